import { readFile } from 'node:fs/promises';
import { readSheet } from 'read-excel-file/node';
import { extractText } from 'unpdf';
import { demoUnits, demoUsers } from '../../apps/server/src/demo/demo-agency';
import { uploadOf } from './console-page';
import { demoCredentials } from './support/fixtures';
import { expect, test } from './tablet-page';

test('a reviewer filters by unit, provider and disposition, sees a conflict, and only reads', async ({
  desk,
  page,
  server,
  upload,
}) => {
  const chart = await upload({ incidentNumber: 'SEVEN' });
  const crewIds = [demoUsers.medic.id, demoUsers.emt.id];
  await upload({ incidentNumber: 'TWELVE', unitId: demoUnits.medic12.id, crewIds });
  const stale = uploadOf({ ...chart, narrative: 'Told another way.' });
  await (await server.api('medic')).send('POST', `/charts/${chart.id}`, stale);

  await desk.open('reviewer');
  await desk.field('Unit').selectOption('Medic 12');
  await desk.field('Provider').selectOption('Ravi Mockford');
  await expect(desk.rows('Charts')).toHaveText([/TWELVE/]);
  await page.reload();
  await expect(desk.rows('Charts')).toHaveText([/TWELVE/]);
  await desk.field('Disposition').selectOption('Refused all care');
  await expect(page.getByText('No chart matches')).toBeVisible();

  await desk.button('Clear search').click();
  await desk.field('Needs attention').selectOption('Conflict copy');
  await expect(desk.rows('Charts')).toHaveText([/SEVEN.*Conflict copy/]);
  await desk.link('SEVEN').click();
  await expect(desk.report()).toBeVisible();
  await expect(desk.button('Add addendum').or(desk.button('Reopen'))).toHaveCount(0);
});

test('an author finds only their own charts, and signs an addendum that prints with one', async ({
  desk,
  page,
  upload,
}) => {
  const text = 'Aspirin was <b>chewed</b>, not swallowed whole.';
  await upload({ incidentNumber: 'MINE' });
  await upload({ incidentNumber: 'THEIRS', authorId: demoUsers.emt.id });
  await desk.open('medic');
  await expect(desk.rows('Charts')).toHaveText([/MINE/]);
  await desk.link('MINE').click();

  await desk.button('Add addendum').click();
  await page.getByRole('textbox', { name: 'Addendum' }).fill(text);
  await desk.field('Your password').fill('not the password');
  await desk.button('Sign addendum').click();
  await expect(page.getByText('That is not your password')).toBeVisible();
  await desk.field('Your password').fill(demoCredentials('medic').password);
  await desk.button('Sign addendum').click();
  await expect(page.getByRole('dialog')).toBeHidden();
  await expect(desk.report()).toContainText(text);

  const printed = await extractText(new Uint8Array(await page.pdf()), { mergePages: true });
  expect(printed.text).toContain(text);
  expect(printed.text).toContain('Signed electronically by Dana Testwell, Paramedic');
});

test('a reopened chart returns to the tablet with its note, and the console shows what changed', async ({
  desk,
  tablet,
}) => {
  const note = 'The incident number has a digit missing';
  await tablet.startShift();
  await tablet.chartCancelledCall('26-12');
  await tablet.markComplete();
  await expect(tablet.chartRow('26-12')).toContainText('Uploaded');

  await desk.open('admin');
  await desk.link('26-12').click();
  await desk.button('Reopen').click();
  await desk.page.getByRole('textbox', { name: 'What needs correcting' }).fill(note);
  await desk.button('Send to tablet').click();
  await expect(desk.page.getByText('No tablet has confirmed the Draft yet')).toBeVisible();

  await tablet.launch();
  await tablet.unlock();
  await expect(tablet.chartRow('26-12')).toContainText(note);
  await tablet.chartRow('26-12').click();
  await tablet.goTo('Dispatch/Times');
  await expect(tablet.page.getByRole('status').filter({ hasText: note })).toBeVisible();
  await tablet.box('Incident number').fill('26-123');
  await tablet.markComplete();
  await expect(tablet.chartRow('26-123')).toContainText('Uploaded');
  await expect(tablet.chartRow('26-123')).not.toContainText(note);

  await desk.page.reload();
  await expect(desk.rows('Revisions')).toContainText([note, '1']);
  await expect(desk.button('Cancel reopening')).toBeHidden();
  await desk.button('What changed in revision 2').click();
  await expect(desk.rows('What differs').locator('td')).toHaveText([
    'Incident number',
    '26-12',
    '26-123',
  ]);
  await expect(desk.report('Revision 1')).toContainText('This is not the current chart');
});

test('the overview plots a month of synthetic calls, leads to the charts, and exports them', async ({
  desk,
  page,
}) => {
  const scripts: string[] = [];
  page.on('request', (request) => scripts.push(request.url()));
  await desk.open('reviewer');
  expect(scripts.join(), 'the plots wait until they are needed').not.toContain('Overview');
  await desk.link('Overview').click();
  await expect(page.getByText('No calls in this period')).toBeVisible();
  expect(scripts.join()).toContain('Overview');

  await desk.button('Load a month of synthetic calls').click();
  const added = /\d+/.exec(await page.getByText(/^Added \d+ synthetic/).innerText())![0];
  const card = (name: string) => page.getByRole('region', { name, exact: true });
  await expect(card('Calls by day')).toContainText(`${added} calls`);
  await expect(card('Calls by hour').locator('.recharts-rectangle').nth(15)).toBeVisible();
  for (const name of ['Response time', 'Scene time', 'Call to upload']) {
    await expect(card(name).getByRole('definition')).toHaveText([/\d (min|h)/, /\d (min|h)/]);
    await expect(card(name).locator('.recharts-line-curve')).toHaveCount(2);
  }

  const cancelled = desk.rows('Dispositions').filter({ hasText: 'Cancelled en route' });
  const count = Number(await cancelled.getByRole('cell').first().innerText());
  await desk.link('Cancelled en route').click();
  await expect(desk.rows('Charts')).toHaveCount(count);
  async function exported(name: RegExp) {
    await desk.button('Export').click();
    const [file] = await Promise.all([
      page.waitForEvent('download'),
      page.getByRole('menuitem', { name }).click(),
    ]);
    return readFile(await file.path());
  }
  expect(await readSheet(await exported(/For billing/))).toHaveLength(count + 1);
  const lines = String(await exported(/Billing CSV/))
    .trimEnd()
    .split('\r\n');
  expect([lines[0].slice(0, 16), lines.length - 1]).toEqual(['\uFEFFIncident number', count]);
});
