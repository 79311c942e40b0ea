import { randomUUID } from 'node:crypto';
import { MAX_WORKBOOK_CHARTS } from '@ems/protocol';
import { parse } from 'csv-parse/sync';
import { strFromU8, unzipSync } from 'fflate';
import { readSheet } from 'read-excel-file/node';
import { DEMO_PASSWORD, demoChart, demoUsers, otherUsers, uploadOf } from '../testing';
import { startServer } from '../testing/jest-server';

async function withCharts(...charts) {
  const { server, medic } = await startServer();
  for (const chart of charts) expect((await medic.upload(uploadOf(chart))).status).toBe(200);
  async function ask(format, filter = {}, user = demoUsers.reviewer) {
    const { headers } = await server.signIn(user);
    const payload = { layout: 'billing', ...filter };
    return (await server.app).inject({
      method: 'POST',
      url: `/api/charts/${format}`,
      headers,
      payload,
    });
  }
  async function rowsOf(...request) {
    const [headings, ...rows] = await readSheet((await ask('xlsx', ...request)).rawPayload);
    return rows.map((row) => Object.fromEntries(headings.map((heading, at) => [heading, row[at]])));
  }
  return { server, medic, ask, rowsOf };
}

test('digits that are text stay text, and numbers, dates and the crew’s times are real ones', async () => {
  const chart = demoChart({ incidentNumber: '00202610060000000017', loadedMiles: 12.5 });
  Object.assign(chart.patient, { zip: '02134', policyNumber: '1234567890123456789' });
  const { rowsOf, ask } = await withCharts(chart);
  const [row] = await rowsOf();
  expect(row).toMatchObject({
    'Incident number': '00202610060000000017',
    'Home ZIP code': '02134',
    'Policy number': '1234567890123456789',
    'Loaded mileage (mi)': 12.5,
    'Date of call': new Date('2026-10-06Z'),
    'Date of birth': new Date('1962-03-14Z'),
  });
  expect(+row['On scene']).toBeCloseTo(Date.parse('2026-10-06T14:04Z'), -1);
  expect(Object.keys(row)).toEqual(parse((await ask('csv')).body, { bom: true })[0]);
  expect(await rowsOf({}, otherUsers.admin)).toEqual([]);
});

test.each(['=1+1', '1E5', '3-4', 'constructor', '__proto__', 'Zoë <b> & "ow"\nagain'])(
  '%j is read back as it was typed',
  async (chiefComplaint) => {
    const { rowsOf } = await withCharts(demoChart({ chiefComplaint }));
    expect(await rowsOf()).toMatchObject([{ 'Chief complaint': chiefComplaint }]);
  },
);

test('what Excel would take for a character’s number is escaped', async () => {
  const { ask } = await withCharts(demoChart({ chiefComplaint: 'a_x0041_b' }));
  const files = unzipSync((await ask('xlsx')).rawPayload);
  expect(strFromU8(files['xl/sharedStrings.xml'])).toContain('a_x005F_x0041_b');
});

test('a cell too long for Excel says that it was cut', async () => {
  const chart = demoChart();
  const { medic, rowsOf } = await withCharts(chart);
  for (let count = 0; count < 9; count++) {
    const addendum = { id: randomUUID(), text: 'x'.repeat(4000), password: DEMO_PASSWORD };
    await medic.post(`/api/charts/${chart.id}/addenda`, addendum);
  }
  const [{ Addenda }] = await rowsOf();
  expect([Addenda.length, Addenda.slice(-29)]).toEqual([32_767, 'x [The rest is on the chart.]']);
});

test('too many charts are refused, and fewer are not', async () => {
  const { server, ask, rowsOf } = await withCharts(demoChart());
  const stored = await server.db.selectFrom('charts').selectAll().executeTakeFirst();
  const older = { ...stored, callDate: '2026-10-01', words: '', summary: '{}', answers: '{}' };
  for (let count = 0; count < MAX_WORKBOOK_CHARTS; count += 1_000) {
    const rows = Array.from({ length: 1_000 }, () => ({ ...older, chartId: randomUUID() }));
    await server.db.insertInto('charts').values(rows).execute();
  }
  expect((await ask('xlsx')).json().code).toBe('tooManyCharts');
  expect(await rowsOf({ from: '2026-10-06' })).toHaveLength(1);
});
