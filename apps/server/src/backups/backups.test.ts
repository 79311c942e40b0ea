import { existsSync, readdirSync, readFileSync, rmSync, statSync, writeFileSync } from 'node:fs';
import { basename, join } from 'node:path';
import { DAY_MS, HOUR_MS, MINUTE_MS } from '@ems/chart';
import { recoverySheet } from '@ems/protocol';
import { sql } from 'kysely';
import { seedAgency } from '../demo/seed';
import { withDatabase } from '../storage/open-database';
import { demoAgency, demoChart, demoUsers, uploadOf } from '../testing';
import { otherSeed } from '../testing/agencies';
import { signInAs } from '../testing/client';
import { startOnDisk, tempFolder } from '../testing/jest-server';
import { cheapPasswords } from '../testing/memory-store';
import { Backups } from './backups';
import { readBackups } from './records';
import { fromRecoveryKey, toRecoveryKey } from './recovery-key';
import { restore, restoreKey } from './restore';
import { readBackupStatus } from './status';
import { verifyCopy, writeVerifiedCopy } from './verified-copy';

const newData = () => join(tempFolder(), 'data');

async function startWithChart() {
  const data = newData();
  const server = await startOnDisk(data);
  const upload = uploadOf(demoChart());
  await server.medic.upload(upload);
  const admin = await signInAs(server.stranger, demoUsers.admin);
  const key = readFileSync(`${data}.key`, 'utf8').trim();
  const status = (backups = server.backups) =>
    readBackupStatus({ db: server.db, now: () => server.clock.ms, backups }, demoAgency.id);
  return { ...server, data, upload, admin, key, status };
}

function flipByte(file, share) {
  const bytes = readFileSync(file);
  bytes[Math.floor((bytes.length - 1) * share)] ^= 1;
  writeFileSync(file, bytes);
}

describe('the recovery key', () => {
  const key = '00011f'.repeat(10) + '0841';
  const written = toRecoveryKey(key);

  test.each([
    ['as shown', written],
    ['in lower case with spaces', ` ${written.toLowerCase().replaceAll('-', ' ')}\r\n`],
    ['a group to a line', written.replaceAll('-', '\n')],
    ['with letters for digits', written.replaceAll('0', 'O').replaceAll('1', 'l')],
    ['with a word processor’s dashes', `Key: ${written.replaceAll('-', ' – ')} (safe)`],
    [
      'on its sheet, saved again on Windows',
      `\ufeff${recoverySheet(written).replaceAll('\n', '\r\n')}`,
    ],
  ])('is read %s', (_, text) => expect(fromRecoveryKey(text)).toBe(key));

  test('names a wrong character and a missing group', () => {
    for (const wrong of ['7', 'U'])
      expect(() => fromRecoveryKey(wrong + written.slice(1))).toThrow('a wrong character');
    expect(() => fromRecoveryKey(written.slice(8))).toThrow('eight groups of seven');
  });

  test('is shown until its last group is typed back, and never after', async () => {
    const { admin, key, status } = await startWithChart();
    const { recoveryKey } = (await admin.get('/api/recovery-key')).body;
    expect(fromRecoveryKey(recoveryKey)).toBe(key);
    const confirm = (lastGroup) => admin.post('/api/recovery-key/saved', { lastGroup });
    for (const wrong of ['', recoveryKey.slice(-1), recoveryKey.slice(0, 7)])
      expect((await confirm(wrong)).body.code).toBe('wrongRecoveryKey');
    expect((await status()).concerns.join()).toContain('recovery key has not been saved');

    expect((await confirm(recoveryKey.slice(-7).toLowerCase())).status).toBe(204);
    expect((await admin.get('/api/recovery-key')).body).toEqual({});
    expect((await status()).concerns.join()).not.toContain('recovery key');
  });

  test('and the backups are kept from administrators once the server holds two agencies', async () => {
    const { admin, backups, db } = await startWithChart();
    await backups.takeDaily();
    expect((await admin.get('/api/backups/latest')).status).toBe(200);
    await seedAgency(db, cheapPasswords, otherSeed);
    expect((await admin.get('/api/backups/latest')).status).toBe(403);
    expect((await admin.get('/api/recovery-key')).body).toEqual({});
  });
});

