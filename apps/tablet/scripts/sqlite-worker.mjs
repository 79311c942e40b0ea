import { build } from 'esbuild';
import { createHash } from 'node:crypto';
import { cp, readFile } from 'node:fs/promises';
import { join } from 'node:path';
import { appFolder, resolveModule } from './expo.mjs';

/** Metro cannot bundle SQLite's module, which finds its wasm file through `import.meta`. */
export async function buildSqliteWorker(folder, base) {
  // Under its hash, or the worker and the offline installation would each download it.
  const wasm = resolveModule('@evolu/sqlite-wasm/sqlite3.wasm');
  const hash = createHash('md5')
    .update(await readFile(wasm))
    .digest('hex');
  const wasmPath = `assets/sqlite-${hash}/sqlite3.wasm`;
  await cp(wasm, join(folder, wasmPath));

  const bundle = (source, name, options) =>
    build({
      entryPoints: [join(appFolder, 'src/platform/database', source)],
      outfile: join(folder, 'sqlite', name),
      bundle: true,
      minify: true,
      target: 'es2022',
      ...options,
    });
  await bundle('sqlite.worker.ts', 'worker.js', {
    format: 'esm',
    banner: { js: `const wasmAddress = location.origin + '${base}/${wasmPath}';` },
    define: { 'import.meta.url': 'wasmAddress' },
  });
  await bundle('early-worker.ts', 'early.js', {
    define: { 'process.env.EXPO_BASE_URL': JSON.stringify(base) },
  });
}
