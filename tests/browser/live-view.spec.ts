import { expect, test, type TabletPage } from './tablet-page';

test.use({ timezoneId: 'America/Chicago' });

const setClock = (tablet: TabletPage, clock: string) =>
  tablet.browser.context.clock.setSystemTime(`2026-10-06T${clock}-05:00`);
const entries = (tablet: TabletPage) =>
  tablet.page.getByRole('list', { name: 'Timeline' }).getByRole('listitem');
const timer = (tablet: TabletPage, name: string) =>
  tablet.page.getByRole('timer', { name, exact: true });

test.beforeEach(async ({ tablet }) => {
  await setClock(tablet, '14:12:00');
  await tablet.startShift();
  await tablet.browser.setOffline(true);
  await tablet.tap('New Chart');
});

test('the clocks show time on scene, and since the last vitals and each drug', async ({
  tablet,
}) => {
  await tablet.tap('Other time');
  await tablet.tap('On scene');
  await setClock(tablet, '14:15:30');
  await tablet.tap('Vitals');
  await tablet.key('12080', 'Save');
  await setClock(tablet, '14:17:00');
  await tablet.tap('Aspirin');
  await tablet.tap('324 mg PO');
  await setClock(tablet, '14:21:45');
  await expect(timer(tablet, 'On scene')).toContainText('9 min');
  await expect(timer(tablet, 'Since vitals')).toContainText('6 min');
  await expect(tablet.button('Aspirin')).toContainText('4 min ago');
});

test('an entry can be undone, repeated and corrected from the timeline', async ({ tablet }) => {
  await tablet.tap('Stamp Notified');
  await tablet.tap('Ondansetron');
  await tablet.tap('4 mg IV');
  await tablet.tap('Undo');
  await expect(entries(tablet)).toHaveText([/Notified/]);

  await tablet.tap('Nitroglycerin');
  await tablet.tap('0.4 mg SL');
  await tablet.tap(/^Repeat Nitroglycerin/);
  await tablet.tap('Repeat 0.4 mg SL');
  await tablet.tap(/^14:12\s?Notified/);
  await tablet.key('1405', 'Done');
  await expect(entries(tablet)).toHaveText([/Nitroglycerin/, /Nitroglycerin/, /14:05Notified/]);
});

test('a mark, from the lock screen too, becomes a drug at its own time and is no fact until then', async ({
  tablet,
}) => {
  await tablet.tap('Mark now');
  await setClock(tablet, '14:30:00');
  await tablet.page.keyboard.press('Shift');
  await tablet.tap('Mark the time');
  await setClock(tablet, '14:35:00');
  await tablet.unlock();
  await tablet.tap('Mark Complete');
  const unlabelled = tablet.page
    .getByRole('region', { name: 'Advice' })
    .getByRole('button', { name: /Say what happened/ });
  await expect(unlabelled).toHaveText([/14:12/, /14:30/]);

  await unlabelled.last().click();
  await tablet.tap('Medication');
  await tablet.pick('Medication', 'Aspirin');
  await tablet.choose('Unit', 'mg');
  await tablet.choose('Route', 'PO');
  await tablet.key('324', 'Save');
  await unlabelled.click();
  await tablet.box('Note').fill('Vomited once');
  await tablet.tap('Save');
  await tablet.tap('Back to chart');
  await expect(entries(tablet)).toHaveText([/14:30Aspirin 324\smg PO/, /14:12NoteVomited once/]);
});

test('arrest timers outlast a kill, and the taps fill the arrest block', async ({ tablet }) => {
  await tablet.tap('Arrest mode');
  for (const key of ['CPR', 'VF', 'Shock', 'Epi 1 mg IO', 'Supraglottic airway'])
    await tablet.tap(key);
  await tablet.choose('Cardiac arrest', 'Yes, before any EMS arrived');
  await expect(tablet.text('Saved')).toBeVisible();
  await tablet.browser.kill();

  await tablet.browser.reopen();
  await setClock(tablet, '14:14:59');
  await tablet.launch();
  await tablet.unlock();
  await tablet.chartRow('No incident number').click();
  await expect(timer(tablet, 'Rhythm check')).toContainText(/[23]:\d\dShocks: 1Due/);
  await expect(timer(tablet, 'Epinephrine')).toContainText(/[23]:\d\dDoses: 1/);
  await tablet.tap('PEA');
  await expect(timer(tablet, 'Rhythm check')).toContainText(/0:\d\dShocks: 1$/);
  await tablet.tap('ROSC');

  await tablet.goTo('Assessment');
  await expect(tablet.button('Resuscitation')).toContainText(
    /Compressions; Defibrillation; Ventilation.*First arrest rhythm: VF/,
  );
  await expect(tablet.button('Outcome')).toContainText(
    /ROSC: Oct 6, 2026 14:1.*Why CPR stopped: ROSC/,
  );
});

test('an arrest can be stopped, and each outcome given by one tap in the review', async ({
  tablet,
}) => {
  await tablet.tap('Arrest mode');
  for (const key of ['CPR', 'Shock', 'Resuscitation stopped']) await tablet.tap(key);
  await expect(tablet.button('Stamp Patient contact')).toBeVisible();
  await tablet.choose('Why CPR stopped', 'Medical control order');
  await expect(entries(tablet).filter({ hasText: /14:1\dResuscitation stopped/ })).toBeVisible();
  await tablet.tap('Mark Complete');
  await tablet.tap(/^Defibrillation at .*: unsuccessful/);
  await expect(tablet.button(/^Say whether it was successful/)).toHaveText([/CPR · 14:1/]);
});