describe('a backup', () => {
  test('is one encrypted file, for its owner alone', async () => {
    const { backups } = await startWithChart();
    const { file } = await backups.takeDaily();
    expect(readdirSync(backups.folder)).toEqual([basename(file)]);
    expect(statSync(file).mode & 0o777).toBe(0o600);
    expect(readFileSync(file, 'latin1')).not.toMatch(/Sampleman|create table/i);
  });

  test('follows a revocation within minutes, so that a restore does not undo it', async () => {
    const { admin, backups, clock, key, status } = await startWithChart();
    const first = await backups.takeDaily();
    const latestAfter = async (minutes) => {
      clock.ms += minutes * MINUTE_MS;
      await backups.takeIfDue();
      return (await status()).latest.file;
    };
    await admin.post('/api/charts/search', {});
    expect(await latestAfter(6)).toBe(first.file);

    await admin.call('PUT', `/api/users/${demoUsers.emt.id}/access`, { active: false });
    const second = await latestAfter(1);
    expect(await latestAfter(6)).toBe(second);
    const place = { data: newData() };
    await restore(second, place, async () => key);
    const revoked = await withDatabase(place, (db) =>
      db.selectFrom('users').select('id').where('active', '=', 0).execute(),
    );
    expect(revoked).toEqual([{ id: demoUsers.emt.id }]);
  });

  test('is made once a day, and again if its file is gone or the clock is set back', async () => {
    const { backups, clock, status } = await startWithChart();
    const latestAfter = async (ms) => {
      clock.ms += ms;
      await backups.takeIfDue();
      return (await status()).latest;
    };
    const first = await latestAfter(0);
    expect(await latestAfter(23 * HOUR_MS)).toMatchObject({
      file: first.file,
      ageMs: 23 * HOUR_MS,
    });
    const second = await latestAfter(HOUR_MS);
    expect(second.ageMs).toBe(0);
    rmSync(second.file);
    expect((await latestAfter(HOUR_MS)).ageMs).toBe(0);
    expect((await latestAfter(-30 * DAY_MS)).takenAt < first.takenAt).toBe(true);
    clock.ms += 2 * DAY_MS;
    expect((await status()).concerns).toContain('The last backup is over a day old.');
  });

  test('is kept for seven days and six months, and no other file is removed', async () => {
    const { backups, clock } = await startWithChart();
    const manual = await backups.takeManual();
    const anotherServers = join(backups.folder, 'ems-chart-2020-01-01T000000Z-0000.backup');
    writeFileSync(anotherServers, '');
    const days = [1, 2, 3, 4, 5, 6, 7].map((month) => `2027-0${month}-15`);
    days.push(...[1, 2, 3, 4, 5, 6, 7, 8, 8].map((day) => `2027-08-0${day}`));
    for (const day of days) {
      clock.ms = Date.parse(day);
      await backups.takeDaily();
    }
    expect(
      readdirSync(backups.folder).flatMap((name) => /2027-(\d\d-\d\d)/.exec(name)?.[1] ?? []),
    ).toEqual('03-15 04-15 05-15 06-15 07-15 08-02 08-03 08-04 08-05 08-06 08-07 08-08'.split(' '));
    expect([manual.file, anotherServers].map(existsSync)).toEqual([true, true]);
  });

  test('that fails verification is reported, leaves no file, and is tried again', async () => {
    const { db, data, clock, status } = await startWithChart();
    let isDiskBad = true;
    const backups = new Backups(
      db,
      () => clock.ms,
      { data },
      (order) => {
        writeVerifiedCopy(order);
        if (isDiskBad) flipByte(order.to, 0.5);
        return verifyCopy(order.to, order.key);
      },
    );
    await expect(backups.takeIfDue()).rejects.toThrow('damaged');
    expect(readdirSync(backups.folder)).toEqual([]);
    expect((await status()).concerns[0]).toMatch(/^The last backup failed.*damaged/);
    expect(await readBackups(db)).toEqual([]);

    isDiskBad = false;
    await backups.takeDaily();
    expect((await status()).concerns.join()).not.toContain('failed');
  });
});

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
