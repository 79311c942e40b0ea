import { spawnSync } from 'node:child_process';
import { rm } from 'node:fs/promises';
import { join } from 'node:path';
import { EMS_CHART } from '../../apps/server/src/testing/demo-process';
import { expect, test } from './tablet-page';

test('a backup and the recovery key bring a lost server back, and a tablet sends what the backup missed', async ({
  server,
  tablet,
  desk,
  tempFolder,
}) => {
  async function uploadCall(incidentNumber: string) {
    await tablet.chartCancelledCall(incidentNumber);
    await tablet.markComplete();
    await expect(tablet.chartRow(incidentNumber)).toContainText('Uploaded');
  }
  async function download(control) {
    const [file] = await Promise.all([desk.page.waitForEvent('download'), control.click()]);
    const path = join(tempFolder, 'elsewhere', file.suggestedFilename());
    await file.saveAs(path);
    return path;
  }

  await tablet.startShift();
  await uploadCall('BEFORE-1');

  await desk.open('admin', '/backups');
  const latest = desk.page.getByRole('region', { name: 'Latest backup' }).getByRole('status');
  await expect(latest, 'the server made one by itself').toContainText('encrypted and verified');
  const daily = await latest.innerText();
  await desk.button('Back up now').click();
  await expect(latest).not.toContainText(/\S+\.backup$/.exec(daily)![0]);
  const away = desk.page.getByRole('region', { name: 'Away from the server' });
  await expect(away).toContainText('1 chart exists only on the server’s disk and on tablets');
  const backup = await download(desk.button('Download a backup'));
  await desk.button('It is away from the server').click();
  await expect(away).toContainText('Every uploaded chart is in a backup away from the server');

  const sheet = await download(desk.link('Download'));
  const shown = await desk.page.getByRole('group', { name: 'Recovery key' }).innerText();
  await desk.button('I have saved it').click();
  for (const [typed, answer] of [
    [shown.slice(0, 7), 'That is not the last group'],
    [shown.slice(-7), 'It has been saved'],
  ]) {
    await desk.field('Last group of the recovery key').fill(typed);
    await desk.button('Confirm').click();
    await expect(desk.page.getByText(answer)).toBeVisible();
  }

  await uploadCall('AFTER-2');
  await desk.goTo('/overview');
  await expect(desk.page.getByText('1 chart exists only on the server’s disk')).toBeVisible();
  await tablet.tap('Settings');
  await tablet.tap('Clear cache');
  await expect(tablet.text('Backed-up charts cleared')).toBeVisible();
  await tablet.launch();
  await tablet.unlock();
  await expect(tablet.chartRow('AFTER-2')).toBeVisible();
  await expect(tablet.chartRow('BEFORE-1')).toBeHidden();

  await server.kill();
  const data = server.dataFolder;
  for (const path of [data, `${data}.key`, `${data}.backups`]) await rm(path, { recursive: true });
  const restore = [EMS_CHART, 'restore', backup, '--data', data, '--recovery-key-file', sheet];
  expect(spawnSync(process.execPath, restore, { encoding: 'utf8' })).toMatchObject({
    status: 0,
    stdout: expect.stringContaining('Charts: 1.'),
  });
  await server.start();

  await tablet.launch();
  await tablet.unlock();
  const reviewer = await server.api('reviewer');
  await expect
    .poll(async () => (await reviewer.post('/api/charts/search', {})).charts)
    .toHaveLength(2);
  await desk.goTo('/charts');
  await expect(desk.rows('Charts')).toContainText([/AFTER-2/, /BEFORE-1/]);
});
