import type { Locator } from '@playwright/test';
import { test as base } from './console-page';
import { demoCredentials, expect } from './support/fixtures';
import type { DemoAccount, DemoServer, TabletBrowser } from './support/fixtures';

export const PIN = '482915';

type Name = string | RegExp;

/** The tablet app as a crew works it: by the names and roles of what is on the screen. */
export class TabletPage {
  constructor(
    readonly browser: TabletBrowser,
    private readonly server: Pick<DemoServer, 'url'>,
  ) {}

  get page() {
    return this.browser.page;
  }

  launch() {
    return this.page.goto(`${this.server.url}/app/`);
  }

  /** Resolves once the app would open with no network. */
  async installed() {
    await this.page.evaluate(() => navigator.serviceWorker.ready.then(() => undefined));
  }

  text(text: Name) {
    return this.page.getByText(text, { exact: true }).filter({ visible: true });
  }

  heading(name: Name) {
    return this.page.getByRole('heading', { name, exact: true });
  }

  button(name: Name) {
    return this.page.getByRole('button', { name, exact: true });
  }

  option(name: Name, within: Locator = this.page.locator('body')) {
    const exactly = { name, exact: true };
    return within.getByRole('radio', exactly).or(within.getByRole('checkbox', exactly));
  }

  /** A question with its label, control and error. */
  field(label: string) {
    return this.page.getByRole('group', { name: label, exact: true });
  }

  box(label: string) {
    return this.page.getByRole('textbox', { name: label, exact: true });
  }

  tab(section: string) {
    return this.page.getByRole('tab', { name: new RegExp(`^${section}(,|$)`) });
  }

  chartRow(text: string) {
    return this.page.getByRole('button').filter({ hasText: text });
  }

  async tap(name: Name) {
    await this.button(name).click();
  }

  /** Taps characters on the topmost keypad, then the named keys. */
  async key(characters: string, ...keys: string[]) {
    const keypad = this.page.getByRole('group', { name: 'Keypad' }).last();
    const names = [...characters].map((each) => (each === '.' ? 'Decimal point' : each));
    for (const name of [...names, ...keys]) {
      await keypad.getByRole('button', { name, exact: true }).click();
    }
  }

  async signIn(account: DemoAccount, password = demoCredentials(account).password) {
    const { agencyCode, email } = demoCredentials(account);
    await this.box('Agency code').fill(agencyCode);
    await this.box('E-mail').fill(email);
    await this.box('Password').fill(password);
    await this.tap('Sign in');
  }

  async setPin(pin = PIN) {
    await this.key(pin, 'Next');
    await this.key(pin, 'Set PIN');
  }

  unlock(pin = PIN) {
    return this.key(pin, 'Unlock');
  }

  async setUpShift(partner = 'Ravi Mockford') {
    await this.option('Medic 7').click();
    await this.option(partner).click();
    await this.tap('Start shift');
    await expect(this.button('New Chart')).toBeVisible();
  }

  /** From a fresh install to the medic's empty Chart List. */
  async startShift() {
    await this.launch();
    await this.signIn('medic');
    await this.setPin();
    await this.setUpShift();
    await this.installed();
  }

  async goTo(section: string) {
    await expect(this.button(/^(Sections|Charts)$/).first()).toBeVisible();
    if (await this.button('Sections').isVisible()) await this.tap('Sections');
    await this.tab(section).click();
  }

  async leaveChart() {
    await expect(this.button(/^(Sections|Charts)$/).first()).toBeVisible();
    if (!(await this.button('Charts').isVisible())) await this.tap('Sections');
    await this.tap('Charts');
  }

  async newChart(incidentNumber = '') {
    await this.tap('New Chart');
    await this.goTo('Dispatch/Times');
    await this.box('Incident number').fill(incidentNumber);
  }

  /** Types a time, date or number into the field's keypad. */
  async enter(label: string, digits: string, ending = 'Done') {
    await this.field(label).getByRole('button').first().click();
    await this.key(digits, ending);
  }

  redrawn() {
    return this.page.evaluate(
      () => new Promise((done) => requestAnimationFrame(() => requestAnimationFrame(done))),
    );
  }

  /** Types as a person does: a box that the cursor is not already in has to be tapped. */
  async write(label: string, text: string) {
    const box = this.box(label).last();
    await expect(box).toBeVisible();
    await this.redrawn();
    if (!(await box.evaluate((element) => element === document.activeElement))) await box.click();
    await box.fill(text);
  }

