import { randomBytes } from 'node:crypto';
import { once } from 'node:events';
import { appendFileSync, mkdtempSync, rmSync } from 'node:fs';
import { get } from 'node:http';
import { basename, join } from 'node:path';
import { setTimeout as sleep } from 'node:timers/promises';
import { DAY_MS } from '@ems/chart';
import { seedAgency } from '../demo/seed';
import { demoAgency, demoChart, demoUsers, otherUsers, uploadOf } from '../testing';
import { otherSeed } from '../testing/agencies';
import { signInAs } from '../testing/client';
import { cleanUpWith, startOnDisk, tempFolder } from '../testing/jest-server';
import { cheapPasswords } from '../testing/memory-store';
import { Backups } from './backups';
import { noteRecoveryKeySaved } from './records';
import { runBackupCopied } from './run-commands';
import { readBackupStatus } from './status';

async function start({ isKeySaved = true } = {}) {
  const data = join(tempFolder(), 'data');
  const server = await startOnDisk(data);
  const { db, clock, medic, backups } = server;
  if (isKeySaved) await noteRecoveryKeySaved(db, clock.ms);
  const admin = await signInAs(server.stranger, demoUsers.admin);
  const versions = [];
  async function upload() {
    const chart = demoChart();
    const { hash } = (await medic.upload(uploadOf(chart))).body;
    versions.push({ chartId: chart.id, rev: 1, hash });
  }
  await upload();
  return {
    ...server,
    data,
    admin,
    upload,
    removable: async () => (await medic.post('/receipts/check', { versions })).body.backedUp.length,
    away: async (agencyId = demoAgency.id) =>
      (await readBackupStatus({ db, now: () => clock.ms, backups }, agencyId)).away,
    confirm: ({ file }) => admin.post('/api/backups/away', { name: basename(file) }),
  };
}

/** A test machine has one disk. */
const putOnAnotherDisk = (backups) => (backups.isAway = () => true);

test('a backup on the data’s own disk lets no tablet give up a chart', async () => {
  const { backups, admin, removable } = await start();
  await backups.takeDaily();
  await backups.takeManual();
  expect(await removable()).toBe(0);
  expect(
    (await admin.get('/api/overview?from=2026-10-01&to=2026-10-01')).body.server,
  ).toMatchObject({
    away: { chartsLacking: 1, isDue: true, isAutomatic: false },
  });
});

test('one on another disk frees the charts that it holds, and no later ones', async () => {
  const { backups, upload, removable, away } = await start();
  putOnAnotherDisk(backups);
  await backups.takeDaily();
  await upload();
  expect(await removable()).toBe(1);
  expect(await away()).toMatchObject({ chartsLacking: 1, isDue: false, isAutomatic: true });
});

test('but not before the recovery key is saved, since nobody could open it', async () => {
  const { db, clock, backups, removable } = await start({ isKeySaved: false });
  putOnAnotherDisk(backups);
  await backups.takeDaily();
  expect(await removable()).toBe(0);
  await noteRecoveryKeySaved(db, clock.ms);
  expect(await removable()).toBe(1);
});

(process.platform === 'linux' ? test : test.skip)('memory is not another disk', async () => {
  const { db, clock, data, removable } = await start();
  const inMemory = mkdtempSync('/dev/shm/ems-backups-');
  cleanUpWith(() => rmSync(inMemory, { recursive: true }));
  await new Backups(db, () => clock.ms, { data, backups: inMemory }).takeManual();
  expect(await removable()).toBe(0);
});

test('a download counts once it is said to be away, and is asked for again after a week', async () => {
  const { backups, admin, clock, upload, removable, away, confirm } = await start();
  const backup = await backups.takeDaily();
  expect((await confirm(backup)).status).toBe(404);
  await admin.get('/api/backups/latest');
  expect(await removable()).toBe(0);
  expect((await away()).downloaded).toBe(basename(backup.file));

  await upload();
  const later = await backups.takeDaily();
  expect((await confirm(later)).status).toBe(404);
  expect((await confirm(backup)).body.away).toMatchObject({ chartsLacking: 1, isDue: false });
  expect(await removable()).toBe(1);
  expect((await away()).downloaded).toBeUndefined();
  clock.ms += 8 * DAY_MS;
  expect((await away()).isDue).toBe(true);
});

test('a download that breaks off cannot be said to be away', async () => {
  const { app, db, backups, admin, confirm } = await start();
  const backup = await backups.takeDaily();
  // More than the connection's buffers hold.
  appendFileSync(backup.file, randomBytes(32e6));
  await db
    .updateTable('backups')
    .set({ bytes: backup.bytes + 32e6 })
    .execute();
  const address = await app.listen({ host: '127.0.0.1', port: 0 });
  cleanUpWith(() => app.close());
  const served = once(app.server, 'request');
  const request = get(`${address}/api/backups/latest`, { headers: admin.headers });
  const [[, reply], [response]] = await Promise.all([served, once(request, 'response')]);
  expect(response.statusCode).toBe(200);
  response.destroy();
  await once(reply, 'close');
  // Time for the server to note it wrongly, as it closes the file.
  await sleep(200);
  expect((await confirm(backup)).status).toBe(404);
});

test('with several agencies the operator says which backup was copied, and each counts its own charts', async () => {
  const { db, data, backups, upload, removable, away } = await start();
  await seedAgency(db, cheapPasswords, otherSeed);
  expect(await away()).toMatchObject({ chartsLacking: 1, mayDownload: false });
  expect((await away(otherUsers.admin.agencyId)).chartsLacking).toBe(0);
  const older = await backups.takeManual();
  await upload();
  const newer = await backups.takeManual();
  const log = jest.spyOn(console, 'log').mockImplementation(() => {});
  cleanUpWith(() => log.mockRestore());

  await expect(runBackupCopied('unknown.backup', { data })).rejects.toThrow('not one of');
  await runBackupCopied(basename(newer.file), { data });
  await runBackupCopied(older.file, { data });
  expect(await removable()).toBe(2);
});
