import { chartLimits, fields } from '@ems/chart';
import { sampleChart, tinyPng } from '@ems/chart/testing';
import { MAX_UPLOAD_BYTES } from '@ems/protocol';
import { localCredentials, localUsers, startAlone, typeNarrative } from '../testing';

async function afterKill(tablet, id) {
  await tablet.restart();
  await tablet.unlock();
  return tablet.device.charts.open(id);
}

test('a new chart has the shift’s unit, and its author and partners as crew', async () => {
  const { tablet } = await startAlone();
  await tablet.device.session.setShift({ unitId: 'unit-7', partnerIds: [localUsers.eli.id] });
  const open = await tablet.device.charts.open(await tablet.device.charts.create());
  expect(open.snapshot()).toMatchObject({
    status: 'Draft',
    chart: { unitId: 'unit-7', crewIds: [localUsers.dana.id, localUsers.eli.id] },
  });
});

test('five seconds of typing without a pause, then a kill, loses at most the last 200 ms', async () => {
  const { tablet, clock } = await startAlone();
  const chart = await tablet.writeChart();
  for (let length = 1; length <= 250; length += 1) {
    await clock.advance(20);
    typeNarrative(chart, 'x'.repeat(length));
  }
  expect(chart.snapshot().saving).toBe('pending');
  const { narrative } = (await afterKill(tablet, chart.id)).snapshot().chart;
  expect(narrative.length).toBeGreaterThanOrEqual(240);
});

test.each([
  ['locking', (device) => device.session.lock()],
  ['going to the background', (device) => device.backgrounded()],
])('%s saves edits and unfinished forms at once', async (_, leave) => {
  const { tablet, clock } = await startAlone();
  const chart = await tablet.writeChart({ narrative: 'kept' });
  chart.keepForm('vitals', { sbp: '12' });
  await leave(tablet.device);
  await clock.settle();
  expect((await afterKill(tablet, chart.id)).snapshot()).toMatchObject({
    chart: { narrative: 'kept' },
    unfinishedForms: { vitals: { sbp: '12' } },
  });
});

test('a chart opened twice is one live object, which stays live until both close it', async () => {
  const { tablet, clock } = await startAlone();
  const id = await tablet.device.charts.create();
  const [first, second] = await Promise.all([id, id].map(tablet.device.charts.open));
  expect(second).toBe(first);
  await first.close();
  typeNarrative(second, 'still open');
  expect(second.snapshot()).toBe(second.snapshot());

  const closing = second.close();
  second.keepForm('vitals', { hr: '7' });
  await closing;
  await clock.advance(200);
  expect(() => typeNarrative(second, 'late')).toThrow(/closed/);
  expect((await afterKill(tablet, id)).snapshot()).toMatchObject({
    chart: { narrative: 'still open' },
    unfinishedForms: { vitals: { hr: '7' } },
  });
});

test('signature images are stored apart, survive Undo and Reopen, and go when removed for good', async () => {
  const { tablet, clock } = await startAlone();
  const chart = await tablet.writeChart();
  await chart.markComplete();
  await chart.reopen();
  const [row] = chart.snapshot().chart.signatures;
  expect(JSON.stringify(tablet.database.inspect('SELECT * FROM documents'))).not.toContain(tinyPng);

  const remove = () => chart.edit({ type: 'removeRow', group: 'signatures', rowId: row.id });
  remove();
  await clock.advance(200);
  chart.edit({ type: 'putRow', group: 'signatures', row });
  expect(await chart.signatureImage(row)).toBe(tinyPng);
  remove();
  await chart.close();
  await clock.settle();
  expect(tablet.database.inspect('SELECT * FROM signatureImages')).toEqual([]);
});

