import type { Page } from '@playwright/test';
import { join } from 'node:path';
import { startServeProcess } from '../../apps/server/src/testing/demo-process';
import { deskRules, violations } from './accessibility';
import { ConsolePage, expect, test, uploadOf } from './console-page';

// Set EMS_SCREENSHOTS to a folder to keep a picture of each screen.

/** Only colours differ by night, so only contrast is checked again. */
const rulesFor = { light: deskRules, dark: { runOnly: ['color-contrast', 'link-in-text-block'] } };

async function look(page: Page, name: string) {
  await expect(page.getByRole('heading', { level: 1, includeHidden: true }).first()).toBeVisible();
  await expect(page.getByText(/^Loading /)).toHaveCount(0);
  for (const colorScheme of ['dark', 'light'] as const) {
    await page.emulateMedia({ colorScheme });
    await page.waitForFunction(() => document.getAnimations().length === 0);
    const found = await violations(page, rulesFor[colorScheme]);
    expect.soft(found, `${name}, ${colorScheme}`).toEqual([]);
    const folder = process.env.EMS_SCREENSHOTS;
    if (folder) {
      await page.screenshot({ path: join(folder, `console-${colorScheme}`, `${name}.png`) });
    }
  }
}

async function lookAtDialog(page: Page, opener: string | RegExp, name: string) {
  await page.getByRole('button', { name: opener }).first().click();
  const dialog = page.getByRole('dialog');
  await expect(dialog).toBeVisible();
  await look(page, name);
  await dialog.getByRole('button', { name: 'Close' }).click();
}

test.beforeEach(() => test.slow());

test('each step of set-up meets WCAG 2.2 AA', async ({ page, tempFolder }) => {
  const fresh = await startServeProcess('--data', join(tempFolder, 'data'));
  const desk = new ConsolePage(page, fresh);
  try {
    await page.goto(fresh.url);
    await expect(page.getByText('No agency is set up yet')).toBeVisible();
    await look(page, 'home-before-set-up');
    await desk.goTo('/');
    await look(page, 'sign-in');
    await desk.goTo('/password');
    await look(page, 'set-password');
    for (const path of ['password', 'set-up']) {
      await desk.goTo(`/${path}#0000-0000-0000-0000`);
      await expect(page.getByText('This link is used or out of date')).toBeVisible();
      await look(page, `spent-${path}-link`);
    }
    await page.goto(/\S+\/set-up#\S+/.exec(fresh.output)[0]);
    await desk.button('Create agency').click();
    await look(page, 'set-up-agency');
    await desk.createAgency();
    const key = page.getByRole('group', { name: 'Recovery key' });
    const lastGroup = await key.locator('code').last().innerText();
    await look(page, 'set-up-key');
    await desk.button('I have saved it').click();
    await desk.field('Last group of the recovery key').fill(lastGroup);
    await desk.button('Confirm').click();
    await lookAtDialog(page, 'Add unit', 'add-unit');
    await desk.link('Next: crew').click();
    await lookAtDialog(page, 'Add user', 'add-user');
    await desk.button('Import a spreadsheet').click();
    await desk.field('File to import').setInputFiles(join(__dirname, '../../examples/users.csv'));
    await desk.button('Import').click();
    await expect(desk.button('Done')).toBeVisible();
    await look(page, 'import');
    await desk.button('Done').click();
    await look(page, 'set-up-crew');
    await lookAtDialog(page, 'Issue their codes', 'codes');
    await desk.link('Next: hospitals').click();
    await lookAtDialog(page, 'Add hospital', 'add-hospital');
    await desk.link('Next: tablets').click();
    await look(page, 'set-up-tablets');
  } finally {
    await fresh.stop('SIGKILL');
  }
});

test('each screen of review meets WCAG 2.2 AA', async ({ desk, page, server, upload }) => {
  const chart = await upload();
  const medic = await server.api('medic');
  const path = `/charts/${chart.id}`;
  await medic.post(path, uploadOf({ ...chart, narrative: 'Corrected.' }, { rev: 2, serverRev: 1 }));
  await medic.send('POST', path, uploadOf({ ...chart, narrative: 'A held copy.' }));
  await medic.post(`/api${path}/reopenings`, { id: crypto.randomUUID(), note: 'Add the weight.' });

  await page.goto(server.url);
  await look(page, 'home');
  await desk.open('admin');
  await desk.button('Export').click();
  await look(page, 'charts');
  await desk.goTo(path);
  await look(page, 'chart');
  await lookAtDialog(page, 'Add addendum', 'addendum');
  await lookAtDialog(page, /^Reopen$/, 'reopen');
  await desk.button('Compare copy 1').click();
  await look(page, 'comparison');
  await desk.goTo('/overview?from=2026-10-01&to=2026-10-31');
  await expect(desk.rows('Dispositions')).toHaveCount(1);
  await look(page, 'overview');
  for (const name of ['audit', 'nowhere']) {
    await desk.goTo(`/${name}`);
    await look(page, name);
  }
});

test('each screen of administration meets WCAG 2.2 AA', async ({ desk, page }) => {
  await desk.open('admin', '/backups');
  await look(page, 'backups');
  await desk.button('Download a backup').click();
  await expect(desk.button('It is away from the server')).toBeVisible();
  await look(page, 'backups, after a download');
  const dialogsOf = {
    Users: [/^Revoke/],
    Tablets: ['Connect a tablet'],
    'Required fields': [/^Narrow/],
  };
  for (const title of ['Agency', 'State reporting']) {
    await desk.link(title).click();
    for (const tab of await page.getByRole('tablist', { name: title }).getByRole('tab').all()) {
      const name = await tab.innerText();
      await tab.click();
      await look(page, `${title} ${name}`);
      for (const opener of dialogsOf[name] ?? [])
        await lookAtDialog(page, opener, `${name} dialog`);
    }
  }

  // The other lists are these tables and dialogs with fewer fields. Long ones are cut, for time.
  const typedIn = {
    medication: 'albuterol',
    intervention: 'iv',
    disposition: 'dead',
    statement: '',
  };
  for (const [list, text] of Object.entries(typedIn)) {
    await desk.goTo(`/lists/${list}`);
    await desk.field('Find').fill(text);
    await look(page, `list ${list}`);
    await lookAtDialog(page, /^Edit/, `edit ${list}`);
  }
  await desk.goTo('/lists/doses');
  await look(page, 'doses');
  await lookAtDialog(page, 'Mark all reviewed', 'doses dialog');
});
