import { allFields, DAY_MS, toInstant } from '@ems/chart';
import { chartPageSchema } from '@ems/protocol';
import { demoChart, demoUnits, demoUsers, uploadAfter, uploadOf } from '../testing';
import { startServer } from '../testing/jest-server';
import { RARE_MATCHES } from './find-charts';
import { CHART_PAGE_SIZE } from './search';

async function withCharts(charts) {
  const { server, medic } = await startServer();
  const receipts = [];
  for (let from = 0; from < charts.length; from += 32) {
    const batch = charts.slice(from, from + 32).map((chart) => medic.upload(uploadOf(chart)));
    receipts.push(...(await Promise.all(batch)).map((reply) => reply.body));
  }
  const reviewer = await server.signIn(demoUsers.reviewer);
  const find = async (search) => {
    const found = [];
    let after;
    do {
      const page = chartPageSchema.parse(
        (await reviewer.post('/api/charts/search', { ...search, after })).body,
      );
      expect(page.charts.length).toBeLessThanOrEqual(CHART_PAGE_SIZE);
      found.push(...page.charts.map((row) => row.incidentNumber));
      after = page.next;
    } while (after);
    return found;
  };
  return { server, medic, reviewer, receipts, find };
}

test('each word must begin a word of the number, name or complaint, whatever its case or accents', async () => {
  const { find } = await withCharts([
    demoChart({ incidentNumber: '26-0001', patient: { firstName: 'Zoë', lastName: "O'Sample" } }),
    demoChart({ incidentNumber: '26-0102', chiefComplaint: 'Fall', patient: { lastName: '例子' } }),
  ]);
  for (const text of ['zoe', 'ZOË chest', "o'samp", 'osample', '26-00', '260001'])
    expect([text, await find({ text })]).toEqual([text, ['26-0001']]);
  expect(await find({ text: '例' })).toEqual(['26-0102']);
  for (const text of ['oe', 'zoe fall', '%', '_', "' or 1=1 --", 'mowing'])
    expect([text, await find({ text })]).toEqual([text, []]);
});

test('a corrected chart is found once, by its new words only', async () => {
  const chart = demoChart();
  const { medic, receipts, find } = await withCharts([chart]);
  await medic.upload(uploadAfter(receipts[0], 2, { ...chart, chiefComplaint: 'Fall' }));
  expect([await find({ text: 'chest' }), await find({ text: 'fall sam' })]).toEqual([
    [],
    [chart.incidentNumber],
  ]);
});

test("dates are the crew's local dates, both ends included", async () => {
  const times = [
    '2026-09-01T23:59:00-11:00',
    '2026-09-02T00:01:00+14:00',
    '2026-09-03T23:59:00-11:00',
    '2026-09-04T00:01:00+14:00',
  ];
  const { find } = await withCharts(
    times.map((at) => demoChart({ incidentNumber: at, callReceivedAt: at })),
  );
  expect(await find({ from: '2026-09-02', to: '2026-09-03' })).toEqual([times[2], times[1]]);
});