test('a chart with errors cannot be completed, and a completed one cannot be edited', async () => {
  const { tablet } = await startAlone();
  const chart = await tablet.writeChart({ vitals: [] });
  await expect(chart.markComplete()).rejects.toThrow('At least one vital set');
  chart.edit({ type: 'putRow', group: 'vitals', row: sampleChart().vitals[0] });
  const completions = [chart.markComplete(), chart.markComplete()];
  expect(() => typeNarrative(chart, 'slipped in')).toThrow(/read-only/);
  await Promise.all(completions);
  expect(chart.snapshot()).toMatchObject({ status: 'Complete', isEditable: false });
  expect(tablet.database.inspect('SELECT rev FROM syncOps')).toEqual([{ rev: 1 }]);
  expect(() => typeNarrative(chart, 'late')).toThrow(/read-only/);
});

test('a kill at any step of Mark Complete leaves a Draft, or a Complete chart that is queued', async () => {
  const seen = new Set();
  for (let step = 1; !seen.has('Complete queued'); step += 1) {
    const { tablet, clock } = await startAlone();
    const chart = await tablet.writeChart();
    let statements = 0;
    tablet.database.beforeStatement = () => ++statements === step && tablet.kill();
    void chart.markComplete();
    await clock.settle();
    tablet.database.beforeStatement = undefined;
    await afterKill(tablet, chart.id);
    seen.add(`${tablet.statusOf(chart.id)} ${tablet.uploadOf(chart.id)?.state}`);
  }
  expect([...seen]).toEqual(['Draft undefined', 'Complete queued']);
});

test('an edit past a limit, or one that the server would call malformed, is refused at the field', async () => {
  const { tablet } = await startAlone();
  const chart = await tablet.writeChart();
  const { chart: before } = chart.snapshot();
  const answer = (field, value) => () => chart.edit({ type: 'answer', field, answer: value });
  const sign = (change) => () =>
    chart.edit({
      type: 'putRow',
      group: 'signatures',
      row: { ...before.signatures[0], ...change },
    });
  const codes = Array.from({ length: 201 }, (_, index) => `C${index}`);

  expect(answer(fields.narrative, 'x'.repeat(10_001))).toThrow('at most 10000 characters');
  expect(answer(fields.history.conditions, codes)).toThrow('at most 200 entries');
  expect(answer(fields.patient.dob, '1962-13-45')).toThrow('cannot be saved');
  expect(sign({ imagePng: tinyPng.padEnd(100_004, 'A') })).toThrow('too detailed');
  expect(sign({ id: 'never-drawn' })).toThrow('Sign on the pad first');
  expect(chart.snapshot().chart).toBe(before);

  for (let count = 1; count < chartLimits.rows.signatures; count += 1) {
    sign({ id: `s${count}`, imagePng: tinyPng })();
  }
  expect(sign({ id: 'one-more', imagePng: tinyPng })).toThrow('at most 20 signatures');
});

test('a chart stops growing before it is too large to upload', async () => {
  const { tablet } = await startAlone();
  const chart = await tablet.writeChart();
  const [row] = chart.snapshot().chart.interventions;
  const fill = () => {
    for (let count = 0; count < 100; count += 1) {
      const bulky = { ...row, id: `i${count}`, laterField: '€'.repeat(100_000) };
      chart.edit({ type: 'putRow', group: 'interventions', row: bulky });
    }
  };
  expect(fill).toThrow('as large as an upload can be');
  await chart.markComplete();
  const [{ content }] = tablet.database.inspect('SELECT content FROM frozenContents');
  expect(Buffer.byteLength(content)).toBeLessThan(MAX_UPLOAD_BYTES);
});

test('a Draft can be discarded while it is open, and a completed chart cannot', async () => {
  const { tablet, clock } = await startAlone();
  const completed = await tablet.completeChart();
  const draft = await tablet.writeChart();
  await tablet.device.charts.discard(draft.id);
  await clock.advance({ seconds: 1 });
  await expect(tablet.device.charts.discard(completed)).rejects.toThrow('cannot be discarded');
  expect(tablet.state.charts.map(({ id }) => id)).toEqual([completed]);
  expect(draft.snapshot()).toMatchObject({ isEditable: false, chart: { signatures: [] } });
  expect(tablet.state.storageProblem).toBeUndefined();
  expect(tablet.database.inspect('SELECT * FROM documents')).toHaveLength(1);
});

