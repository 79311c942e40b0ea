import { expect, test } from './tablet-page';

// A slip of a gloved finger must never change something other than what it touched.

test.beforeEach(async ({ tablet }) => {
  await tablet.startShift();
  await tablet.tap('New Chart');
});

test('Erase takes back the digit that moved the cursor, and never eats into an earlier value', async ({
  tablet,
}) => {
  await tablet.tap('Vitals');
  await tablet.key('158', 'Erase');
  await expect(tablet.button('Systolic: 15')).toBeVisible();
  await tablet.key('09', 'Erase', 'Erase', 'Erase');
  await expect(tablet.button('Diastolic: not recorded')).toBeVisible();
  await expect(tablet.button('Systolic: 150')).toBeVisible();
});

test('a glucose with a digit too many is refused, not spread over two values', async ({
  tablet,
}) => {
  await tablet.tap('Vitals');
  await tablet.tap(/^Glucose/);
  await tablet.key('1124', 'Save');
  await expect(tablet.page.getByRole('alert')).toHaveText('Glucose must be from 10 to 1000 mg/dL');
  await expect(tablet.button('EtCO2: not recorded')).toBeVisible();
});

test('a double tap on Unable, Next or night mode acts once', async ({ tablet }) => {
  await tablet.tap('Vitals');
  await tablet.tap(/^Heart rate/);
  // The page's clock is held, so the taps are a bounce apart however slow the machine is.
  await tablet.page.evaluate(() => {
    const heldMs = performance.now();
    performance.now = () => heldMs;
  });
  await tablet.key('', 'Unable', 'Unable', 'Next value', 'Next value');
  await tablet.tap('Night mode');
  await tablet.tap('Day mode');
  await expect(tablet.button('Day mode')).toBeVisible();
  await tablet.key('97');
  await expect(tablet.button('Heart rate: Unable')).toBeVisible();
  await expect(tablet.button('Respiratory rate: not recorded')).toBeVisible();
  await expect(tablet.button('SpO2: 97')).toBeVisible();
});

test('an Undo is withdrawn by the next change, so it cannot drop a later pick', async ({
  tablet,
}) => {
  await tablet.goTo('Past Medical History');
  await tablet.pick('Drug allergies', 'Penicillin');
  await tablet.choose('Drug allergies', 'Penicillin');
  await expect(tablet.button('Undo')).toBeVisible();
  await tablet.choose('Drug allergies', 'Unknown');
  expect(await tablet.button('Undo').count()).toBe(0);
});

test('changing the signer wipes the ink', async ({ tablet }) => {
  await tablet.goTo('Signatures');
  await tablet.tap('Add signature');
  await tablet.draw();
  await expect(tablet.button('Save signature')).toBeEnabled();
  await tablet.tap('Change signer');
  await tablet.choose('Signer role', 'Patient');
  await expect(tablet.button('Sign to save')).toBeDisabled();
});

test('a change left unfinished holds up completion, and can be dropped without touching its row', async ({
  tablet,
}) => {
  await tablet.leaveChart();
  await tablet.chartTransport('26-000090');
  await tablet.goTo('Vitals');
  await tablet.tap(/BP 158\/94/);
  await tablet.key('170');
  await tablet.tap('Back to chart');
  await tablet.tap('Mark Complete');
  await expect(tablet.text('1 to fix first')).toBeVisible();
  await expect(tablet.button('Mark Complete')).toBeDisabled();
  await tablet.tap('Discard');
  await expect(tablet.button('Mark Complete')).toBeEnabled();
  await tablet.tap('Back to chart');
  await expect(tablet.button(/BP 158\/94/)).toBeVisible();
});

test('a dialog does not stay over the screen that the browser’s Forward brings up', async ({
  tablet,
}) => {
  await tablet.tap('Vitals');
  await expect(tablet.heading('Vitals Entry')).toBeVisible();
  await tablet.page.goBack();
  await tablet.tap('Aspirin');
  await expect(tablet.button('324 mg PO')).toBeVisible();
  await tablet.page.goForward();
  await expect(tablet.heading('Vitals Entry')).toBeVisible();
  await expect(tablet.button('324 mg PO')).toBeHidden();
});

test('a hardware keyboard works only what is on top', async ({ tablet }) => {
  const { keyboard } = tablet.page;
  await tablet.tap('Vitals');
  await tablet.tap('Add: Rhythm');
  await keyboard.type('2nd');
  await expect(tablet.box('Search')).toHaveValue('2nd');
  await keyboard.press('Escape');
  await expect(tablet.button('Systolic: not recorded')).toBeVisible();

  await keyboard.press('Tab');
  await tablet.option('Alert').focus();
  await keyboard.press('Space');
  await expect(tablet.option('Alert')).toBeChecked();

  await tablet.button(/^Time: \d/).focus();
  await keyboard.press('Enter');
  await expect(tablet.button('Close')).toBeFocused();
  const earlier = await tablet.page.evaluate(() =>
    new Date(Date.now() - 180_000).toTimeString().slice(0, 5),
  );
  await keyboard.type(`${earlier.replace(':', '')}\n`);
  await expect(tablet.button(`Time: ${earlier}`)).toBeVisible();

  await tablet.tap(/^Heart rate/);
  await keyboard.type('250\n');
  await expect(tablet.heading('Confirm value')).toBeVisible();
  await keyboard.type('18');
  await tablet.tap('Change it');
  await expect(tablet.button('Heart rate: 250')).toBeVisible();
  await expect(tablet.button('Respiratory rate: not recorded')).toBeVisible();
});

