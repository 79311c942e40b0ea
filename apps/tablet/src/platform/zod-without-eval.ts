// The content security policy forbids eval, which zod tries as soon as a schema is declared. This
// is where `z.config` keeps its settings: calling it would run all of zod before the PIN pad.
Object.assign(globalThis, { __zod_globalConfig: { jitless: true } });
