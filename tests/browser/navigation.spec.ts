import { expect, test } from './tablet-page';

test.beforeEach(({ tablet }) => tablet.startShift());

test('the browser’s Back and a reload keep a half-entered form', async ({ tablet }) => {
  await tablet.newChart('26-000080');
  await tablet.goTo('Vitals');
  await tablet.tap('Add vital set');
  await tablet.key('14290');
  await tablet.page.goBack();
  await tablet.tap('Continue');
  await expect(tablet.text('Saved')).toBeVisible();

  await tablet.page.reload();
  await tablet.unlock();
  await tablet.key('', 'Save');
  await tablet.goTo('Vitals');
  await expect(tablet.button(/BP 142\/90/)).toHaveCount(1);
  await tablet.leaveChart();
  await expect(tablet.heading('Draft (1)')).toBeVisible();
});

test('a chart whose row was tapped twice is closed by leaving it once', async ({ tablet }) => {
  for (const incident of ['26-000080', '26-000081']) {
    await tablet.newChart(incident);
    await tablet.leaveChart();
  }
  await tablet.chartRow('26-000081').evaluate((row: HTMLElement) => [row.click(), row.click()]);
  await tablet.leaveChart();
  await tablet.page.waitForTimeout(1_500);

  // Of two calls in progress the lock screen stamps the open one, or else begins a third.
  await tablet.tap('Lock');
  await tablet.tap('Mark the time');
  await tablet.unlock();
  await expect(tablet.heading('Draft (3)')).toBeVisible();
});

test('the space bar leaves alone a choice that was tapped', async ({ tablet }) => {
  await tablet.tap('New Chart');
  await tablet.tap('Vitals');
  await tablet.option('Alert').click();
  // Any sooner, it would be ignored as a double tap.
  await tablet.page.waitForTimeout(500);
  await tablet.page.keyboard.press('Space');
  await tablet.redrawn();
  await expect(tablet.option('Alert')).toBeChecked();
});

test('Validation Review opens the row that is wrong, and takes the crew back', async ({
  tablet,
}) => {
  await tablet.tap('New Chart');
  await tablet.addVitals('12080');
  await tablet.tap('Mark Complete');
  await tablet.tap('Back to chart');
  // The set was stamped by a clock that has since been put back, which also locks the app.
  await tablet.page.evaluate(() => {
    const { now } = Date;
    Date.now = () => now() - 8 * 60_000;
  });
  await tablet.page.keyboard.press('Shift');
  await tablet.unlock();
  await tablet.tap('Mark Complete');
  await tablet.text('Time is more than 5 minutes in the future').click();
  await expect(tablet.field('Time').getByRole('alert')).toHaveText(
    'Time is more than 5 minutes in the future',
  );
  await tablet.tap('Time: now');
  await tablet.key('', 'Save');
  await expect(tablet.heading('Validation Review')).toBeVisible();
  await tablet.tap('Back to chart');
  await expect(tablet.tab('Vitals')).toHaveAccessibleName('Vitals, complete');
  await expect(tablet.button(/BP 120\/80/)).toHaveCount(1);
});

test('Validation Review puts the keypad on the value that a vital set lacks', async ({
  tablet,
  server,
}) => {
  await tablet.tap('New Chart');
  await tablet.addVitals('12080');
  await tablet.leaveChart();
  await (await server.api('admin')).put('/api/agency', { requiredFields: ['vitals.spo2'] });
  await tablet.tap('Settings');
  await tablet.tap('Refresh lists');
  await expect(tablet.text('Lists are up to date')).toBeVisible();
  await tablet.tap('Back');
  await tablet.chartRow('No incident number').click();
  await tablet.tap('Mark Complete');
  await tablet.text('SpO2 is required').click();
  await tablet.key('97');
  await expect(tablet.button('SpO2: 97')).toBeVisible();
});

test('two rows edited one after the other each keep their own values', async ({ tablet }) => {
  await tablet.tap('New Chart');
  await tablet.addVitals('12080');
  await tablet.addVitals('14090');
  await tablet.tap(/BP 120\/80/);
  await tablet.key('122', 'Save');
  await tablet.tap(/BP 140\/90/);
  await expect(tablet.button('Systolic: 140')).toBeVisible();
  await tablet.tap(/^Diastolic/);
  await tablet.key('', 'Erase', 'Erase', 'Save');
  await tablet.tap('Add vital set');
  await expect(tablet.button('Systolic: not recorded')).toBeVisible();
  await tablet.tap('Discard');
  await expect(tablet.button(/BP \d/)).toHaveText([/140\/–/, /122\/80/]);
});

test('a chart opened from the sign-out refusal can be discarded, and the next user starts afresh', async ({
  tablet,
}) => {
  await tablet.newChart('26-000081');
  await tablet.leaveChart();
  await tablet.tap('Settings');
  await tablet.tap('Sign out');
  await tablet.openDispatch('26-000081');
  await tablet.tap('Discard chart');
  await tablet.tap('Discard');
  await tablet.tap('Settings');
  await tablet.tap('Sign out');

  await tablet.signIn('emt');
  await tablet.setPin();
  await tablet.setUpShift('Dana Testwell');
  await expect(tablet.text('Medic 7 · Ravi Mockford')).toBeVisible();
});

test('the PIN and the shift can be changed, and new charts follow the shift', async ({
  tablet,
}) => {
  await tablet.tap('Settings');
  await tablet.tap('Change PIN');
  await tablet.setPin('13579024');
  await tablet.tap('Settings');
  await tablet.tap('Change unit or crew');
  await tablet.option('Rescue 3').click();
  await tablet.tap('Start shift');
  await tablet.tap('Lock');
  await tablet.unlock('13579024');
  await tablet.newChart();
  await expect(tablet.button('Unit and crew')).toContainText(/Unit: Rescue 3.*Level of care: BLS/);
});

test('a removed signature comes back with Undo, and uploads with its image', async ({ tablet }) => {
  await tablet.chartCancelledCall('26-000082');
  await tablet.tap('Remove signature of Dana Testwell');
  await expect(tablet.text('Saved')).toBeVisible();
  await tablet.tap('Undo');
  await expect(tablet.page.getByLabel('Signature of Dana Testwell', { exact: true })).toBeVisible();
  await tablet.markComplete();
  await expect(tablet.heading('Uploaded (1)')).toBeVisible();
});

test.describe('on a phone', () => {
  test.use({ hasTouch: true, viewport: { width: 390, height: 844 } });

  test('a finger signs without the page moving', async ({ tablet }) => {
    await tablet.tap('New Chart');
    await tablet.goTo('Signatures');
    await tablet.tap('Add signature');
    const pad = tablet.page.getByRole('img', { name: 'Signature pad' });
    const before = (await pad.boundingBox())!;
    const session = await tablet.browser.context.newCDPSession(tablet.page);
    const touch = (type: 'touchStart' | 'touchMove', step: number) =>
      session.send('Input.dispatchTouchEvent', {
        type,
        touchPoints: [{ x: 80 + 20 * step, y: before.y + 270 - 25 * step }],
      });
    await touch('touchStart', 0);
    for (let step = 1; step <= 10; step++) await touch('touchMove', step);
    await session.send('Input.dispatchTouchEvent', { type: 'touchEnd', touchPoints: [] });

    expect(await pad.boundingBox()).toEqual(before);
    const stroke = (await pad.locator('path').first().boundingBox())!;
    expect(Math.min(stroke.width - 190, stroke.height - 240)).toBeGreaterThan(0);
    await tablet.tap('Save signature');
    await expect(tablet.text(/^Provider · /)).toBeVisible();
  });
});