  /** Counts every touch of the screen from now on. */
  async countTaps() {
    await this.page.evaluate(() => {
      const counter = window as unknown as { taps?: number };
      if (counter.taps === undefined) {
        addEventListener(
          'pointerdown',
          ({ target }) => {
            if (!(target as Element).closest('[aria-label="Signature pad"]')) counter.taps!++;
          },
          true,
        );
      }
      counter.taps = 0;
    });
    return () => this.page.evaluate(() => (window as unknown as { taps: number }).taps);
  }

  /** Picks from a long list by searching for each label. */
  async pick(label: string, ...items: string[]) {
    const opener = this.button(new RegExp(`^(Add|Choose|Other): ${label}$`));
    const takesMany = (await opener.getAttribute('aria-label'))!.startsWith('Add');
    await opener.click();
    const picker = this.page.getByRole('dialog', { name: label, exact: true });
    for (const item of items) {
      await this.write('Search', item);
      await this.option(item, picker).click();
    }
    if (takesMany) await this.tap('Done');
  }

  /** Taps the choice's own key, or finds it in the picker where it has none. */
  async choose(label: string, choice: string) {
    const key = this.option(choice, this.field(label));
    await expect(this.field(label)).toBeVisible();
    if (await key.isVisible()) await key.click();
    else await this.pick(label, choice);
  }

  async addVitals(digits: string) {
    await this.goTo('Vitals');
    await this.tap('Add vital set');
    await this.key(digits, 'Save');
  }

  async draw() {
    const pad = this.page.getByRole('img', { name: 'Signature pad' });
    await pad.scrollIntoViewIfNeeded();
    const { x, y, width, height } = (await pad.boundingBox())!;
    const at = (turn: number): [number, number] => [
      x + width * (0.15 + turn / 50 + 0.04 * Math.cos(turn)),
      y + height * (0.45 + (0.25 - turn / 200) * Math.sin(turn) * Math.cos(turn / 7)),
    ];
    await this.page.mouse.move(...at(0));
    await this.page.mouse.down();
    for (let turn = 0; turn < 28; turn += 0.7) await this.page.mouse.move(...at(turn));
    await this.page.mouse.up();
  }

  /** Opens a chart from the list at the section that holds its incident number. */
  async openDispatch(rowText: string) {
    await this.chartRow(rowText).click();
    await this.goTo('Dispatch/Times');
  }

  async sign(signer?: { role: string; name: string }) {
    await this.goTo('Signatures');
    await this.tap('Add signature');
    if (signer) {
      await expect(this.box('Printed name')).toBeVisible();
      if (await this.button('Change signer').isVisible()) await this.tap('Change signer');
      await this.choose('Signer role', signer.role);
      await this.box('Printed name').fill(signer.name);
    }
    await this.draw();
    await this.tap('Save signature');
  }

  /** What the state asks of every call, with any further times stamped in between. */
  async answerDispatch(...times: string[]) {
    await this.choose('Dispatch reason', 'Chest pain');
    await this.choose('Response mode', 'Emergent');
    for (const time of ['Notified', ...times, 'Back in service']) await this.tap(`${time}: now`);
  }

  /** Everything that a transport needs before it can be completed. */
  async chartTransport(incidentNumber: string, conditions = ['Hypertension', 'Type 2 diabetes']) {
    await this.newChart(incidentNumber);
    await this.answerDispatch('Patient contact');
    await this.goTo('Chief Complaint & Narrative');
    await this.box('Chief complaint').fill('Chest pressure');
    await this.goTo('Past Medical History');
    await this.pick('Conditions', ...conditions);
    await this.addVitals('1589498');
    await this.goTo('Assessment');
    await this.pick('Primary impression', 'Chest pain');
    await this.goTo('Disposition');
    await this.choose('Disposition', 'Transported');
    await this.choose('Destination', 'Fictive Regional Medical Center');
    await this.sign();
  }

  /** The shortest chart that can be completed. */
  async chartCancelledCall(incidentNumber: string) {
    await this.newChart(incidentNumber);
    await this.answerDispatch();
    await this.goTo('Disposition');
    await this.choose('Disposition', 'No patient contact');
    await this.sign();
  }

  async markComplete() {
    await this.tap('Mark Complete');
    await expect(this.heading('Validation Review')).toBeVisible();
    await this.tap('Mark Complete');
    await expect(this.button('New Chart')).toBeVisible();
  }
}

export const test = base.extend({
  async tablet({ tabletBrowser, server }, use) {
    await use(new TabletPage(tabletBrowser, server));
  },
});

export { expect };