test('turning a tablet or a phone keeps what is half typed in a dialog', async ({ tablet }) => {
  const turn = async (width: number, height: number) => {
    await tablet.page.setViewportSize({ width, height });
    await tablet.page.waitForFunction((wanted) => innerWidth === wanted, width);
    await tablet.redrawn();
  };
  const readout = (name: string) => tablet.page.getByRole('status', { name, exact: true });
  const keepsTyping = async (name: string, width: number, height: number, shown: string) => {
    await tablet.key('1');
    await turn(width, height);
    await tablet.key('2');
    await expect(readout(name)).toContainText(shown);
    await tablet.tap('Close');
  };
  await tablet.tap('Stamp Notified');
  await tablet.tap(/^\d\d:\d\d ?Notified/);
  await keepsTyping('Notified', 390, 844, '12:');

  await tablet.goTo('Dispatch/Times');
  await tablet.tap(/^Scene ZIP code/);
  await keepsTyping('Scene ZIP code', 844, 390, '12');

  await turn(390, 844);
  await tablet.goTo('Medications Given');
  await tablet.tap('Add medication');
  await tablet.tap(/^Dose/);
  await keepsTyping('Dose', 844, 390, '12');
});

test('an answer that no key stands for is shown as a question', async ({ tablet }) => {
  await tablet.goTo('Assessment');
  await tablet.choose('This call involves', 'None of these');
  await expect(tablet.field('Cardiac arrest')).toBeHidden();
  await tablet.choose('This call involves', 'Injury');
  await expect(tablet.option('No', tablet.field('Cardiac arrest'))).toBeChecked();
  await tablet.choose('This call involves', 'None of these');
  await expect(tablet.text('Take back the injury, arrest or stroke first')).toBeVisible();

  await tablet.goTo('Signatures');
  await tablet.tap('Add signature');
  await tablet.box('Printed name').fill('Ravi Mockford');
  await expect(tablet.option('Dana Testwell', tablet.field('Crew member'))).toBeChecked();
});

test.describe('with fingers', () => {
  test.use({ hasTouch: true });

  test('a touch on a key leaves the text box, so that the keyboard closes', async ({ tablet }) => {
    await tablet.goTo('Patient');
    await tablet.box('Last name').tap();
    await expect(tablet.box('Last name')).toBeFocused();
    await tablet.button('Night mode').tap();
    await expect(tablet.button('Day mode')).toBeVisible();
    await expect(tablet.box('Last name')).not.toBeFocused();
  });

  test('a hand resting on the pad is not joined to the pen', async ({ tablet }) => {
    await tablet.goTo('Signatures');
    await tablet.tap('Add signature');
    const pad = tablet.page.getByRole('img', { name: 'Signature pad' });
    const { x, y } = (await pad.boundingBox())!;
    const session = await tablet.browser.context.newCDPSession(tablet.page);
    const hand = { id: 1, x: x + 900, y: y + 200 };
    const pen = (step: number) => ({ id: 2, x: x + 100 + 30 * step, y: y + 60 + 5 * step });
    const send = (type: 'touchStart' | 'touchMove' | 'touchEnd', touchPoints: (typeof hand)[]) =>
      session.send('Input.dispatchTouchEvent', { type, touchPoints });
    await send('touchStart', [hand]);
    await send('touchStart', [hand, pen(0)]);
    for (let step = 1; step <= 8; step++) await send('touchMove', [hand, pen(step)]);
    await send('touchEnd', []);

    await expect(tablet.button('Save signature')).toBeEnabled();
    const strokes = (await pad.locator('path').first().getAttribute('d'))!.split('M').slice(1);
    const spans = strokes.map((stroke) => {
      const across = stroke
        .split(/[L ]/)
        .map(Number)
        .filter((_, position) => position % 2 === 0);
      return Math.max(...across) - Math.min(...across);
    });
    expect(spans.sort((a, b) => a - b)).toEqual([0, 240]);
  });
});

test('answering a question moves none of those below it', async ({ tablet }) => {
  const staysPut = async (label: string, answer: () => Promise<void>) => {
    const before = await tablet.field(label).boundingBox();
    await answer();
    await tablet.redrawn();
    expect((await tablet.field(label).boundingBox())?.y).toBe(before!.y);
  };
  await tablet.tap('Mark Complete');
  await tablet.tap(/^Dispatch reason is required/);
  await expect(tablet.field('Response mode')).toBeVisible();
  await staysPut('Response mode', () => tablet.choose('Dispatch reason', 'Fall'));

  await tablet.goTo('Assessment');
  await tablet.page.setViewportSize({ width: 390, height: 1400 });
  await expect(tablet.tab('Assessment')).toBeHidden();
  await staysPut('Acuity at first contact', () => tablet.tap('Onset: now'));
  await tablet.choose('Onset', 'Unknown');
  await tablet.tap('Undo');
  await expect(tablet.button(/^Onset: \d/)).toBeVisible();
});
