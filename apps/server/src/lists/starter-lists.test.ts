import { cpSync } from 'node:fs';
import { join } from 'node:path';
import { starterItems } from '@ems/lists';
import { buildApp } from '../app';
import { webBuildsIn } from '../pages/web-apps';
import { openDatabase } from '../storage/open-database';
import { demoAgency } from '../demo/demo-agency';
import { demoSeed, seedAgency } from '../demo/seed';
import { tempFolder } from '../testing/jest-server';
import { cheapPasswords as passwords } from '../testing/memory-store';
import { toItemColumns } from './item-rows';
import { readLists } from './read-lists';

let db;
let data;

beforeEach(async () => {
  const folder = tempFolder();
  cpSync(join(__dirname, '../storage/fixtures/schema-1'), folder, { recursive: true });
  data = join(folder, 'data');
  db = await openDatabase({ data });
});
afterEach(() => db.destroy());

async function startUp() {
  const app = buildApp({ db, passwords, now: Date.now, webBuilds: webBuildsIn(data) });
  await app.ready();
  await app.close();
}

const lists = (since = 0) => readLists(db, demoAgency.id, since);

async function itemOf(listName, code) {
  return (await lists()).items.find((item) => item.listName === listName && item.code === code);
}

async function edit(listName, code, change) {
  const { id, details } = toItemColumns({ ...(await itemOf(listName, code)), ...change });
  await db.updateTable('listItems').set({ details }).where('id', '=', id).execute();
}

test('an older agency gains the new lists and facts at start-up, as one new version', async () => {
  const before = await lists();
  expect(await itemOf('medication', 'FENTANYL')).not.toHaveProperty('dosing');
  await startUp();

  const after = await lists();
  const ids = ({ items }) => items.map(({ id }) => id);
  expect(after.listsVersion).toBe(before.listsVersion + 1);
  expect(ids(after).slice(0, before.items.length)).toEqual(ids(before));
  expect(after.items).toHaveLength(starterItems.length);
  for (const { label: _kept, standard, ...starter } of starterItems) {
    const isIt = ({ listName, code }) => listName === starter.listName && code === starter.code;
    expect(after.items.find(isIt)).toMatchObject(starter);
    // An item with no standard code may have had it taken away, so only a new item brings one.
    const held = before.items.find(isIt);
    expect(after.items.find(isIt).standard).toEqual(held ? held.standard : standard);
  }

  const sent = (await lists(before.listsVersion)).items.map(({ code }) => code);
  expect(sent).toEqual(expect.arrayContaining(['FENTANYL', 'TRANSPORTED', 'WASTE_WITNESS']));
  expect(sent).not.toContain('HTN');
});

test("an administrator's earlier edits stand", async () => {
  const ours = { label: 'Fentanyl citrate', active: false, synonyms: [] };
  const meaning = { patientContact: true, care: false, transport: false };
  await edit('medication', 'FENTANYL', { ...ours, standard: undefined });
  await edit('disposition', 'DEAD_ON_SCENE', { meaning });
  await edit('disposition', 'NO_PATIENT_CONTACT', { label: 'No patient found' });
  await startUp();

  const fentanyl = await itemOf('medication', 'FENTANYL');
  expect(fentanyl).toMatchObject({ ...ours, controlled: true, dosing: { reviewed: false } });
  expect(fentanyl).not.toHaveProperty('standard');
  expect((await itemOf('disposition', 'DEAD_ON_SCENE')).meaning).toEqual(meaning);
  expect(await itemOf('disposition', 'NO_PATIENT_FOUND')).toBeUndefined();
});

test('a fact that is taken away afterwards stays away, and a later start changes nothing', async () => {
  await startUp();
  await edit('medication', 'FENTANYL', { quick: undefined, dosing: undefined });
  const before = await lists();
  await startUp();
  expect(await lists()).toEqual(before);
});

test('an older demo gains its facilities', async () => {
  await seedAgency(db, passwords, demoSeed);
  expect(await itemOf('facility', 'SAMPLE_COUNTY')).toMatchObject({ facility: { zip: '62650' } });
  expect(await itemOf('medication', 'FENTANYL')).toHaveProperty('dosing');
});