test('arrest mode offers an arrest’s drugs and sites, and its timers stay in view', async ({
  tablet,
}) => {
  await tablet.page.setViewportSize({ width: 390, height: 844 });
  await expect(tablet.button('Arrest mode')).toBeInViewport();
  await tablet.tap('Arrest mode');
  await tablet.tap('Amiodarone');
  await tablet.tap('300 mg IO');
  await expect(tablet.button('Aspirin')).toHaveCount(0);
  await tablet.tap('IO access');
  await expect(tablet.field('Access site').getByRole('radio')).toHaveText([
    /tibia/,
    /tibia/,
    /humerus/,
    /humerus/,
  ]);
  await tablet.tap('Successful');
  await entries(tablet).last().scrollIntoViewIfNeeded();
  await expect(timer(tablet, 'Rhythm check')).toBeInViewport();
});

test('undoing a shorthand line brings its words back', async ({ tablet }) => {
  await tablet.box('Shorthand line').fill('asa 324 mg po');
  await tablet.tap('Chart 1 entry');
  await tablet.tap('Undo');
  await expect(tablet.box('Shorthand line')).toHaveValue('asa 324 mg po');
  await expect(entries(tablet)).toHaveCount(0);
  await tablet.tap('Clear the line');
  await tablet.tap('Undo');
  await expect(tablet.box('Shorthand line')).toHaveValue('asa 324 mg po');
});

test('a shorthand line is read back as it is typed, and charted by one tap', async ({ tablet }) => {
  await tablet.box('Shorthand line').pressSequentially('1410 18g rac, asa 324mg po, bp 150/88');
  await expect(
    tablet.page.getByRole('list', { name: 'Proposed entries' }).getByRole('listitem'),
  ).toHaveText([/14:10 IV access/, /14:10 Aspirin 324 mg PO/, /14:10 .*150\/88/]);
  await expect(entries(tablet)).toHaveCount(0);
  await tablet.tap('Chart 3 entries');
  await expect(tablet.box('Shorthand line')).toHaveValue('');
  await tablet.tap('IV access at 14:10: successful');
  await expect(entries(tablet)).toHaveCount(3);
  await expect(entries(tablet).filter({ hasText: 'IV access' })).toContainText(
    'Successful · 18 ga · Right antecubital',
  );
});

test('a dangerous line cannot be charted, and one left behind holds up completion', async ({
  tablet,
}) => {
  await tablet.box('Shorthand line').fill('fentanyl 50 mg iv');
  await expect(tablet.page.getByRole('region', { name: 'Shorthand' })).toContainText('50 mcg');
  await expect(tablet.button(/^Chart \d/)).toHaveCount(0);
  await tablet.tap('Mark Complete');
  await expect(tablet.text(/^The shorthand line is not in the chart yet/)).toBeVisible();
});

test('a drafted narrative follows the chart, and never takes away the medic’s own words', async ({
  tablet,
}) => {
  const narrative = tablet.box('Narrative');
  const changed = tablet.text('The chart has changed since the narrative was drafted');
  const give = async (drug: string, dose: string) => {
    await tablet.tap('Live view');
    await tablet.tap(drug);
    await tablet.tap(dose);
    await tablet.goTo('Chief Complaint & Narrative');
  };
  await give('Aspirin', '324 mg PO');
  await narrative.fill('Met us at the door.');
  await tablet.tap('Draft from the chart');
  await expect(narrative).toHaveValue(/^Met us at the door\.\n\n.*aspirin 324 mg/is);
  await expect(changed).toBeHidden();

  await give('Nitroglycerin', '0.4 mg SL');
  await expect(changed).toBeVisible();
  await tablet.tap('Update the draft');
  await expect(narrative).toHaveValue(/^Met us at the door\..*nitroglycerin/is);
  expect((await narrative.inputValue()).match(/aspirin/gi)).toHaveLength(1);

  const edited = (await narrative.inputValue()).replace(/aspirin/i, 'chewed aspirin');
  await narrative.fill(edited);
  await give('Ondansetron', '4 mg IV');
  await tablet.tap('Update the draft');
  await expect(narrative).toHaveValue(/ondansetron/i);
  expect((await narrative.inputValue()).startsWith(edited)).toBe(true);

  // A sentence that the chart has overtaken is pointed out until it is gone, wherever the medic goes.
  await tablet.goTo('Medications Given');
  await tablet.tap(/^\d\d:\d\d Ondansetron/);
  await tablet.tap('Remove');
  await tablet.goTo('Chief Complaint & Narrative');
  await tablet.tap('Update the draft');
  await tablet.tap('Live view');
  await tablet.tap('Mark Complete');
  await tablet.tap(/^No longer as charted.*Ondansetron/);
  await expect(tablet.page.getByRole('status').filter({ hasText: 'No longer' })).toBeVisible();
  await narrative.fill(edited);
  await expect(tablet.page.getByText(/No longer as charted/)).toHaveCount(0);

  await narrative.fill('NKDA.');
  await tablet.goTo('Past Medical History');
  await tablet.pick('Drug allergies', 'Penicillin');
  await tablet.tap('Mark Complete');
  await expect(tablet.page.getByRole('region', { name: 'Advice' })).toContainText(
    /narrative.*(NKDA|no known)/i,
  );
});
