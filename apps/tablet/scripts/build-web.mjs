import { existsSync } from 'node:fs';
import { readdir, readFile, rm, writeFile } from 'node:fs/promises';
import { join, resolve } from 'node:path';
import { parseArgs, promisify } from 'node:util';
import { brotliCompress, constants, gzip } from 'node:zlib';
import { generateSW } from 'workbox-build';
import { appFolder, expo, replaceFolder } from './expo.mjs';
import { buildSqliteWorker } from './sqlite-worker.mjs';

// Usage: build-web.mjs [--out DIR] [--quick] [--source-maps]. --quick compresses less.

const BASE = '/app';

const { values: options } = parseArgs({
  options: {
    out: { type: 'string', default: join(appFolder, 'dist/web') },
    quick: { type: 'boolean' },
    'source-maps': { type: 'boolean' },
  },
});
const target = resolve(process.env.INIT_CWD ?? '.', options.out);

if (existsSync(target) && !existsSync(join(target, 'sw.js')) && (await readdir(target)).length) {
  throw new Error(`${target} holds something other than a build, and would be replaced`);
}

await replaceFolder(target, async (folder) => {
  const maps = options['source-maps'] ? ['--source-maps'] : [];
  await expo(['export', '--platform', 'web', '--output-dir', folder, ...maps], {
    EMS_WEB_BASE: BASE,
  });
  await rm(join(folder, 'metadata.json'), { force: true });
  await buildSqliteWorker(folder, BASE);
  const files = await readdir(folder, { recursive: true });
  await Promise.all([
    writeServiceWorker(folder),
    ...files
      .filter((file) => /\.(js|css|html|wasm|ttf)$/.test(file))
      .map((file) => compress(join(folder, file))),
  ]);
});
console.log(`The tablet's web app is in ${target}`);

async function writeServiceWorker(folder) {
  const { warnings } = await generateSW({
    swDest: join(folder, 'sw.js'),
    globDirectory: folder,
    globPatterns: ['**/*'],
    // This also replaces the default, which would leave out the fonts under assets/node_modules.
    globIgnores: ['**/*.{br,gz,map}'],
    maximumFileSizeToCacheInBytes: 16 * 1024 * 1024,
    // A name with a hash can be taken from the browser's cache instead of downloaded twice.
    dontCacheBustURLsMatching: /[.-][0-9a-f]{32}[./]/,
    navigateFallback: `${BASE}/index.html`,
    clientsClaim: true,
    // A new build waits for the app's message, or for its last tab to close.
    skipWaiting: false,
    inlineWorkboxRuntime: true,
    sourcemap: false,
    mode: 'production',
  });
  if (warnings.length > 0) throw new Error(`The app would not work offline: ${warnings.join(' ')}`);
}

async function compress(file) {
  const bytes = await readFile(file);
  const params = { [constants.BROTLI_PARAM_QUALITY]: options.quick ? 4 : 11 };
  await Promise.all([
    promisify(brotliCompress)(bytes, { params }).then((packed) => writeFile(`${file}.br`, packed)),
    promisify(gzip)(bytes, { level: 9 }).then((packed) => writeFile(`${file}.gz`, packed)),
  ]);
}
