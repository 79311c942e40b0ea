import { randomUUID } from 'node:crypto';
import { buffer } from 'node:stream/consumers';
import { parse } from 'csv-parse/sync';
import { strFromU8, unzipSync } from 'fflate';
import { readSheet } from 'read-excel-file/node';
import { DEMO_PASSWORD, demoChart, demoUsers, otherUsers, uploadOf } from '../testing';
import { startServer } from '../testing/jest-server';
import { CHARTS_PER_CHUNK } from './rows';
import { writeWorkbook } from './workbook';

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

test('what Excel would take for a character’s number is escaped, and what XML cannot hold is not written', async () => {
  const { ask } = await withCharts(demoChart({ chiefComplaint: 'a_x0041_b\u0001\uFFFF' }));
  const files = unzipSync((await ask('xlsx')).rawPayload);
  expect(strFromU8(files['xl/worksheets/sheet1.xml'])).toContain('a_x005F_x0041_b_x0001_\uFFFD<');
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

test('every chart of several chunks has its row', async () => {
  const charts = Array.from({ length: 2 * CHARTS_PER_CHUNK + 1 }, () => demoChart());
  const rows = await (await withCharts(...charts)).rowsOf();
  expect(rows.map((row) => row['Chart id']).sort()).toEqual(charts.map(({ id }) => id).sort());
});

test('a failure part of the way does not pass for a shorter workbook', async () => {
  async function* chunks() {
    yield [['first']];
    throw new Error('The database went away');
  }
  await expect(buffer(writeWorkbook([{ heading: 'A' }], chunks()))).rejects.toThrow('went away');
});
