import jsQR from 'jsqr';
import { PNG } from 'pngjs';
import { join } from 'node:path';
import { startServeProcess } from '../../apps/server/src/testing/demo-process';
import { ConsolePage } from './console-page';
import { expect, test as base } from './support/fixtures';
import { TabletPage } from './tablet-page';

const test = base.extend({
  /** `ems-chart serve` on an empty folder. */
  async fresh({ tempFolder }, use) {
    const server = await startServeProcess('--data', join(tempFolder, 'data'));
    await use(server);
    await server.stop('SIGKILL');
  },
});

/** Reads a QR code from the screen, as a camera would. */
async function scan(picture) {
  const { data, width, height } = PNG.sync.read(await picture.screenshot());
  return jsQR(new Uint8ClampedArray(data), width, height)?.data;
}

test('an empty folder becomes an agency with its first uploaded chart', async ({
  fresh,
  page,
  tabletBrowser,
}) => {
  test.slow();
  const desk = new ConsolePage(page, fresh);
  const [setUpLink] = /\S+\/console\/set-up#\S+/.exec(fresh.output);

  await test.step('the printed link creates the agency', async () => {
    await page.goto(setUpLink);
    await desk.createAgency();
  });

  await test.step('there is no way on but saving the recovery key', async () => {
    const key = page.getByRole('group', { name: 'Recovery key' });
    const lastGroup = await key.locator('code').last().innerText();
    await expect(desk.link('Next: units')).toHaveCount(0);
    await desk.button('I have saved it').click();
    await desk.field('Last group of the recovery key').fill(lastGroup);
    await desk.button('Confirm').click();
  });

  await test.step('a step that was skipped says so', async () => {
    await desk.link('Next: crew').click();
    await expect(page.getByRole('button', { name: /Units Skipped/ })).toBeVisible();
    await desk.link('Back').click();
  });

  await test.step('a unit is typed in', async () => {
    await desk.button('Add unit').click();
    await desk.field('Call sign').fill('Medic 7');
    await desk.field('Type of service').selectOption('Emergency, own area');
    await desk.button('Save').click();
    await expect(desk.rows('Units')).toHaveText([/Medic 7.*Emergency, own area/]);
    await desk.link('Next: crew').click();
  });

  const code = await test.step('the crew is imported, and given codes', async () => {
    await desk.importFile(join(__dirname, '../../examples/users.csv'));
    await desk.button('Issue their codes').click();
    const slip = page.getByRole('region', { name: 'Code for Casey Examplar' });
    const printed = await slip.locator('code').innerText();
    await desk.button('Done').click();
    await desk.link('Next: hospitals').click();
    return printed;
  });

  const tabletLink = await test.step('a hospital is added, and a QR code ends set-up', async () => {
    await expect(page.getByText('No hospitals yet')).toBeVisible();
    await desk.button('Add hospital').click();
    await desk.field('Name').fill('Fictive Regional Medical Center');
    await desk.button('Save').click();
    await expect(desk.rows('Hospitals')).toHaveText([/Fictive Regional/]);
    await desk.link('Next: tablets').click();
    await expect(page.getByText('Skipped')).toHaveCount(0);
    return scan(page.getByRole('img', { name: 'QR code for tablets' }));
  });

  const tablet = new TabletPage(tabletBrowser, fresh);
  await test.step('the QR code points a tablet at the agency, for good', async () => {
    await tablet.page.goto(tabletLink);
    await expect(tablet.box('Agency code')).toHaveValue('FALLS');
    await tablet.installed();
    await tabletBrowser.reopen();
    await tablet.launch();
    await expect(tablet.box('Agency code')).toHaveValue('FALLS');
  });

  await test.step('a medic sets a password and charts a call', async () => {
    await tablet.tap('I have a one-time code');
    await tablet.box('One-time code').fill(code);
    await tablet.box('New password').fill('my very own phrase');
    await tablet.tap('Set password');
    await tablet.setPin();
    await tablet.setUpShift('Noor Specimen');
    await tablet.chartTransport('27-000001');
    await tablet.markComplete();
    await expect(tablet.chartRow('27-000001')).toContainText('Uploaded');
  });

  await test.step('the chief, who gave no certification, signs a chart by name', async () => {
    await tablet.tap('Settings');
    await tablet.tap('Sign out');
    await tablet.box('Agency code').fill('falls');
    await tablet.box('E-mail').fill('chief@example.org');
    await tablet.box('Password').fill('four plain words here');
    await tablet.tap('Sign in');
    await tablet.setPin();
    await tablet.setUpShift('Noor Specimen');
    await tablet.chartCancelledCall('27-000002');
    await expect(tablet.text('Chris Chiefly')).toBeVisible();
    await tablet.markComplete();
    await expect(tablet.chartRow('27-000002')).toContainText('Uploaded');
  });

  await test.step('the chief reads both, and the link is spent', async () => {
    await desk.link('Open the console').click();
    await expect(desk.rows('Charts')).toHaveText([
      /27-000002.*Chris Chiefly/,
      /27-000001.*Casey Examplar/,
    ]);
    await desk.goTo('/agency/tablets');
    await expect(desk.rows('Tablets')).toHaveText([/Chris Chiefly.*\d\d:\d\d.*Active/]);
    const again = await fresh.stranger.post('/api/set-up', {
      code: new URL(setUpLink).hash.slice(1),
      agencyName: 'Second',
      agencyCode: 'SECOND',
      displayName: 'Someone Else',
      email: 'else@example.org',
      password: 'four plain words here',
    });
    expect(again.body.code).toBe('wrongCode');
    await page.goto(setUpLink);
    await expect(page.getByText('This link is used or out of date')).toBeVisible();
    await expect(desk.field('Agency name')).toHaveCount(0);
  });
});
