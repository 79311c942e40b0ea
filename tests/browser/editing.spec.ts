import { singleFields, type Field } from '@ems/chart';
import type { Locator } from '@playwright/test';
import { expect, test } from './tablet-page';

test.use({ timezoneId: 'America/Chicago' });

test.beforeEach(({ tablet }) => tablet.startShift());

test('the rail counts what is missing, and Validation Review jumps to each field', async ({
  tablet,
}) => {
  await tablet.tap('New Chart');
  await expect(tablet.tab('Dispatch/Times')).toHaveAccessibleName('Dispatch/Times, 6 missing');
  await expect(tablet.page.getByRole('alert')).toHaveCount(0);

  await tablet.tap('Mark Complete');
  await tablet.text('Chief complaint is required').click();
  await expect(tablet.box('Chief complaint')).toBeFocused();
  await expect(tablet.field('Chief complaint').getByRole('alert')).toHaveText(
    'Chief complaint is required',
  );
  await tablet.page.keyboard.type('Fall');
  await expect(tablet.tab('Chief Complaint & Narrative')).toHaveAccessibleName(/, complete$/);

  await tablet.page.setViewportSize({ width: 390, height: 600 });
  await tablet.tap('Mark Complete');
  await tablet.text('Patient contact time is required').click();
  await expect(tablet.button('Patient contact: now')).toBeInViewport();
});

test('an implausible value is questioned but allowed, and one out of range is refused', async ({
  tablet,
}) => {
  await tablet.tap('New Chart');
  await tablet.goTo('Vitals');
  await tablet.tap('Add vital set');
  await tablet.key('', 'Save');
  await expect(tablet.page.getByRole('alert')).toContainText('Enter at least one value');

  await tablet.tap(/^SpO2/);
  await tablet.key('101', 'Save');
  await expect(tablet.page.getByRole('alert')).toHaveText('SpO2 must be from 0 to 100%');

  await tablet.key('98');
  await tablet.tap(/^Heart rate/);
  await tablet.key('230', 'Save');
  await expect(tablet.page.getByRole('dialog', { name: 'Confirm value' })).toContainText(
    'Heart rate 230/min',
  );
  await tablet.tap('Confirm');
  await expect(tablet.button(/HR 230, RR –, SpO2 98, GCS –/)).toBeVisible();
});

test('malformed decimals are refused where they are typed, and a hardware keyboard works', async ({
  tablet,
}) => {
  const { keyboard } = tablet.page;
  await tablet.tap('New Chart');
  await tablet.goTo('Medications Given');
  await tablet.tap('Add medication');
  await tablet.pick('Medication', 'Aspirin');
  await tablet.choose('Unit', 'mg');
  await tablet.choose('Route', 'PO');
  for (const [typed, message] of [
    ['', 'Dose is required'],
    ['1.2.3', 'Dose must be a number'],
    ['1,000', 'Enter 1,000 without the comma, or with a point for decimals'],
  ]) {
    await keyboard.type(typed);
    await keyboard.press('Enter');
    await expect(tablet.page.getByRole('alert')).toHaveText(message);
  }
  await keyboard.type('324');
  await keyboard.press('Enter');
  await expect(tablet.text('Aspirin 324 mg PO')).toBeVisible();
});

test('Now never overwrites silently, and a removed entry comes back with Undo', async ({
  tablet,
}) => {
  await tablet.newChart();
  await tablet.tap('On scene: now');
  await tablet.tap('On scene: one minute earlier');
  const before = (await tablet.button(/^On scene: \d/).getAttribute('aria-label'))!;
  await tablet.tap('On scene: now');
  await expect(tablet.text(before.replace(':', ' was'))).toBeVisible();
  await tablet.tap('Undo');
  await expect(tablet.button(before)).toBeVisible();

  await tablet.addVitals('12080');
  await tablet.tap(/BP 120\/80/);
  await tablet.tap('Remove');
  await expect(tablet.text('None recorded yet.')).toBeVisible();
  await tablet.tap('Undo');
  await expect(tablet.button(/BP 120\/80/)).toBeVisible();
});

