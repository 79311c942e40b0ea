import { expect, test } from './tablet-page';

test.beforeEach(({ tablet }) => tablet.startShift());

test('arrest, injury and stroke questions appear only when the chart points to them', async ({
  tablet,
}) => {
  const blocks = tablet.page.getByRole('region', { name: /^(Injury|Cardiac arrest|Stroke)$/ });
  await tablet.chartTransport('26-000101');
  await tablet.goTo('Assessment');
  await expect(tablet.field('Onset')).toBeVisible();
  await expect(blocks).toHaveCount(0);
  await expect(tablet.field('Last known well')).toHaveCount(0);
  for (const [impression, block] of [
    ['Cardiac arrest', 'Cardiac arrest'],
    ['Stroke', 'Stroke'],
    ['Head injury', 'Injury'],
  ]) {
    await tablet.pick('Primary impression', impression);
    await expect(blocks.getByRole('heading', { name: block, exact: true })).toBeVisible();
  }
});

test('an answer that the call no longer needs stays in view, and is pointed out', async ({
  tablet,
}) => {
  await tablet.chartTransport('26-000102');
  await tablet.goTo('Disposition');
  await tablet.choose('Disposition', 'Treated, refused transport');
  await expect(tablet.field('Transport mode')).toHaveCount(0);
  await tablet.tap('Mark Complete');
  await tablet.text('Destination is filled in, but this unit did not transport').click();
  await expect(tablet.option('Fictive Regional Medical Center')).toBeChecked();
});

test('an exam region’s list opens with its normal finding, and then this crew’s most used', async ({
  tablet,
}) => {
  await tablet.chartTransport('26-000070');
  await tablet.goTo('Assessment');
  await tablet.tap('Head-to-toe exam');
  await tablet.choose('Skin', 'Mottled');
  await tablet.markComplete();
  await tablet.tap('New Chart');
  await tablet.goTo('Assessment');
  await tablet.tap('Head-to-toe exam');
  await tablet.tap('Add: Skin');
  const listed = tablet.page.getByRole('dialog').getByRole('checkbox');
  await expect(listed.first()).toHaveAccessibleName('Normal');
  await expect(listed.nth(1)).toHaveAccessibleName('Mottled');
});

test('a child’s weight is typed in pounds, and doses are read back per kilogram but never offered', async ({
  tablet,
}) => {
  await tablet.tap('New Chart');
  await tablet.goTo('Patient');
  await tablet.tap('Infant');
  await tablet.enter('Infant age', '10');
  await tablet.choose('Infant age in', 'months');
  await tablet.enter('Weight', '22', 'kg');
  await tablet.tap('Change it');
  await tablet.key('22', 'lb');
  await expect(tablet.button('Weight: 9.98 kg (22 lb)')).toBeVisible();
  await expect(tablet.text('10 mo · 9.98 kg')).toBeVisible();

  await tablet.tap('Vitals');
  await tablet.tap(/^Temperature/);
  await tablet.key('103.3');
  await tablet.tap(/^Heart rate/);
  await tablet.key('60', 'Save');
  await expect(tablet.page.getByRole('dialog', { name: 'Confirm value' })).toContainText(
    'Heart rate 60/min',
  );
  await tablet.tap('Confirm');
  await tablet.tap('Live view');
  await expect(tablet.text('HR 60 · Temperature 39.6 °C (103.3 °F)')).toBeVisible();

  await tablet.tap('Fentanyl');
  await expect(tablet.button(/mcg/)).toHaveCount(0);
  await tablet.tap('Enter the dose, or withheld');
  await tablet.choose('Unit', 'mcg');
  await tablet.key('15');
  await expect(tablet.page.getByRole('status', { name: 'Dose read back' })).toHaveText(
    '1.5 mcg/kg at 9.98 kg',
  );
});

test('an allergy by class and a milligram slip are confirmed, and then recorded as given', async ({
  tablet,
}) => {
  await tablet.tap('New Chart');
  await tablet.goTo('Past Medical History');
  await tablet.pick('Drug allergies', 'Codeine');
  await tablet.goTo('Medications Given');
  await tablet.tap('Add medication');
  await tablet.pick('Medication', 'Fentanyl');
  await tablet.choose('Unit', 'mg');
  await tablet.choose('Route', 'IV');
  await tablet.key('50', 'Save');
  await expect(tablet.page.getByRole('dialog', { name: 'Confirm dose' })).toContainText(
    /Allergy recorded: Codeine.*Did you mean 50 mcg\?/s,
  );
  await tablet.tap('Confirm');
  await expect(tablet.text('Fentanyl 50 mg IV')).toBeVisible();
});

test('epinephrine is recorded at once, and its concentration is settled in Validation Review', async ({
  tablet,
}) => {
  await tablet.tap('New Chart');
  await tablet.box('Shorthand line').fill('epi 0.3 mg im');
  await tablet.tap('Chart 1 entry');
  await tablet.tap('Mark Complete');
  await expect(tablet.text('Epinephrine: which concentration?')).toBeVisible();
  await tablet.tap('Epinephrine 1 mg/mL');
  await tablet.tap('Back to chart');
  await expect(tablet.text('Epinephrine 1 mg/mL: 0.3 mg IM')).toBeVisible();
});

test('a second patient shares the incident, and later times are copied by one tap', async ({
  tablet,
}) => {
  await tablet.newChart('26-000103');
  await tablet.tap('On scene: now');
  await tablet.goTo('Patient');
  await tablet.box('Last name').fill('Prototype');
  await tablet.tap('Add another patient');
  await expect(tablet.text('No name yet')).toBeVisible();
  await tablet.tap('Other time');
  await tablet.tap('Transport / left scene');
  await tablet.tap('Switch to Prototype');
  await expect(tablet.text('The other chart has: Transport / left scene')).toBeVisible();
  await tablet.tap('Copy here');
  await expect(tablet.button('Stamp At destination')).toBeVisible();
  await tablet.goTo('Patient');
  await tablet.tap('Add another patient');
  await expect(tablet.text('No name yet')).toBeVisible();
  await tablet.goTo('Patient');
  await tablet.box('Last name').fill('Third');
  await tablet.tap('Live view');
  await tablet.tap('Switch to the other patient');
  await expect(tablet.button('Switch to Third')).toBeVisible();
  await tablet.leaveChart();
  await expect(tablet.chartRow('26-000103')).toHaveCount(3);
});

test('a refusal shows the agency’s wording, and asks for a witness when the patient will not sign', async ({
  tablet,
}) => {
  await tablet.tap('New Chart');
  await tablet.goTo('Disposition');
  await tablet.choose('Disposition', 'Treated, refused transport');
  await tablet.tap('Live view');
  await tablet.tap(/patient's signature/);
  await expect(tablet.page.getByRole('note', { name: 'Wording' })).toContainText('I refuse');
  await tablet.tap('Unable or declined');
  await tablet.choose('Why the patient did not sign', 'Declined to sign');
  await tablet.tap('Live view');
  await expect(
    tablet.page.getByRole('region', { name: 'Before you leave' }).getByRole('button'),
  ).toHaveText(['Get a witness to sign for the refusal']);
});
