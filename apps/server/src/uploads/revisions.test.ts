import { createHash, randomUUID } from 'node:crypto';
import { readFileSync } from 'node:fs';
import { join } from 'node:path';
import { allFields, DAY_MS } from '@ems/chart';
import { chartViewSchema, receiptSchema } from '@ems/protocol';
import { sql } from 'kysely';
import { demoChart, demoUsers, otherAgency, otherUsers, uploadAfter, uploadOf } from '../testing';
import { startOnDisk, startServer, tempFolder } from '../testing/jest-server';
import { MAX_WAITING_UPLOADS } from './routes';

test('the example upload is accepted as it stands, and the receipt hashes its bytes', async () => {
  const { medic } = await startServer();
  const bytes = readFileSync(join(__dirname, '../../../../examples/upload.json'));
  const { body } = await medic.post(`/charts/${JSON.parse(bytes.toString()).chart.id}`, bytes);
  const hash = createHash('sha256').update(bytes).digest('hex');
  expect(receiptSchema.parse(body)).toEqual({ serverRev: 1, historyCount: 2, hash });
});

test('the history count is of what storage holds, and not of what was sent', async () => {
  const { db, medic } = await startOnDisk(join(tempFolder(), 'data'));
  await sql`create trigger lose_conditions after insert on histories
    begin update histories set answers = '{}'; end`.execute(db);
  const upload = uploadOf(demoChart());
  expect(upload.history.conditions).toHaveLength(2);
  expect((await medic.upload(upload)).body.historyCount).toBe(0);
});

test('a bare request, with nulls and no hashes or terms, is stored and gains its labels', async () => {
  const { server, medic } = await startServer();
  const { terms, ...chart } = uploadOf(demoChart()).chart;
  const blanks = { transportAt: null, destination: null, patient: null };
  const history = { conditions: ['HTN', 'DM2'], nkda: true };
  const send = (rev, serverRev) =>
    medic.post(`/charts/${chart.id}`, { rev, serverRev, chart: { ...chart, ...blanks }, history });
  await send(1, null);
  await send(2, 1);
  expect((await send(3, 2)).body).toMatchObject({ serverRev: 3, historyCount: 2 });

  const reviewer = await server.signIn(demoUsers.reviewer);
  const view = chartViewSchema.parse((await reviewer.get(`/api/charts/${chart.id}`)).body);
  expect(view.chart.terms).toMatchObject({
    condition: { HTN: { label: terms.condition.HTN.label } },
    crew: terms.crew,
    unit: terms.unit,
  });
});

test("a bare call with no patient is judged by the agency's meaning for its disposition", async () => {
  const { medic } = await startServer();
  const { items } = (await medic.get('/lists')).body;
  const { code } = items.find((item) => item.label === 'No patient contact');
  const empty = { vitals: [], patientContactAt: undefined, chiefComplaint: undefined, terms: {} };
  expect((await medic.upload(uploadOf(demoChart({ ...empty, disposition: code })))).status).toBe(
    200,
  );
  expect((await medic.upload(uploadOf(demoChart(empty)))).status).toBe(422);
});

test("every declared field reaches the specification's tables, and a new revision replaces it", async () => {
  const { server, medic } = await startServer();
  const chart = demoChart();
  const { body: receipt } = await medic.upload(uploadOf(chart));
  const tables = { patient: 'patients', history: 'histories', vitals: 'vitalSets' };
  for (const { group, key } of allFields) {
    const [row] = await server.db
      .selectFrom(tables[group] ?? group ?? 'charts')
      .selectAll()
      .execute();
    expect(JSON.parse(row.answers)[key]).toEqual([group ? chart[group] : chart].flat()[0][key]);
  }

  const changed = { ...chart, medications: [], history: { conditions: { absent: 'none' } } };
  const { body } = await medic.upload(uploadAfter(receipt, 2, changed));
  expect(body).toMatchObject({ serverRev: 2, historyCount: 0 });
  expect(await server.db.selectFrom('medications').selectAll().execute()).toEqual([]);
});

test('unknown keys and unknown codes come back as they were sent', async () => {
  const { server, medic } = await startServer();
  const chart = demoChart({ future: { nested: [1] }, history: { conditions: ['NEW'], diet: 'x' } });
  chart.vitals[0].etco2 = 38;
  const upload = uploadOf(chart, { envelope: true });
  const { body: receipt } = await medic.upload(upload);
  expect((await medic.get(`/charts/${chart.id}`)).body).toEqual({
    ...upload,
    serverRev: 1,
    baseHash: receipt.hash,
  });
  const reviewer = await server.signIn(demoUsers.reviewer);
  expect((await reviewer.get(`/api/charts/${chart.id}`)).body).toMatchObject({
    chart: upload.chart,
    history: upload.history,
  });
});

test('one body posted 20 times in parallel makes one revision and identical receipts', async () => {
  const { server, medic } = await startServer();
  const upload = uploadOf(demoChart());
  const replies = await Promise.all(Array.from({ length: 20 }, () => medic.upload(upload)));
  const [revision, ...others] = await server.revisionsOf(upload.chart.id);
  expect(others).toEqual([]);
  expect(replies.map((reply) => reply.body)).toEqual(
    Array(20).fill({ serverRev: 1, historyCount: 2, hash: revision.hash }),
  );
});