test('NKDA and a drug allergy exclude each other, and the allergy stays in view', async ({
  tablet,
}) => {
  await tablet.tap('New Chart');
  await tablet.goTo('Past Medical History');
  await tablet.choose('Drug allergies', 'No known drug allergies');
  await tablet.pick('Drug allergies', 'Penicillin');
  await expect(tablet.text('NKDA')).toHaveCount(0);
  await tablet.goTo('Medications Given');
  await tablet.tap('Add medication');
  await expect(tablet.text('Allergy: Penicillin')).toBeVisible();
  await tablet.tap('Back to chart');
  await tablet.goTo('Past Medical History');
  await tablet.pick('Drug allergies', 'Codeine', 'Morphine');
  await expect(tablet.text('3 allergies: Penicillin; Codeine; Morphine')).toBeVisible();
});

test('an unfinished vital set survives turning the tablet and a kill, and stays out of the chart', async ({
  tablet,
}) => {
  await tablet.newChart('26-000021');
  await tablet.goTo('Vitals');
  await tablet.tap('Add vital set');
  await tablet.key('1429');
  await tablet.page.setViewportSize({ width: 820, height: 1180 });
  await tablet.key('0');
  await tablet.page.waitForTimeout(1_000);
  await tablet.browser.kill();

  await tablet.browser.reopen();
  await tablet.launch();
  await tablet.unlock();
  await tablet.chartRow('26-000021').click();
  await tablet.tap('Mark Complete');
  await expect(tablet.text('At least one vital set')).toBeVisible();
  await expect(tablet.text('An unfinished vital set is not in the chart yet')).toBeVisible();
  await tablet.tap('Continue');
  await tablet.key('', 'Save');
  await tablet.tap('Back to chart');
  await expect(tablet.button(/BP 142\/90/)).toBeVisible();
});

test('a Complete chart can be reopened until it is uploaded, and is read-only after', async ({
  tablet,
}) => {
  await tablet.browser.setOffline(true);
  await tablet.chartCancelledCall('26-000022');
  await tablet.markComplete();
  await tablet.openDispatch('26-000022');
  await expect(tablet.text('Complete and waiting to upload')).toBeVisible();
  await expect(tablet.box('Incident number')).toHaveCount(0);
  await tablet.tap('Reopen');
  await tablet.box('Incident number').fill('26-000023');
  await tablet.markComplete();

  await tablet.openDispatch('26-000023');
  await tablet.browser.setOffline(false);
  await expect(tablet.text('Uploaded and read-only')).toBeVisible();
  await expect(tablet.button(/^(Reopen|Mark Complete|Discard chart|.*: now)$/)).toHaveCount(0);
});

test('a Draft is discarded only after a question', async ({ tablet }) => {
  await tablet.newChart('26-000024');
  await tablet.tap('Discard chart');
  await tablet.tap('Keep chart');
  await tablet.tap('Discard chart');
  await tablet.tap('Discard');
  await expect(tablet.text('No charts yet. Tap New Chart to begin.')).toBeVisible();
});

test('text past a field’s limit is stopped at the field, and said so', async ({ tablet }) => {
  await tablet.newChart();
  await tablet.box('Incident number').focus();
  await tablet.page.keyboard.insertText('7'.repeat(60));
  await expect(tablet.box('Incident number')).toHaveValue('7'.repeat(50));
  await expect(tablet.text('Full: text past 50 characters was not added')).toBeVisible();
});

test('night mode is one tap away and is remembered', async ({ tablet }) => {
  await tablet.tap('Night mode');
  await expect(tablet.button('Day mode')).toBeVisible();
  await tablet.newChart('26-000025');
  await expect(tablet.text('Saved')).toBeVisible();
  await tablet.page.reload();
  await expect(tablet.button('Day mode')).toBeVisible();
  await tablet.unlock();
  await tablet.goTo('Dispatch/Times');
  await expect(tablet.box('Incident number')).toHaveValue('26-000025');
});

