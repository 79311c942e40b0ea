import { existsSync, readdirSync, readFileSync, rmSync, writeFileSync } from 'node:fs';
import { LoopbackState, stateAccount } from '@ems/nemsis/testing';
import { sql } from 'kysely';
import { sendCharts } from '../state/outbox/send-charts';
import { withDatabase } from '../storage/open-database';
import { flipByte, newData, startWithChart } from '../testing/jest-backups';
import { cleanUpWith, startOnDisk } from '../testing/jest-server';
import { fromRecoveryKey } from './recovery-key';
import { restore, restoreKey } from './restore';

describe('a restore', () => {
  async function everyRow(db) {
    const names = (await db.introspection.getTables()).map(({ name }) => name);
    const tables = names.filter((name) => !['backups', 'secrets'].includes(name));
    return Promise.all(
      tables.map(async (name) => [name, await db.selectFrom(name).selectAll().execute()]),
    );
  }

  test('brings back every row of every table, from the backup and the recovery key', async () => {
    const { db, backups, medic, upload } = await startWithChart();
    await sql`create table added_later as select 'kept' as value`.execute(db);
    const { file } = await backups.takeManual();
    const data = newData();
    const restored = await restore(file, { data }, async () =>
      fromRecoveryKey(backups.recoveryKey),
    );
    expect(restored).toEqual({ agencies: 1, charts: 1 });
    expect(await withDatabase({ data }, everyRow)).toEqual(await everyRow(db));
    const tablet = (await startOnDisk(data)).stranger.with(medic.headers);
    expect((await tablet.get(`/charts/${upload.chart.id}`)).body.chart).toEqual(upload.chart);
  });

  test('sends nothing to the state until an administrator, who is told, switches that on', async () => {
    const { admin, backups, key } = await startWithChart();
    const state = await new LoopbackState().start();
    cleanUpWith(() => state.stop());
    const service = { url: state.url, ...stateAccount, enabled: true, sendFrom: '2000-01-01' };
    await admin.put('/api/state/service', service);
    const data = newData();
    await restore((await backups.takeManual()).file, { data }, async () => key);
    const { db, clock, stranger } = await startOnDisk(data);
    const desk = stranger.with(admin.headers);
    const concerns = async () =>
      (await desk.get('/api/overview?from=2026-10-01&to=2026-10-01')).body.server.concerns.join();

    await sendCharts({ db, now: () => clock.ms });
    expect(state.requests).toEqual([]);
    expect(await concerns()).toContain('since the server was restored');
    await desk.put('/api/state/service', { ...service, password: '' });
    await sendCharts({ db, now: () => clock.ms });
    expect(state.submissions).toHaveLength(1);
    expect(await concerns()).not.toContain('restored');
  });

  test.each([
    ['a changed byte', (file) => flipByte(file, 0.7), 'damaged'],
    ['a changed last byte', (file) => flipByte(file, 1), 'damaged'],
    [
      'half a file',
      (file) => writeFileSync(file, readFileSync(file).subarray(0, 40_960)),
      'damaged',
    ],
    ['an empty file', (file) => writeFileSync(file, ''), 'damaged'],
    ['another kind of file', (file) => writeFileSync(file, 'x'.repeat(9000)), 'does not open'],
  ])('refuses %s, and leaves nothing', async (_, spoil, message) => {
    const { backups, key } = await startWithChart();
    const { file } = await backups.takeManual();
    spoil(file);
    const data = newData();
    await expect(restore(file, { data }, async () => key)).rejects.toThrow(message);
    expect([readdirSync(data), existsSync(`${data}.key`)]).toEqual([[], false]);
  });

  test('never replaces a database or another key', async () => {
    const { backups, data, key } = await startWithChart();
    const { file } = await backups.takeManual();
    await expect(restore(file, { data }, async () => key)).rejects.toThrow('already holds');
    const other = newData();
    writeFileSync(`${other}.key`, '0'.repeat(64));
    await expect(restore(file, { data: other }, async () => key)).rejects.toThrow('move it aside');
  });

  test('of the key alone takes only the right one', async () => {
    const { data, key } = await startWithChart();
    rmSync(`${data}.key`);
    await expect(restoreKey({ data }, async () => '0'.repeat(64))).rejects.toThrow('does not open');
    await restoreKey({ data }, async () => key);
    expect(readFileSync(`${data}.key`, 'utf8').trim()).toBe(key);
  });
});
