import { spawn } from 'node:child_process';
import { join } from 'node:path';
import { Client, STAND_IN_URL } from './client';

export const EMS_CHART = join(__dirname, '../../../../bin/ems-chart.js');

interface DemoProcess {
  url: string;
  pid: number;
  output: string;
  stranger: Client;
  /** Resolves to the exit code. */
  stop(signal?: NodeJS.Signals): Promise<number | null>;
}

/** Runs the built `ems-chart demo` on a free port. Rejects with its output if it does not start. */
export function startDemoProcess(...args: string[]): Promise<DemoProcess> {
  return startProcess('demo', args);
}

/** The same for `ems-chart serve`. */
export function startServeProcess(...args: string[]): Promise<DemoProcess> {
  return startProcess('serve', args);
}

export function startProcess(
  command: string,
  args: string[],
  env = process.env,
): Promise<DemoProcess> {
  const child = spawn(process.execPath, [EMS_CHART, command, '--port', '0', ...args], { env });
  const exited = new Promise<number | null>((resolve) => child.on('close', resolve));
  let output = '';
  child.stderr.on('data', (text) => (output += text));
  return new Promise((resolve, reject) => {
    void exited.then((code) => reject(new Error(`Exit ${code}: ${output}`)));
    child.stdout.on('data', (text) => {
      output += text;
      const url = /ready at (\S+)\//.exec(output)?.[1];
      if (!url) return;
      resolve({
        url,
        pid: child.pid!,
        output,
        stranger: new Client((address, init) =>
          fetch(String(address).replace(STAND_IN_URL, url), init),
        ),
        stop(signal = 'SIGTERM') {
          child.kill(signal);
          return exited;
        },
      });
    });
  });
}