test.describe('with a finger', () => {
  test.use({ hasTouch: true });

  test('a double tap makes one entry, and does not press what it uncovers', async ({ tablet }) => {
    const doubleTap = async (target: Locator, fromRight = 20) => {
      await target.tap({ trial: true });
      const { x, y, width, height } = (await target.boundingBox())!;
      // The page's clock is held, so the taps are a bounce apart however slow the machine is.
      await tablet.page.evaluate(() => {
        const heldMs = performance.now() + 1_000;
        performance.now = () => heldMs;
      });
      await tablet.page.touchscreen.tap(x + width - fromRight, y + height - 20);
      await tablet.page.waitForTimeout(400);
      await tablet.page.touchscreen.tap(x + width - fromRight - 4, y + height - 22);
      await tablet.page.waitForTimeout(400);
    };
    await tablet.chartCancelledCall('26-000026');
    await doubleTap(tablet.button('Mark Complete'));
    await expect(tablet.heading('Validation Review')).toBeVisible();
    await doubleTap(tablet.button('Mark Complete'));
    await expect(tablet.heading('Uploaded (1)')).toBeVisible();
    await doubleTap(tablet.button('New Chart'));
    // The keypad's 0 comes up under the middle of this key.
    await doubleTap(tablet.button('Vitals'), 60);
    await expect(tablet.button('Systolic: not recorded')).toBeVisible();
    await tablet.tap('Back to chart');
    await tablet.leaveChart();
    await expect(tablet.heading('Draft (1)')).toBeVisible();
  });
});

test('markup, quotes and SQL stay text in every text field, the bar and the Chart List', async ({
  tablet,
}) => {
  const text = `<img src=x>"'); DROP--&lt;`;
  const boxes = tablet.page.getByRole('textbox');
  const sections = [
    'Dispatch/Times',
    'Patient',
    'Chief Complaint & Narrative',
    'Past Medical History',
    'Assessment',
    'Disposition',
  ];
  await tablet.tap('New Chart');
  await tablet.goTo('Disposition');
  await tablet.choose('Disposition', 'Transported');
  const unfold = async (section: string) => {
    await tablet.goTo(section);
    const shut = tablet.page.getByRole('button', { expanded: false });
    while ((await shut.count()) > 0) await shut.first().click();
  };
  await tablet.option('Other place').click();
  await tablet.box('Destination').fill(text);
  let filled = 0;
  for (const section of sections) {
    await unfold(section);
    for (const box of await boxes.all()) await box.fill(text).then(() => filled++);
  }
  const isAsked = ({ needs }: Field) => !['refusal', 'leftOnScene', 'notSigned'].includes(needs!);
  expect(filled).toBe(
    singleFields.filter((field) => field.kind === 'text' && !field.digits && isAsked(field)).length,
  );
  await tablet.goTo('Interventions');
  await tablet.tap('Add intervention');
  await tablet.pick('Intervention', 'IV access');
  await tablet.choose('Successful', 'Yes');
  await tablet.box('Notes').fill(text);
  await tablet.tap('Save');
  await tablet.sign({ role: 'Witness', name: text });
  await expect(tablet.text(text)).toBeVisible();
  await expect(tablet.text('Saved')).toBeVisible();

  await tablet.page.reload();
  await tablet.unlock();
  for (const section of sections) {
    await unfold(section);
    for (const box of await boxes.all()) await expect(box).toHaveValue(text);
  }
  await tablet.goTo('Interventions');
  await expect(tablet.text(`Successful · Dana Testwell · ${text}`)).toBeVisible();
  await expect(tablet.text(`Allergy: ${text}`)).toBeVisible();
  await tablet.leaveChart();
  await expect(tablet.text(`${text} · ${text}, ${text}`)).toBeVisible();
  await expect(tablet.page.locator('img[src=x]')).toHaveCount(0);
});
