import { join } from 'node:path';
import { vehicleRules, violations } from './accessibility';
import { breaches } from './interface-rules';
import { walkArrest, walkTransport } from './screen-walks';
import { expect, test } from './tablet-page';

// Walks every screen at every size. Set EMS_SCREENSHOTS to a folder to keep a picture of each.

// Each screen is checked by day and by night, at different sizes, so that no walk is made twice.
const sizes = {
  landscape: { viewport: { width: 1180, height: 820 }, colorScheme: 'light' },
  portrait: { viewport: { width: 820, height: 1180 }, colorScheme: 'dark' },
  phone: { viewport: { width: 390, height: 844 }, colorScheme: 'light' },
} as const;

for (const [size, setting] of Object.entries(sizes)) {
  test.describe(size, () => {
    test.use({ ...setting, timezoneId: 'America/Chicago' });

    test('every screen is accessible, and keeps the rules for a gloved crew in a vehicle', async ({
      tablet,
    }) => {
      test.slow();
      let count = 0;
      const look = async (name: string) => {
        expect.soft(await breaches(tablet.page), name).toEqual([]);
        expect.soft(await violations(tablet.page, vehicleRules), name).toEqual([]);
        const folder = process.env.EMS_SCREENSHOTS;
        if (!folder) return;
        const number = String(++count).padStart(2, '0');
        for (const colorScheme of ['dark', 'light'] as const) {
          await tablet.page.emulateMedia({ colorScheme });
          await tablet.page.waitForTimeout(250);
          await tablet.page.screenshot({
            path: join(folder, `${size}-${colorScheme}`, `${number}-${name}.png`),
          });
        }
        await tablet.page.emulateMedia({ colorScheme: setting.colorScheme });
      };
      const lookAt = async (name: string, landmark: string | RegExp) => {
        await expect(tablet.text(landmark).first()).toBeVisible();
        await look(name);
      };

      await tablet.launch();
      await tablet.tap('I have a one-time code');
      await lookAt('one-time-code', 'Set password');
      await tablet.launch();
      await tablet.signIn('medic', 'not the password');
      await lookAt('sign-in', 'Wrong e-mail or password');
      await tablet.signIn('medic');
      await lookAt('pin-setup', 'Choose a PIN');
      await tablet.setPin();
      await lookAt('shift-setup', 'Pick your unit first');
      await tablet.setUpShift();
      await look('empty-list');
      await tablet.chartCancelledCall('26-001038');
      await tablet.markComplete();
      await expect(tablet.heading('Uploaded (1)')).toBeVisible();
      await tablet.browser.setOffline(true);

      await walkTransport(tablet, look, lookAt);
      await tablet.markComplete();
      await walkArrest(tablet, look, lookAt);
      await tablet.newChart('26-001044');
      await tablet.tap('Discard chart');
      await lookAt('discard', 'Discard this chart?');
      await tablet.tap('Keep chart');
      await tablet.leaveChart();
      await lookAt('chart-list', 'Draft (3)');
      await tablet.chartRow('26-001041').click();
      await tablet.goTo('Patient');
      await lookAt('complete-chart', 'Complete and waiting to upload');
      await tablet.leaveChart();

      await tablet.tap(/^Sync Status/);
      await lookAt('sync-status', 'Upload queue');
      await tablet.tap('Back');
      await tablet.tap('Settings');
      await lookAt('settings', /^App version/);
      await tablet.tap('Sign out');
      await lookAt('sign-out-refused', 'Unsynced charts remain');
      await tablet.tap('Back');
      await tablet.tap('Lock');
      await tablet.unlock('000000');
      await lookAt('locked', /PIN\b.+|.+\bPIN/);
      await tablet.tap('Switch user');
      await lookAt('who', 'Who is charting?');

      await tablet.browser.context.clock.setSystemTime(Date.now() + 73 * 3_600_000);
      await tablet.page.reload();
      await tablet.tap('Dana Testwell');
      await lookAt('expired', 'Emergency charting');
      await tablet.tap('Emergency charting');
      await lookAt('emergency', 'Enter password');
      await tablet.tap('Enter password');
      await lookAt('password', 'Enter your password');
    });
  });
}
