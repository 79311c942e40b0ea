import { expect, test, type TabletPage } from './tablet-page';

// Every touch of the screen counts, keypad digits and taps into a text box included.

test.use({ timezoneId: 'America/Chicago' });

const at = (clock: string) => `2026-10-06T${clock}:00-05:00`;

/** Moves the clock on a few minutes at a time, with a key press, as a crew at work keeps the app awake. */
function clockOf(tablet: TabletPage, start: string) {
  let nowMs = Date.parse(at(start));
  return async (clock: string) => {
    const untilMs = Date.parse(at(clock));
    while (nowMs < untilMs) {
      nowMs = Math.min(untilMs, nowMs + 5 * 60_000);
      await tablet.browser.context.clock.setSystemTime(nowMs);
      await tablet.page.keyboard.press('Shift');
    }
    // The same key twice within 0.4 s is taken for one bouncing tap.
    await tablet.page.waitForTimeout(420);
  };
}

async function startAt(tablet: TabletPage, clock: string) {
  await tablet.browser.context.clock.setSystemTime(at(clock));
  await tablet.startShift();
  await tablet.browser.setOffline(true);
  return clockOf(tablet, clock);
}

async function withinBudget(task: string, taps: () => Promise<number>, budget: number) {
  const count = await taps();
  console.log(`${task}: ${count} taps of ${budget}`);
  expect(count).toBeLessThanOrEqual(budget);
}

const timeline = (tablet: TabletPage) => tablet.page.getByRole('list', { name: 'Timeline' });

async function takeVitals(tablet: TabletPage, digits: string, afterGcs: string, rhythm?: string) {
  await tablet.tap('Vitals');
  await tablet.key(digits, 'GCS 15');
  await tablet.key(afterGcs);
  if (rhythm) await tablet.choose('Rhythm', rhythm);
  await tablet.key('', 'Save');
}

const stemiVitals = {
  '14:06': ['15894982089', '8164', 'Sinus rhythm'],
  '14:17': ['14688961895', '7'],
  '14:30': ['13482881696', '4'],
  '14:50': ['12878841696', '3'],
} as const;

async function give(tablet: TabletPage, drug: string, dose: string, by?: string) {
  await tablet.tap(drug);
  if (by) await tablet.choose('Given by', by);
  await tablet.tap(dose);
}

test('the next call time takes one tap from every section', async ({ tablet }) => {
  const until = await startAt(tablet, '13:50');
  await tablet.tap('New Chart');
  const stops = [
    ['Dispatch/Times', 'Notified'],
    ['Patient', 'En route'],
    ['Past Medical History', 'On scene'],
    ['Vitals', 'Patient contact'],
    ['Assessment', 'Transport / left scene'],
    ['Medications Given', 'At destination'],
    ['Disposition', 'Transfer of care'],
    ['Signatures', 'Back in service'],
  ];
  for (const [minute, [section, time]] of stops.entries()) {
    await until(`13:5${minute + 1}`);
    await tablet.goTo(section);
    const taps = await tablet.countTaps();
    await tablet.tap(`Stamp ${time}`);
    await expect(tablet.text(`${time} 13:5${minute + 1}`)).toBeVisible();
    expect(await taps()).toBe(1);
  }
});

test('a usual drug, and a repeat dose, take two taps each', async ({ tablet }) => {
  await startAt(tablet, '14:15');
  await tablet.tap('New Chart');
  let taps = await tablet.countTaps();
  await give(tablet, 'Nitroglycerin', '0.4 mg SL');
  await withinBudget('A usual drug', taps, 2);
  taps = await tablet.countTaps();
  await give(tablet, 'Nitroglycerin', 'Repeat 0.4 mg SL');
  await withinBudget('A repeat dose', taps, 2);
  await expect(timeline(tablet).getByText('Nitroglycerin 0.4 mg SL')).toHaveCount(2);
});

test('four vital sets take at most 70 taps', async ({ tablet }) => {
  await startAt(tablet, '14:05');
  await tablet.tap('New Chart');
  const taps = await tablet.countTaps();
  for (const [digits, rest, rhythm] of Object.values(stemiVitals))
    await takeVitals(tablet, digits, rest, rhythm);
  await withinBudget('Four vital sets', taps, 70);
  await expect(timeline(tablet).getByRole('listitem')).toHaveText([
    /BP\s128\/78 · HR\s84 · RR\s16 · SpO2\s96 · GCS\s15 · Pain\s3/,
    /BP\s134\/82 · HR\s88 · RR\s16 · SpO2\s96 · GCS\s15 · Pain\s4/,
    /BP\s146\/88 · HR\s96 · RR\s18 · SpO2\s95 · GCS\s15 · Pain\s7/,
    /BP\s158\/94 · HR\s98 · RR\s20 · SpO2\s89 · GCS\s15 · Pain\s8 · Glucose\s164 mg\/dLRhythm: Sinus rhythm/,
  ]);
});

test('a cancelled call takes at most 12 taps', async ({ tablet }) => {
  const until = await startAt(tablet, '03:03');
  const taps = await tablet.countTaps();
  await tablet.tap('New Chart');
  await tablet.tap('Stamp Notified');
  await until('03:07');
  await tablet.tap('Stamp En route');
  await until('03:11');
  await tablet.tap('Cancelled');
  await tablet.write('Incident number', '26-001110');
  await tablet.tap('Other: Dispatch reason');
  await tablet.option('Medical alarm').click();
  await tablet.choose('Response mode', 'Emergent');
  await until('03:12');
  await tablet.tap('Stamp Back in service');
  await tablet.tap('Sign');
  await tablet.draw();
  await tablet.tap('Save signature');
  await tablet.markComplete();
  await withinBudget('A cancelled call', taps, 12);
  await expect(tablet.heading('Complete (1)')).toBeVisible();
});

