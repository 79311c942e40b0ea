const { mkdirSync, readdirSync, renameSync, rmSync, writeFileSync } = require('node:fs');
const { basename, dirname, join } = require('node:path');
const { buildSync } = require('esbuild');
const { require: requireSource } = require('tsx/cjs/api');

const outdir = join(__dirname, '../dist');

/** Runs a module now, and gives a file that exports the result, to be bundled in its place. */
function precomputed(module, name) {
  const value = requireSource(module, __filename)[name];
  const file = join(__dirname, `../../../node_modules/.cache/ems-chart/${name}.mjs`);
  mkdirSync(dirname(file), { recursive: true });
  writeFileSync(
    `${file}.${process.pid}`,
    `export const ${name} = JSON.parse(${JSON.stringify(JSON.stringify(value))});`,
  );
  renameSync(`${file}.${process.pid}`, file);
  return { [module]: file };
}

const { outputFiles } = buildSync({
  entryPoints: [
    'cli.ts',
    'backups/copy-thread.ts',
    'storage/checkpoint-thread.ts',
    'state/checking/check-thread.ts',
  ].map((file) => join(__dirname, '../src', file)),
  entryNames: '[name]',
  outdir,
  outExtension: { '.js': '.mjs' },
  bundle: true,
  alias: precomputed('@ems/nemsis/counties', 'counties'),
  // Keeps the server in a file of its own, which --help does not load.
  splitting: true,
  format: 'esm',
  platform: 'node',
  target: 'node20',
  // Native modules cannot be bundled, so they are what the package installs.
  external: Object.keys(require('../../../package.json').dependencies),
  // The bundled CommonJS libraries load Node's own modules with `require`.
  banner: {
    js: "import { createRequire as requireFrom } from 'node:module'; const require = requireFrom(import.meta.url);",
  },
  logLevel: 'warning',
  write: false,
});

// Each file is swapped in whole, so that a server that starts during a build finds no half of one.
mkdirSync(outdir, { recursive: true });
const stale = new Set(readdirSync(outdir).filter((name) => name.endsWith('.mjs')));
for (const { path, contents } of outputFiles) {
  writeFileSync(`${path}.${process.pid}`, contents);
  renameSync(`${path}.${process.pid}`, path);
  stale.delete(basename(path));
}
for (const name of stale) rmSync(join(outdir, name), { force: true });
