import { readdirSync, readFileSync, readlinkSync } from 'node:fs';
import { request } from 'node:http';
import { setTimeout as pause } from 'node:timers/promises';
import { demoChart, demoUsers, otherUsers, uploadOf } from '../testing';
import { startServer } from '../testing/jest-server';
import { exportFrom, importInto } from '../testing/nemsis';

/** Only Linux shows a file that has no name. */
const testOnLinux = process.platform === 'linux' ? test : test.skip;

function openSpools() {
  return readdirSync('/proc/self/fd').flatMap((descriptor) => {
    const path = `/proc/self/fd/${descriptor}`;
    try {
      const name = readlinkSync(path);
      return name.includes('ems-spool-') ? [{ name, text: readFileSync(path, 'latin1') }] : [];
    } catch {
      return []; // Closed since it was listed.
    }
  });
}

async function until(isSo) {
  while (!isSo()) await pause(10);
}

testOnLinux(
  'a file on its way in has no name or readable text, and is gone however it ends',
  async () => {
    const { server, medic } = await startServer();
    await medic.upload(uploadOf(demoChart()));
    const { xml } = await exportFrom(await server.signIn(demoUsers.admin));
    const admin = await server.signIn(otherUsers.admin);
    const headers = { ...admin.headers, 'content-type': 'application/xml' };
    const sending = request(`${await server.listen()}/api/nemsis/import`, {
      method: 'POST',
      headers,
    });
    sending.on('error', () => {}).write(xml);
    await until(() => openSpools()[0]?.text.length === Buffer.byteLength(xml));
    expect(xml).toContain('Sampleman');
    expect(openSpools()).toEqual([
      {
        name: expect.stringMatching(/\(deleted\)$/),
        text: expect.not.stringContaining('Sampleman'),
      },
    ]);

    sending.destroy();
    await until(() => openSpools().length === 0);
    expect((await importInto(admin, xml)).added).toBe(1);
    expect((await importInto(admin, 'not XML')).problems).toHaveLength(1);
    await until(() => openSpools().length === 0);
  },
);
