import { existsSync, readdirSync, readFileSync, rmSync, statSync, writeFileSync } from 'node:fs';
import { basename, join } from 'node:path';
import { DAY_MS, HOUR_MS, MINUTE_MS } from '@ems/chart';
import { withDatabase } from '../storage/open-database';
import { demoUsers } from '../testing';
import { flipByte, newData, startWithChart } from '../testing/jest-backups';
import { Backups } from './backups';
import { readBackups } from './records';
import { restore } from './restore';
import { verifyCopy, writeVerifiedCopy } from './verified-copy';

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