describe('filters', () => {
  const { medic, emt } = demoUsers;
  const [medic7, medic12] = [demoUnits.medic7.id, demoUnits.medic12.id];
  const { disposition } = demoChart();
  const call = (incidentNumber, day, overrides) =>
    demoChart({ incidentNumber, callReceivedAt: `2026-09-0${day}T10:00:00-05:00`, ...overrides });
  const charts = () => [
    call('A', 1, { crewIds: [medic.id, emt.id] }),
    call('B', 2, { authorId: emt.id, crewIds: [], unitId: medic12, chiefComplaint: 'Fall' }),
    call('C', 3, { crewIds: [medic.id], unitId: medic12.toUpperCase(), disposition: 'OTHER' }),
  ];

  test.each([
    [{ unitId: medic7 }, 'A'],
    [{ unitId: medic12 }, 'CB'],
    [{ providerId: emt.id }, 'BA'],
    [{ providerId: medic.id }, 'CA'],
    [{ providerId: emt.id, unitId: medic7 }, 'A'],
    [{ providerId: medic.id, unitId: medic12 }, 'C'],
    [{ disposition }, 'BA'],
    [{ disposition, unitId: medic12 }, 'B'],
    [{ disposition, unitId: medic12, providerId: medic.id }, ''],
    [{ unitId: medic12, text: 'fall' }, 'B'],
    [{ providerId: emt.id, to: '2026-09-01' }, 'A'],
    [{ unitId: medic12, from: '2026-09-03' }, 'C'],
    [{ flag: 'conflict' }, ''],
  ])('%j finds %j', async (filter, expected) => {
    const { find } = await withCharts(charts());
    expect((await find(filter)).join('')).toBe(expected);
  });

  test('a corrected chart is filtered by its new facts only', async () => {
    const [chart] = charts();
    const { server, medic: tablet, receipts, find } = await withCharts([chart]);
    await server.db.updateTable('stateReports').set({ status: 'rejected' }).execute();
    const corrected = { ...chart, unitId: medic12, callReceivedAt: '2026-09-02T10:00:00-05:00' };
    await tablet.upload(uploadAfter(receipts[0], 2, corrected));
    expect(await find({ unitId: medic7 })).toEqual([]);
    expect(await find({ unitId: medic12, providerId: medic.id })).toEqual(['A']);
    expect(await find({ unitId: medic7, providerId: medic.id })).toEqual([]);
    expect(await find({ unitId: medic12.toUpperCase(), stateStatus: 'waiting' })).toEqual(['A']);
  });

  test('state status and rule errors filter the list and show in it', async () => {
    const [a, b, c] = charts();
    const { server, reviewer, find } = await withCharts([a, b, c]);
    const report = (chart, change) =>
      server.db.updateTable('stateReports').set(change).where('chartId', '=', chart.id).execute();
    await report(a, { status: 'rejected', errors: 2 });
    await report(b, { status: 'accepted', errors: 0 });
    expect(await find({ stateStatus: 'rejected' })).toEqual(['A']);
    expect(await find({ stateStatus: 'accepted', unitId: medic7 })).toEqual([]);
    expect(await find({ flag: 'ruleErrors' })).toEqual(['A']);
    const rows = (await reviewer.post('/api/charts/search', {})).body.charts;
    expect(rows.map(({ stateStatus, flags }) => [stateStatus, flags])).toEqual([
      [undefined, []],
      ['accepted', []],
      ['rejected', ['ruleErrors']],
    ]);
  });

  test('a provider finds only the charts they wrote, even where they were on the crew', async () => {
    const { server } = await withCharts(charts());
    const client = await server.signIn(emt);
    for (const [filter, expected] of [
      [{}, ['B']],
      [{ text: 'sampleman' }, ['B']],
      [{ providerId: medic.id }, []],
      [{ unitId: medic12 }, ['B']],
      [{ unitId: medic7 }, []],
    ]) {
      const { body } = await client.post('/api/charts/search', filter);
      expect(body.charts.map((row) => row.incidentNumber)).toEqual(expected);
    }
  });
});

test('pages run newest first with no gap or repeat, for common words and for rare ones', async () => {
  const charts = Array.from({ length: RARE_MATCHES + 20 }, (_, n) =>
    demoChart({
      // Three calls share each moment, and their ids decide their order.
      id: `00000000-0000-4000-8000-${String(n).padStart(12, '0')}`,
      callReceivedAt: toInstant(Date.UTC(2025, 0, 1) + Math.floor(n / 3) * DAY_MS, 0),
      incidentNumber: `N${n}`,
      chiefComplaint: n % 8 === 0 ? 'Chest injury' : 'Chest pain',
    }),
  );
  const { server, find } = await withCharts(charts);
  await server.db.updateTable('stateReports').set({ status: 'waiting' }).execute();
  const newestFirst = charts.map((chart) => chart.incidentNumber).reverse();
  expect(await find({})).toEqual(newestFirst);
  expect(await find({ text: 'chest' })).toEqual(newestFirst);
  const common = {
    unitId: charts[0].unitId,
    providerId: charts[0].authorId,
    stateStatus: 'waiting',
  };
  expect(await find(common)).toEqual(newestFirst);
  expect(await find({ text: 'chest', unitId: demoUnits.medic12.id })).toEqual([]);
  expect(await find({ text: 'chest inj' })).toEqual(
    newestFirst.filter((number) => number.slice(1) % 8 === 0),
  );
}, 300_000);

test('a made-up page marker is refused', async () => {
  const { reviewer } = await withCharts([]);
  expect((await reviewer.post('/api/charts/search', { after: "1'--" })).body.code).toBe(
    'malformed',
  );
});

test.each([
  '<img src=x onerror=alert(1)>',
  `"'); drop table charts; --`,
  '%_\\ ${1} {{2}} \u2028',
  'a\0b \ud83d 🚑',
])('%j in every text field stays text', async (text) => {
  const chart = demoChart();
  for (const { group, key, maxLength } of allFields.filter((field) => field.kind === 'text'))
    [group ? chart[group] : chart].flat()[0][key] = text.slice(0, maxLength);
  const { reviewer, find } = await withCharts([chart]);
  const { headers, body } = await reviewer.get(`/api/charts/${chart.id}`);
  expect({ ...body.chart, history: body.history }).toEqual(chart);
  expect(headers.get('content-type')).toContain('application/json');
  expect(await find({ text })).toEqual([text]);
});
