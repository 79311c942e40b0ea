import { build } from 'esbuild';
import { copyFile } from 'node:fs/promises';
import { join } from 'node:path';
import { appFolder, resolveModule } from './expo.mjs';

/** Metro cannot bundle SQLite's module, which finds its wasm file through `import.meta`. */
export async function buildSqliteWorker(folder, base) {
  const bundle = (source, name, format) =>
    build({
      entryPoints: [join(appFolder, 'src/platform/database', source)],
      outfile: join(folder, 'sqlite', name),
      define: { 'process.env.EXPO_BASE_URL': JSON.stringify(base) },
      bundle: true,
      minify: true,
      format,
      target: 'es2022',
    });
  await bundle('sqlite.worker.ts', 'worker.js', 'esm');
  await bundle('early-worker.ts', 'early.js', 'iife');
  const wasm = resolveModule('@evolu/sqlite-wasm/sqlite3.wasm');
  await copyFile(wasm, join(folder, 'sqlite/sqlite3.wasm'));
}
