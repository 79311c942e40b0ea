const { spawn } = require('node:child_process');
const { once } = require('node:events');
const { join } = require('node:path');

const root = join(__dirname, '..');

/** A step that has already printed why it failed. */
class StepFailed extends Error {}

/** With `stdio: 'pipe'`, what the program prints is shown only if it fails. */
async function node(label, args, options = {}) {
  const child = spawn(process.execPath, args, { cwd: root, stdio: 'inherit', ...options });
  const printed = [];
  for (const stream of [child.stdout, child.stderr])
    stream?.on('data', (bytes) => printed.push(bytes));
  const [code] = await once(child, 'close');
  if (code !== 0) throw new StepFailed(`${Buffer.concat(printed)}${label} failed.`);
}

/** Runs the npm that started us as a script, since on Windows `npm` itself needs a shell. */
function npm(label, args, options) {
  if (!process.env.npm_execpath) throw new StepFailed('Run this through npm, as in `npm start`.');
  return node(label, [process.env.npm_execpath, ...args], options);
}

/** Names a step, and shows that it is alive while it is silent. */
async function step(label, work) {
  const startedAt = Date.now();
  const seconds = () => `${Math.round((Date.now() - startedAt) / 1000)} s`;
  console.log(`> ${label}`);
  const pulse = setInterval(() => console.log(`> ${label}: still working (${seconds()})`), 20_000);
  try {
    await work(label);
  } finally {
    clearInterval(pulse);
  }
  console.log(`> ${label}: done in ${seconds()}`);
}

function main(work) {
  work().catch((error) => {
    console.error(error instanceof StepFailed ? error.message : error);
    process.exitCode = 1;
  });
}

module.exports = { main, node, npm, root, step, StepFailed };
