import { readFileSync } from 'node:fs';
import { demoChart } from '../../apps/server/src/testing/uploads';
import { expect, test } from './console-page';

async function saved(page, button) {
  const [download] = await Promise.all([page.waitForEvent('download'), button.click()]);
  return readFileSync(await download.path(), 'utf8');
}

test('crew with no state ID are sent to Identifiers, not to the pick lists', async ({
  desk,
  page,
  upload,
}) => {
  await upload({ sceneZip: '62701' });
  await desk.open('admin', '/state/identifiers');
  await desk.field('Dana Testwell').fill('');
  await desk.button('Save').click();
  await expect(page.getByText('Saved.', { exact: true })).toBeVisible();
  await page.getByRole('tab', { name: 'Export' }).click();
  await desk.field('From').fill('2026-10-06');
  await desk.field('To').fill('2026-10-06');
  await desk.button('Export').click();
  const advice = page.getByRole('alert').filter({ hasText: 'Dana Testwell' });
  await expect(advice).toContainText('in Identifiers');
  await expect(advice).not.toContainText('Pick lists');
});

test('identifiers say what is missing, and go into the export', async ({ desk, page, upload }) => {
  await upload({ sceneZip: '62701' });
  await upload({ incidentNumber: 'BARE', dispatchReason: undefined });
  await desk.open('admin', '/state/identifiers');
  await desk.field('Medic 7').fill('');
  await desk.field('Dana Testwell').fill('7');
  await desk.button('Save').click();
  await expect(page.getByText('At least 2 characters')).toBeVisible();
  await desk.field('Dana Testwell').fill('IL-0007');
  await desk.button('Save').click();
  await expect(page.getByRole('alert')).toContainText('Vehicle numbers: Medic 7');

  await desk.field('Medic 7').fill('V-77');
  await desk.button('Add a ZIP code').click();
  await desk.field('ZIP code 1').fill('62701');
  await desk.field('County 1').fill('Menard, IL');
  await page.getByRole('option', { name: 'Menard, IL (17129)' }).click();
  await desk.button('Save').click();
  await expect(page.getByText('Saved.', { exact: true })).toBeVisible();
  await expect(page.getByRole('alert')).toHaveCount(0);

  await page.getByRole('tab', { name: 'Export' }).click();
  await desk.field('From').fill('2026-10-06');
  await desk.field('To').fill('2026-10-06');
  const xml = await saved(page, desk.button('Export'));
  for (const text of [
    '<eResponse.13>V-77<',
    '<eCrew.01>IL-0007<',
    '<eScene.21>17129<',
    '</EMSDataSet>',
  ])
    expect(xml).toContain(text);
  await expect(desk.rows('Left out')).toHaveText([/BARE.*Dispatch reason/]);
});

test("a chart's export imports as a marked, read-only chart with its original", async ({
  desk,
  page,
  upload,
}) => {
  const chart = await upload();
  await desk.open('admin', `/charts/${chart.id}`);
  const { id } = demoChart();
  const xml = (await saved(page, desk.button('Export NEMSIS')))
    .replaceAll(chart.id, id)
    .replace('</eDispatch>', '<eDispatch.03>10D4</eDispatch.03></eDispatch>')
    .replace(/<eOutcome.01 .*/, '<eOutcome.01>09</eOutcome.01>');

  await desk.goTo('/state/import');
  const file = (name: string, text: string) => ({
    name,
    mimeType: 'text/xml',
    buffer: Buffer.from(text),
  });
  await desk
    .field('Files to import')
    .setInputFiles([file('broken.xml', '<a/>'), file('año.xml', xml)]);
  await expect(page.getByRole('group', { name: 'broken.xml' })).toContainText(
    'Line 1: This is not a NEMSIS EMSDataSet',
  );
  await expect(page.getByRole('group', { name: 'año.xml' })).toContainText('1 added');
  await page.getByText('Not mapped').click();
  await expect(page.getByText('eDispatch.03 (1)')).toBeVisible();

  await desk.goTo(`/charts/${id}`);
  await expect(desk.report()).toContainText('Imported.');
  await expect(desk.button('Reopen').or(desk.button('Add addendum'))).toHaveCount(0);
  await expect(desk.report()).toContainText(/ED disposition\s*Admitted/);
  await expect(desk.answer('vitals.hr')).toHaveText('98');
  expect(await saved(page, desk.link('Original file'))).toBe(xml);
});
