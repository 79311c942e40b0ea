import {
  cpSync,
  existsSync,
  readdirSync,
  readFileSync,
  rmSync,
  statSync,
  writeFileSync,
} from 'node:fs';
import { join } from 'node:path';
import { sql } from 'kysely';
import { chartWithVitals, demoChart, demoUsers, uploadAfter, uploadOf } from '../testing';
import { signInAs } from '../testing/client';
import { startOnDisk, startServer, tempFolder } from '../testing/jest-server';
import { DATABASE_FILE } from './embedded';
import { insertsOf, runTogether } from './insert-rows';
import { SCHEMA_VERSION } from './migrate';
import { openDatabase } from './open-database';

const newData = () => join(tempFolder(), 'data');

async function closedDatabase() {
  const data = newData();
  await (await openDatabase({ data })).destroy();
  return data;
}

test('the key is made beside the data folder for its owner alone, and commits are flushed', async () => {
  const data = newData();
  const db = await openDatabase({ data: `${data}/` });
  expect(statSync(`${data}.key`).mode & 0o777).toBe(0o600);
  expect((await sql`pragma synchronous`.execute(db)).rows).toEqual([{ synchronous: 2 }]);
  await db.destroy();
});

test('a missing key is never replaced over an existing database', async () => {
  const data = await closedDatabase();
  rmSync(`${data}.key`);
  await expect(openDatabase({ data })).rejects.toThrow('Put the key back');
  expect(existsSync(`${data}.key`)).toBe(false);
});

test.each([
  ['0'.repeat(64), 'does not open'],
  ["x'; --", 'is not a key file'],
])('the key %s is refused, and the database is left as it was', async (key, message) => {
  const data = await closedDatabase();
  const before = readFileSync(join(data, DATABASE_FILE));
  const keyFile = join(tempFolder(), 'other.key');
  writeFileSync(keyFile, key);
  await expect(openDatabase({ data, keyFile })).rejects.toThrow(message);
  expect(readFileSync(join(data, DATABASE_FILE)).equals(before)).toBe(true);
});

const PAGE_BYTES = 4096;
const pageOf = (file, number) => file.subarray((number - 1) * PAGE_BYTES, number * PAGE_BYTES);

test.each([
  ['a changed bit of content', (page) => (page[PAGE_BYTES - 100] ^= 1)],
  ['a changed bit of its tag', (page) => (page[PAGE_BYTES - 40] ^= 1)],
  ['a changed bit of its nonce', (page) => (page[PAGE_BYTES - 1] ^= 1)],
  ['the bytes of another page', (page, other) => other.copy(page)],
])('a page with %s is never read', async (_, tamper) => {
  const data = newData();
  const db = await openDatabase({ data });
  await sql`create table one as select 'first' as text`.execute(db);
  await sql`create table other as select 'second' as text`.execute(db);
  const { rows } = await sql`select rootpage from sqlite_master
    where name in ('one', 'other') order by name`.execute(db);
  await db.destroy();
  const file = readFileSync(join(data, DATABASE_FILE));
  tamper(...rows.map(({ rootpage }) => pageOf(file, rootpage)));
  writeFileSync(join(data, DATABASE_FILE), file);

  const tampered = await openDatabase({ data });
  expect((await sql`select * from other`.execute(tampered)).rows).toEqual([{ text: 'second' }]);
  await expect(sql`select * from one`.execute(tampered)).rejects.toMatchObject({
    code: 'SQLITE_CORRUPT',
  });
  await tampered.destroy();
});

test('a key inside the data folder is refused', async () => {
  const data = newData();
  await expect(openDatabase({ data, keyFile: join(data, 'key') })).rejects.toThrow(
    'outside the data folder',
  );
});

test('a database from a newer program is refused with a clear message', async () => {
  const data = newData();
  const db = await openDatabase({ data });
  await sql`insert into kysely_migration values ('999-future', '2099-01-01T00:00:00Z')`.execute(db);
  await db.destroy();
  await expect(openDatabase({ data })).rejects.toThrow('written by a newer ems-chart');
});

const fixtures = readdirSync(join(__dirname, 'fixtures'));

test('the newest schema has a fixture, made by testing/make-fixture.ts', () => {
  expect(fixtures).toContain(`schema-${SCHEMA_VERSION}`);
});

async function schemaOf(data) {
  const db = await openDatabase({ data });
  const { rows } = await sql`select name, sql from sqlite_master order by name`.execute(db);
  await db.destroy();
  return rows;
}

test.each(fixtures)('%s migrates to the schema of a new database', async (fixture) => {
  const folder = tempFolder();
  cpSync(join(__dirname, 'fixtures', fixture), folder, { recursive: true });
  expect(await schemaOf(join(folder, 'data'))).toEqual(await schemaOf(newData()));
});