test('a whole heart attack, with no advice left, takes at most 200 taps', async ({ tablet }) => {
  test.slow();
  const until = await startAt(tablet, '13:51');
  const step = async (clock: string, act: () => Promise<unknown>) => {
    await until(clock);
    await act();
  };
  const stamp = (clock: string, time: string) => step(clock, () => tablet.tap(`Stamp ${time}`));
  const vitals = (clock: keyof typeof stemiVitals) => {
    const [digits, rest, rhythm] = stemiVitals[clock];
    return step(clock, () => takeVitals(tablet, digits, rest, rhythm));
  };
  const startLine = (clock: string, site: string, outcome: string) =>
    step(clock, async () => {
      await tablet.tap('IV access');
      await tablet.choose('Size', '18 ga');
      await tablet.choose('Access site', site);
      await tablet.tap(outcome);
    });
  const sign = async (finding: RegExp, name?: () => Promise<unknown>) => {
    await tablet.tap(finding);
    await name?.();
    await tablet.draw();
    await tablet.tap('Save signature');
  };
  const taps = await tablet.countTaps();

  await tablet.tap('New Chart');
  await stamp('13:51', 'Notified');
  await stamp('13:53', 'En route');
  await tablet.goTo('Dispatch/Times');
  await tablet.write('Incident number', '26-001041');
  await tablet.choose('Dispatch reason', 'Chest pain');
  await tablet.choose('Response mode', 'Emergent');
  await tablet.write('Scene address', '410 Placeholder Rd, Sampleton');
  await tablet.enter('Scene ZIP code', '62701');
  await tablet.field('Scene type').getByRole('radio').first().click();
  await tablet.enter('Call received', '1350');
  await tablet.tap('Live view');
  await stamp('14:04', 'On scene');
  await stamp('14:05', 'Patient contact');
  await vitals('14:06');
  await step('14:07', async () => {
    await tablet.tap('12-lead ECG');
    await tablet.write('Notes', 'ST elevation V2-V4');
    await tablet.tap('Successful');
  });
  await step('14:08', () => give(tablet, 'Oxygen', '2 L/min nasal cannula', 'Ravi Mockford'));
  await step('14:09', () => give(tablet, 'Aspirin', '324 mg PO', 'Ravi Mockford'));
  await step('14:10', () => tablet.tap('STEMI alert').then(() => tablet.tap('Successful')));
  await startLine('14:11', 'Right forearm', 'Unsuccessful');
  await startLine('14:13', 'Left antecubital', 'Successful');
  await step('14:15', () => give(tablet, 'Nitroglycerin', '0.4 mg SL'));
  await vitals('14:17');
  await stamp('14:18', 'Transport / left scene');
  await step('14:20', () => give(tablet, 'Nitroglycerin', 'Repeat 0.4 mg SL'));
  await step('14:24', () => give(tablet, 'Fentanyl', '75 mcg IV'));
  await vitals('14:30');

  await tablet.goTo('Patient');
  await tablet.write('First name', 'Walter');
  await tablet.write('Last name', 'Examplesen');
  await tablet.enter('Date of birth', '03141962');
  await tablet.choose('Sex', 'Male');
  await tablet.enter('Weight', '94', 'kg');
  await tablet.choose('Race', 'White');
  await tablet.tap('Lives at the scene');
  await tablet.goTo('Chief Complaint & Narrative');
  await tablet.write('Chief complaint', 'Chest pressure');
  await tablet.goTo('Past Medical History');
  await tablet.pick('Drug allergies', 'Penicillin');
  await tablet.pick('Conditions', 'Hypertension', 'Type 2 diabetes', 'Hyperlipidemia');
  await tablet.pick('Home medications', 'Lisinopril', 'Metformin', 'Atorvastatin');
  await tablet.goTo('Assessment');
  await tablet.choose('Main symptom', 'Chest pain');
  await tablet.choose('Primary impression', 'STEMI, anterior');
  await tablet.enter('Onset', '1310');
  await tablet.choose('Acuity at first contact', 'Critical');
  await tablet.choose('This call involves', 'None of these');
  await tablet.write(
    'Exam notes',
    'Pale, sweaty. Pressure radiates to left arm. Lungs clear. Denies erectile-dysfunction drugs.',
  );
  await vitals('14:50');
  await stamp('14:56', 'At destination');
  await tablet.goTo('Disposition');
  await tablet.choose('Disposition', 'Transported');
  await tablet.choose('Destination', 'Fictive Regional Medical Center');
  await tablet.choose('Why this destination', 'Specialty center');
  await tablet.choose('Transport mode', 'Emergent');
  await tablet.enter('Loaded mileage', '36.4');
  await tablet.choose('Acuity at the end of care', 'Emergent');
  await stamp('15:03', 'Transfer of care');

  await tablet.tap('Live view');
  await tablet.tap(/how much was wasted/);
  await tablet.key('25');
  await tablet.choose('Response', 'Improved');
  await tablet.key('', 'Save');
  await sign(/patient's signature/);
  await sign(/receiving nurse/, () => tablet.write('Printed name', 'Nell Dummett RN'));
  await sign(/witness to the waste/, () => tablet.choose('Printed name', 'Nell Dummett RN'));
  await stamp('15:34', 'Back in service');
  await tablet.tap('Mark Complete');
  await sign(/Provider signature is required/);
  await expect(tablet.text(/^Nothing required is missing/)).toBeVisible();
  await expect(tablet.heading('Advice')).toBeHidden();
  await tablet.tap('Mark Complete');
  await expect(tablet.heading('Complete (1)')).toBeVisible();
  await withinBudget('The whole call', taps, 200);
});