test('while locked, a time is stamped on the open chart, or else on one new Draft', async () => {
  const { tablet } = await startAlone();
  const chart = await tablet.writeChart({ marks: [] });
  tablet.device.session.lock();
  await tablet.device.charts.markTime();
  expect(chart.snapshot().chart.marks).toMatchObject([{ markedAt: '2026-10-06T16:00:00-05:00' }]);

  await tablet.restart();
  await Promise.all([tablet.device.charts.markTime(), tablet.device.charts.markTime()]);
  expect(tablet.state.charts).toEqual([]);
  await tablet.unlock();
  expect(tablet.state.charts).toHaveLength(2);
  const stamped = await tablet.device.charts.open(tablet.state.charts[0].id);
  expect(stamped.snapshot().chart.marks).toHaveLength(2);
});

test.each([
  ['the one call in progress', 1, 5, [1]],
  ['a new Draft, when two calls are in progress', 2, 5, [1, 0, 0]],
  ['a new Draft, when the last was left long ago', 1, 31, [1, 0]],
])('after a restart, a time is stamped on %s', async (_, calls, minutes, marksOfEach) => {
  const { tablet, clock } = await startAlone();
  for (let call = 0; call < calls; call++)
    await tablet.writeChart({ marks: [], inServiceAt: undefined });
  await clock.advance({ minutes });
  await tablet.restart();
  await tablet.device.charts.markTime();
  await tablet.unlock();
  const charts = await Promise.all(
    tablet.state.charts.map(({ id }) => tablet.device.charts.open(id)),
  );
  expect(charts.map((chart) => chart.snapshot().chart.marks.length)).toEqual(marksOfEach);
});

test('the most used codes come first, counted once for each completed chart', async () => {
  const { tablet } = await startAlone();
  await tablet.completeChart({ history: { conditions: ['ASTHMA', 'HTN'] } });
  await tablet.completeChart({ history: { conditions: ['HTN'] } });
  await tablet.writeChart({ history: { conditions: ['COPD'] } });
  await tablet.restart();
  expect(tablet.device.charts.mostUsed('condition')).toEqual(['HTN', 'ASTHMA']);
});

test('the chart list reads no document, and keeps its identity when an edit leaves it as it was', async () => {
  const { tablet, clock } = await startAlone();
  const { id } = await tablet.writeChart();
  await clock.advance(200);
  const statements = [];
  tablet.database.beforeStatement = (sql) => statements.push(sql);
  await tablet.restart();
  await tablet.unlock();
  expect(statements.filter((sql) => sql.includes('documents'))).toEqual([]);
  const { charts } = tablet.state;
  expect(charts).toMatchObject([{ patientName: 'Sampleman, Sam', badge: 'on-tablet' }]);

  typeNarrative(await tablet.device.charts.open(id), 'more');
  await clock.advance(200);
  expect(tablet.state.charts).toBe(charts);
});

test('nobody sees another user’s chart, even through an editor that was left mounted', async () => {
  const { tablet } = await startAlone();
  const chart = await tablet.writeChart();
  await tablet.device.session.switchUser();
  await tablet.signIn(localCredentials(localUsers.eli));

  expect(tablet.state.charts).toEqual([]);
  expect(JSON.stringify(chart.snapshot())).not.toContain('Sampleman');
  expect(() => typeNarrative(chart, 'forged')).toThrow('not on this tablet');
  await expect(tablet.device.charts.open(chart.id)).rejects.toThrow('not on this tablet');
  await expect(tablet.device.charts.discard(chart.id)).rejects.toThrow('not on this tablet');

  await tablet.unlock(localUsers.dana.id);
  expect(chart.snapshot().chart.patient.lastName).toBe('Sampleman');
});