test.each(fixtures)('a stored database of %s opens whole and takes uploads', async (fixture) => {
  const folder = tempFolder();
  cpSync(join(__dirname, 'fixtures', fixture), folder, { recursive: true });
  const view = JSON.parse(readFileSync(join(folder, 'chart-view.json'), 'utf8'));
  const { id } = view.chart;
  const { db, stranger, medic } = await startOnDisk(join(folder, 'data'));
  const admin = await signInAs(stranger, demoUsers.admin);

  expect((await admin.post('/api/audit/search', { chartId: id })).body.entries).toHaveLength(4);
  expect((await admin.get(`/api/charts/${id}`)).body).toMatchObject(view);
  await db.updateTable('stateReports').set({ status: 'waiting' }).execute();
  const { unitId, authorId: providerId } = view.chart;
  for (const filter of [{ text: 'sampleman' }, { providerId }, { stateStatus: 'waiting' }]) {
    const { body } = await admin.post('/api/charts/search', { ...filter, unitId });
    expect(body.charts).toMatchObject([{ id }]);
  }
  expect((await medic.upload(uploadAfter(view, 3, demoChart({ id })))).body.serverRev).toBe(3);
});

test('a full disk is reported, fails only the upload that does not fit, and corrupts nothing', async () => {
  const { db, medic } = await startOnDisk(newData());
  const [{ page_count: pages }] = (await sql`pragma page_count`.execute(db)).rows;
  await sql.raw(`pragma max_page_count = ${pages + 12}`).execute(db);
  const [before, large, after] = [demoChart(), chartWithVitals(1000), demoChart()].map((chart) =>
    uploadOf(chart),
  );

  const replies = await Promise.all([before, large, after].map((upload) => medic.upload(upload)));
  expect(replies.map((reply) => reply.body.code ?? reply.status)).toEqual([
    200,
    'storageFull',
    200,
  ]);
  expect((await sql`pragma integrity_check`.execute(db)).rows).toEqual([{ integrity_check: 'ok' }]);
  for (const table of ['charts', 'vitalSets', 'stateReports'])
    expect(await db.selectFrom(table).select('chartId').execute()).toHaveLength(2);

  await sql`pragma max_page_count = 1000000`.execute(db);
  expect((await medic.upload(large)).body.serverRev).toBe(1);
});

test('once a full disk has ended a transaction, its later writes are not made on their own', async () => {
  const { db } = await startOnDisk(newData());
  await sql`pragma max_page_count = 1`.execute(db);
  const writes = [
    { name: 'large', value: 'x'.repeat(1_000_000) },
    { name: 'small', value: 'x' },
  ].flatMap((row) => insertsOf(db, 'secrets', [row]));
  const writing = db.transaction().execute((trx) => runTogether(trx, writes));
  await expect(writing).rejects.toMatchObject({ code: 'SQLITE_FULL' });
  expect(await db.selectFrom('secrets').select('name').execute()).not.toContainEqual({
    name: 'small',
  });
});

test.each(['revisions', 'heldCopies', 'audit'])(
  '%s cannot be changed or deleted',
  async (table) => {
    const { server, medic } = await startServer();
    const chart = demoChart();
    for (const rev of [1, 2]) await medic.upload(uploadOf(chart, { rev }));
    const refusal = { message: `${table} is append-only` };
    await expect(
      server.db.updateTable(table).set({ chartId: 'x' }).execute(),
    ).rejects.toMatchObject(refusal);
    await expect(server.db.deleteFrom(table).execute()).rejects.toMatchObject(refusal);
  },
);

test('no patient text, token or password is readable in the files or the log', async () => {
  const data = newData();
  const { db, log, medic, stranger } = await startOnDisk(data);
  const chart = demoChart();
  await medic.upload(uploadOf(chart));
  await medic.upload(uploadOf({ ...chart, vitals: [] }));
  await medic.post(`/charts/${chart.id}`, '{"lastName": Sampleman}');
  await stranger.get('/charts/Sampleman?name=Sampleman');
  await stranger.post('/auth/sign-in', {
    agencyCode: 'DEMO',
    email: 'x',
    password: 'ambulance-demo',
  });
  // A fault whose message quotes a patient.
  await sql`create trigger fault before insert on charts begin select raise(abort, 'Sampleman'); end`.execute(
    db,
  );
  expect((await medic.upload(uploadOf(demoChart()))).body).toEqual({
    code: 'serverFault',
    message: 'The server failed; try again',
  });

  expect(log.join('')).toMatch(/invalidChart.*serverFault/s);
  const files = readdirSync(data).map((name) => readFileSync(join(data, name), 'latin1'));
  const written = [...files, ...log].join('').toLowerCase();
  for (const secret of [
    'sampleman',
    'chest pressure',
    '1962-03-14',
    'ambulance-demo',
    medic.headers.authorization.slice(-20),
  ]) {
    expect([secret, written.includes(secret.toLowerCase())]).toEqual([secret, false]);
  }
});
