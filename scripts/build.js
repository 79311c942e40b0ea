const { createHash } = require('node:crypto');
const {
  existsSync,
  mkdirSync,
  readdirSync,
  readFileSync,
  statSync,
  writeFileSync,
} = require('node:fs');
const { basename, join } = require('node:path');
const { installIfNeeded } = require('./install');
const { main, npm, root, step } = require('./run');

const apps = [
  { name: 'server', output: 'dist' },
  { name: 'console', output: 'dist' },
  { name: 'tablet', output: 'dist/web' },
];
const stamps = join(root, 'node_modules/.cache/ems-chart');
const notSource = /^(node_modules|dist|testing|ios|android|\..*|.*\.test\.tsx?)$/;

function describeFiles(path, skip) {
  const stats = statSync(path, { throwIfNoEntry: false });
  if (!stats || skip?.test(basename(path))) return [];
  if (!stats.isDirectory()) return [`${path} ${stats.size} ${stats.mtimeMs}`];
  return readdirSync(path).flatMap((name) => describeFiles(join(path, name), skip));
}

function fingerprint(paths, skip) {
  const files = paths.flatMap((path) => describeFiles(join(root, path), skip));
  return createHash('sha256').update(files.join('\n')).digest('hex');
}

async function build({ onlyIfStale }) {
  await installIfNeeded();
  mkdirSync(stamps, { recursive: true });
  for (const { name, output } of apps) {
    const folder = `apps/${name}`;
    // Read before the build, so that an edit made during it is not taken as built.
    const sources = fingerprint([folder, 'packages', 'package-lock.json'], notSource);
    const state = () => `${sources} ${fingerprint([`${folder}/${output}`])}`;
    const stamp = join(stamps, name);
    if (onlyIfStale && existsSync(stamp) && readFileSync(stamp, 'utf8') === state()) continue;
    await step(`Building the ${name}`, (label) =>
      npm(label, ['run', '-s', 'build', '-w', folder], { stdio: 'pipe' }),
    );
    writeFileSync(stamp, state());
  }
}

if (require.main === module) {
  main(() => build({ onlyIfStale: process.argv.includes('--if-stale') }));
}

module.exports = { build };
