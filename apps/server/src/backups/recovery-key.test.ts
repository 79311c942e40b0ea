import { recoverySheet } from '@ems/protocol';
import { seedAgency } from '../demo/seed';
import { otherSeed } from '../testing/agencies';
import { startWithChart } from '../testing/jest-backups';
import { cheapPasswords } from '../testing/memory-store';
import { fromRecoveryKey, toRecoveryKey } from './recovery-key';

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
