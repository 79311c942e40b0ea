import { execFileSync } from 'node:child_process';
import { readFileSync } from 'node:fs';
import { join } from 'node:path';
import { EMS_CHART } from '../../apps/server/src/testing/demo-process';
import { expect, test } from './console-page';

const sentToTablets = async (server) => (await server.api('medic')).get('/lists');
const csv = (text: string) => ({ name: 'a.csv', mimeType: 'text/csv', buffer: Buffer.from(text) });

test('users are added one after another, and one sets a password from a link', async ({
  desk,
  page,
  server,
}) => {
  await desk.open('admin', '/agency');
  await desk.button('Add user').click();
  await desk.field('Name').fill('Casey Examplar');
  await desk.field('E-mail').fill('medic@example.org');
  await desk.button('Save').click();
  await expect(page.getByText('A provider needs a level')).toBeVisible();
  await desk.field('Certification').selectOption('EMT');
  await desk.button('Save').click();
  await expect(page.getByText('Another user already has that e-mail')).toBeVisible();
  await desk.field('E-mail').fill('casey@example.org');
  await desk.button('Save and add another').click();
  await expect(page.getByText('Added Casey Examplar.')).toBeVisible();

  await expect(desk.field('Name')).toBeFocused();
  await desk.field('Name').fill('Pat Dummyson');
  await desk.field('E-mail').fill('pat@example.org');
  await desk.field('Role').selectOption('Reviewer');
  await desk.button('Save').click();
  await expect(desk.rows('Users').filter({ hasText: 'Pat' })).toHaveText(/Reviewer\s*Needs a code/);

  await desk.button('Edit Casey Examplar').click();
  await desk.field('Certification').selectOption('AEMT');
  await desk.button('Save').click();
  await expect(desk.rows('Users').filter({ hasText: 'Casey' })).toHaveText(/Provider, AEMT/);

  await desk.button('New code for Casey Examplar').click();
  const code = await page.getByRole('dialog').locator('code').innerText();
  await desk.goTo(`/password#${code}`);
  await desk.field('Choose a password').fill('my very own phrase');
  await desk.button('Set password').click();
  await expect(page.getByRole('status')).toContainText('agency code DEMO and casey@example.org');
  expect(server.log).not.toContain(code);
});

test('the command line rescues an administrator while the server runs', async ({
  desk,
  server,
}) => {
  const rescue = ['reset-password', 'admin@example.org', '--agency', 'demo'];
  const output = execFileSync(process.execPath, [
    EMS_CHART,
    ...rescue,
    '--data',
    server.dataFolder,
  ]);
  await desk.page.goto(/http\S+/.exec(String(output))[0]);
  await desk.field('Choose a password').fill('my very own phrase');
  await desk.button('Set password').click();
  await expect(desk.link('Audit trail')).toBeVisible();
});

test('units, required fields and settings reach tablets', async ({ desk, page, server }) => {
  await desk.open('admin', '/agency/units');
  await desk.button('Edit Medic 7').click();
  await desk.field('Level of care').selectOption('Critical care');
  await desk.field('Vehicle').selectOption('Not set');
  await desk.button('Save').click();
  await desk.button('Retire Rescue 3').click();
  await expect(desk.button('Restore Rescue 3')).toBeVisible();

  await page.getByRole('tab', { name: 'Required fields' }).click();
  await expect(desk.field('Incident number in Dispatch/Times')).toBeDisabled();
  await desk.field('Call received in Dispatch/Times').focus();
  await page.keyboard.press('ArrowDown');
  await expect(desk.field('En route in Dispatch/Times')).toBeFocused();
  await desk.field('Destination in Disposition').uncheck();
  await desk.field('Weight in Patient').check();
  await desk.button('Narrow Weight in Patient').click();
  await expect(desk.field('No patient contact')).toHaveCount(0);
  await desk.field('Transported').check();
  // A click outside the dialog discards nothing.
  await page.mouse.click(5, 5);
  await desk.button('Save').click();
  await expect(page.getByText('Saved.')).toBeVisible();
  await desk.field('Only required fields').check();
  await desk.field('Find').fill('weight');
  await expect(desk.rows('Fields')).toHaveText([/Weight.*Calls with a patient.*Transported/]);

  await page.getByRole('tab', { name: 'Settings' }).click();
  const days = desk.field('Days that a tablet keeps an uploaded chart');
  await days.fill('soon');
  await desk.button('Save').click();
  await expect(page.getByText('Enter a whole number of days')).toBeVisible();
  await days.fill('14');
  await desk.field('Agency name').fill('Sampleton Rescue');
  await desk.button('Save').click();
  await expect(page.getByRole('banner')).toContainText('Sampleton Rescue');

  const { agency, units } = await sentToTablets(server);
  expect(agency).toMatchObject({
    retentionDays: 14,
    requiredFields: ['primaryImpression', 'patient.weightKg@TRANSPORTED'],
  });
  expect(units.map(({ active }) => active)).toEqual([true, true, false]);
  expect(units[0].defaults).toEqual({
    serviceType: '2205001',
    unitCapability: '2207015',
    levelOfCare: '4232009',
  });
});

test('a spreadsheet is previewed, put right and imported', async ({ desk, page, server }) => {
  const hasClinic = async () =>
    (await sentToTablets(server)).items.some(({ label }) => label === 'Fictive Clinic');
  await desk.open('admin', '/agency/import');
  await desk.field('Facilities').check();
  await page.reload();
  await expect(desk.field('Facilities')).toBeChecked();
  const [download] = await Promise.all([
    page.waitForEvent('download'),
    desk.link('Download a sample').click(),
  ]);
  expect(readFileSync(await download.path())).toEqual(
    readFileSync(join(__dirname, '../../examples/facilities.csv')),
  );

  const file = desk.field('File to import');
  const rows = desk.rows('Rows of the file');
  await file.setInputFiles(csv('Name;ZIP\nFictive Clinic;1103\nMock Manor;near the lake'));
  await expect(rows).toHaveText([/3.*To fix.*Mock Manor.*not a ZIP code/, /2.*New.*01103/]);
  await expect(desk.button('Import')).toHaveCount(0);

  await file.setInputFiles(csv('Name;ZIP\nFictive Clinic;1103\nMock Manor;62702'));
  await expect(page.getByText('Rows: 2 new.')).toBeVisible();
  expect(await hasClinic()).toBe(false);
  await desk.button('Import').click();
  await expect(page.getByText('Imported', { exact: true })).toBeVisible();
  expect(await hasClinic()).toBe(true);
});