test('uploads that share a commit each get their own outcome, across agencies too', async () => {
  const { server, medic } = await startServer();
  const elsewhere = await server.signIn(otherUsers.medic);
  const stored = demoChart();
  const { body: receipt } = await medic.upload(uploadOf(stored));
  const withConditions = (chart, ...conditions) => ({ ...chart, history: { conditions } });
  const namesake = { ...stored, agencyId: otherAgency.id, authorId: otherUsers.medic.id };
  const replies = await Promise.all([
    medic.upload(uploadOf(demoChart({ vitals: [] }))),
    medic.upload(uploadAfter(receipt, 2, withConditions(stored, 'A'))),
    elsewhere.upload(uploadOf(withConditions(namesake, 'A', 'B', 'C'))),
    medic.upload(uploadOf(demoChart())),
  ]);
  expect(replies.map(({ body }) => body.code ?? [body.serverRev, body.historyCount])).toEqual([
    'invalidChart',
    [2, 1],
    [1, 3],
    [1, 2],
  ]);
});

test('ten retries, 25 seconds apart and across a restart, leave one revision', async () => {
  const { server, medic, clock } = await startServer();
  const upload = uploadOf(demoChart());
  for (let attempt = 0; attempt < 10; attempt++, clock.ms += 25_000) {
    if (attempt === 5) await server.restart();
    expect((await medic.upload(upload)).body.serverRev).toBe(1);
  }
  expect(await server.revisionsOf(upload.chart.id)).toHaveLength(1);
});

test('a repeat of an old revision gets its original receipt, but content changed back is new', async () => {
  const { server, medic } = await startServer();
  const chart = demoChart();
  const first = (await medic.upload(uploadOf(chart))).body;
  const second = (await medic.upload(uploadAfter(first, 2, { ...chart, history: {} }))).body;
  expect((await medic.upload(uploadOf(chart))).body).toEqual(first);
  expect(await server.revisionsOf(chart.id)).toHaveLength(2);
  expect((await medic.upload(uploadAfter(second, 3, chart))).body.serverRev).toBe(3);
});

test('of two different uploads on one base, one is stored and the other is held', async () => {
  const { server, medic } = await startServer();
  const chart = demoChart();
  const replies = await Promise.all(
    ['one', 'two'].map((narrative) => medic.upload(uploadOf({ ...chart, narrative }))),
  );
  expect(replies.map((reply) => reply.status).sort()).toEqual([200, 409]);
  expect(await server.conflictsOf(chart.id)).toHaveLength(1);
});

test('a date of birth and a call across the autumn clock change read back unchanged', async () => {
  const { server, clock } = await startServer();
  clock.ms += 40 * DAY_MS;
  const [medic, reviewer] = [
    await server.signIn(demoUsers.medic),
    await server.signIn(demoUsers.reviewer),
  ];
  const times = {
    transportAt: '2026-11-01T01:50:00-05:00',
    atDestinationAt: '2026-11-01T01:10:00-06:00',
  };
  for (const callReceivedAt of ['2026-10-05T23:30:00-11:00', '2026-10-06T00:30:00+14:00']) {
    const chart = demoChart({ ...times, callReceivedAt, patient: { dob: '1960-02-29' } });
    await medic.upload(uploadOf(chart));
    expect((await reviewer.get(`/api/charts/${chart.id}`)).body.chart).toMatchObject({
      ...times,
      callReceivedAt,
      patient: { dob: '1960-02-29' },
    });
  }
});

test('a colleague may carry a chart, and author and uploader are recorded apart', async () => {
  const { server } = await startServer();
  const chart = demoChart();
  const emt = await server.signIn(demoUsers.emt);
  expect((await emt.upload(uploadOf(chart))).status).toBe(200);
  expect(await server.revisionsOf(chart.id)).toMatchObject([
    { uploaderId: demoUsers.emt.id, chart: { authorId: demoUsers.medic.id } },
  ]);
  expect((await emt.get(`/charts/${chart.id}`)).status).toBe(403);
});

test('the first write fixes the author, and naming another reveals nothing of the chart', async () => {
  const { server, medic } = await startServer();
  const chart = demoChart();
  await medic.upload(uploadOf(chart));
  const emt = await server.signIn(demoUsers.emt);
  const { body } = await emt.upload(uploadOf({ ...chart, authorId: demoUsers.emt.id }));
  expect(body).toEqual({ code: 'otherAuthor', message: 'This chart belongs to another author' });
  expect(await server.heldCopiesOf(chart.id)).toEqual([]);
});

test('the same id in two agencies is two unrelated charts', async () => {
  const { server, medic } = await startServer();
  const ours = demoChart();
  await medic.upload(uploadOf(ours));
  const outsider = await server.signIn(otherUsers.medic);
  const theirs = demoChart({
    id: ours.id,
    agencyId: otherAgency.id,
    authorId: otherUsers.medic.id,
    narrative: 'Theirs',
  });
  expect((await outsider.upload(uploadOf(theirs))).body.serverRev).toBe(1);
  expect((await medic.get(`/charts/${ours.id}`)).body.chart.narrative).toBe(ours.narrative);
  expect((await outsider.get(`/charts/${ours.id}`)).body.chart.narrative).toBe('Theirs');
});

test('an id in capitals names the same chart', async () => {
  const { server, medic } = await startServer();
  const id = randomUUID();
  await medic.upload(uploadOf(demoChart({ id: id.toUpperCase() })));
  expect((await medic.upload(uploadOf(demoChart({ id }), { rev: 2, serverRev: 1 }))).status).toBe(
    200,
  );
  expect(await server.chartIds()).toEqual([id]);
});

test('a flood of uploads is shed with 503, and all that were acknowledged are stored', async () => {
  const { server, medic } = await startServer();
  const flood = Array.from({ length: 3 * MAX_WAITING_UPLOADS }, () => uploadOf(demoChart()));
  const statuses = (await Promise.all(flood.map((upload) => medic.upload(upload)))).map(
    (reply) => reply.status,
  );
  expect(new Set(statuses)).toEqual(new Set([200, 503]));
  expect(await server.chartIds()).toHaveLength(statuses.filter((status) => status === 200).length);
}, 60_000);
