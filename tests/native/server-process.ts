import { spawn } from 'node:child_process';
import { once } from 'node:events';
import { join } from 'node:path';
import { getDevice } from '../../apps/tablet/src/platform';

/** The stand-in in a process of its own, since React Native's test globals are not a server's. */
async function startServerProcess() {
  const child = spawn(process.execPath, ['--import', 'tsx', join(__dirname, 'serve.ts')], {
    stdio: ['pipe', 'pipe', 'inherit'],
  });
  const [line] = await once(child.stdout, 'data');
  return {
    url: String(line).trim(),
    async stop() {
      child.stdin.end();
      await once(child, 'close');
    },
  };
}

/** One server for the calling file's tests. The device closes first, so that it sends no more. */
export function serverForFile() {
  const server = { url: '', stop: async () => {} };
  beforeAll(async () => void Object.assign(server, await startServerProcess()));
  afterAll(async () => {
    await (await getDevice()).close();
    await server.stop();
  });
  return server;
}
