import { randomUUID } from 'node:crypto';
import { allFields, isRowGroup } from '@ems/chart';
import { parse } from 'csv-parse/sync';
import {
  DEMO_PASSWORD,
  demoChart,
  demoUnits,
  demoUsers,
  otherUsers,
  uploadAfter,
  uploadOf,
} from '../testing';
import { startServer } from '../testing/jest-server';
import { CHARTS_PER_CHUNK } from './rows';

async function withCharts(charts) {
  const { server, medic } = await startServer();
  const receipts = [];
  for (const chart of charts) receipts.push((await medic.upload(uploadOf(chart))).body);
  const fileOf = async (request, user = demoUsers.reviewer) =>
    (await (await server.signIn(user)).post('/api/charts/csv', request)).body;
  const rowsOf = async (...args) => parse(await fileOf(...args), { columns: true, bom: true });
  return { server, medic, receipts, fileOf, rowsOf };
}

test('billing has a column of its own for each field, with numbers and times bare', async () => {
  const chart = demoChart({ loadedMiles: 12.5, terms: {}, chiefComplaint: 'Zoë said "ow", twice' });
  const { fileOf, rowsOf } = await withCharts([chart]);
  const [headings] = parse(await fileOf({ layout: 'billing' }), { bom: true });
  expect(headings.filter((heading, at) => headings.indexOf(heading) !== at)).toEqual([]);
  for (const { label } of allFields.filter(({ group }) => !isRowGroup(group)))
    expect(headings.join('\n')).toContain(label);
  expect(await rowsOf({ layout: 'billing' })).toMatchObject([
    {
      'Incident number': chart.incidentNumber,
      'Date of call': '2026-10-06',
      'Time zone': 'UTC-05:00',
      'On scene': '2026-10-06 14:04:00',
      'Last name': 'Sampleman',
      'Date of birth': '1962-03-14',
      'Chief complaint': chart.chiefComplaint,
      'Weight (kg)': '94',
      'Weight is estimated': 'Yes',
      'Loaded mileage (mi)': '12.5',
      'Primary impression, standard code': 'R07.9',
      'Policy number': '',
      'Response time (min)': '13',
      'Scene time (min)': '14',
      'Medications given': 'Aspirin 324 mg PO',
    },
  ]);
});

test('a withheld drug is not exported as given', async () => {
  const [row] = demoChart().medications;
  const medications = [{ ...row, code: { value: row.code, qualifier: 'withheld' } }];
  const { rowsOf } = await withCharts([demoChart({ medications })]);
  expect((await rowsOf({ layout: 'billing' }))[0]['Medications given']).toBe('');
});

test('it holds the newest revision, and billing its addenda too', async () => {
  const chart = demoChart();
  const { medic, receipts, rowsOf } = await withCharts([chart]);
  await medic.upload(uploadAfter(receipts[0], 2, { ...chart, loadedMiles: 3 }));
  const addendum = { id: randomUUID(), text: 'By stretcher', password: DEMO_PASSWORD };
  await medic.post(`/api/charts/${chart.id}/addenda`, addendum);
  expect(await rowsOf({ layout: 'billing' })).toMatchObject([
    { Revision: '2', 'Loaded mileage (mi)': '3', Addenda: 'Dana Testwell: By stretcher' },
  ]);
});

function withTextEverywhere(text) {
  const chart = demoChart();
  for (const { group, key, maxLength } of allFields.filter(({ kind }) => kind === 'text'))
    [group ? chart[group] : chart].flat()[0][key] = text.slice(0, maxLength);
  return chart;
}

test('analysis has no date of birth, and no typed text but the incident number', async () => {
  const { fileOf, rowsOf } = await withCharts([
    { ...withTextEverywhere('Typed'), incidentNumber: 'N1' },
  ]);
  expect(await fileOf({ layout: 'analysis' })).not.toMatch(/Typed|1962/);
  expect(await rowsOf({ layout: 'analysis' })).toMatchObject([
    { 'Incident number': 'N1', 'Age (years)': '64' },
  ]);
});

test.each([
  '=1+1',
  '+1+1',
  '-1+1',
  '@SUM(1)',
  '  =1+1',
  '\t=1+1',
  '\0=1+1',
  '＝1+1',
  'a\n=1+1',
  'a;=1+1',
  'a;"=1+1',
  'a",=1+1',
])('%j begins no cell as a formula, whichever separator the reader expects', async (text) => {
  const chart = withTextEverywhere(text);
  chart.terms.unit[chart.unitId].label = text;
  const file = await (await withCharts([chart])).fileOf({ layout: 'billing' });
  expect(file).toContain(text.slice(-3));
  const cells = [...parse(file, { bom: true }).flat(), ...file.split(/[;\t\r\n]/)];
  expect(cells.filter((cell) => /^[\s\0"]*[=+\-@＝]/.test(cell))).toEqual([]);
});

test('every match is there once, newest first, and only for its own agency', async () => {
  const charts = Array.from({ length: 2 * CHARTS_PER_CHUNK + 1 }, (_, n) =>
    demoChart({
      incidentNumber: `N${n}`,
      callReceivedAt: new Date(Date.UTC(2026, 0, 1, n)).toISOString(),
      ...(n === 7 && { unitId: demoUnits.rescue3.id }),
    }),
  );
  const { server, rowsOf } = await withCharts(charts);
  const numbers = async (...args) => (await rowsOf(...args)).map((row) => row['Incident number']);
  const all = charts.map((chart) => chart.incidentNumber).reverse();
  expect(await numbers({ layout: 'analysis' })).toEqual(all);
  expect(await numbers({ layout: 'analysis', unitId: demoUnits.medic7.id })).toEqual(
    all.filter((it) => it !== 'N7'),
  );
  expect(await numbers({ layout: 'billing' }, otherUsers.admin)).toEqual([]);
  const admin = await server.signIn(demoUsers.admin);
  const { entries } = (await admin.post('/api/audit/search', { action: 'csv-export' })).body;
  expect(entries).toMatchObject([{ subject: 'analysis' }, { subject: 'analysis' }]);
});
