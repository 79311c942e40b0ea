import { applyEdit, sentChartSchema, newChart } from '@ems/chart';
import { proposalsOf } from '.';
import { read, starterOptions } from './testing/starter';

const AUTHOR = '33333333-3333-4333-8333-333333333333';
const lookUp = (source, code) => starterOptions(source).find((item) => item.code === code);
const at = (clock) => `2026-10-06T${clock}:00-05:00`;

function propose(text, { now = at('14:30'), offsetAt = () => -300, ...answers } = {}) {
  const origin = { id: AUTHOR, agencyId: AUTHOR, authorId: AUTHOR };
  const before = { ...newChart(origin, { now, lookUp }), ...answers };
  const { entries, questions } = read(text);
  expect(questions).toEqual([]);
  let rows = 0;
  const context = { chart: before, nowMs: Date.parse(now), offsetAt, lookUp };
  const proposals = proposalsOf(entries, { ...context, newId: () => `row-${(rows += 1)}` });
  const chart = proposals
    .flatMap(({ edits }) => edits)
    .reduce((edited, edit) => applyEdit(edited, edit, { now, lookUp }), before);
  expect(sentChartSchema.safeParse(chart).error).toBeUndefined();
  return { proposals, summaries: proposals.map(({ summary }) => summary), chart };
}

test('one line becomes a line, a drug and a vital set at the typed time', () => {
  const { summaries, chart } = propose('1410 18g rac, asa 324mg po, bp 150/88');
  expect(summaries).toEqual([
    '14:10 IV access, 18 ga right antecubital',
    '14:10 Aspirin 324 mg PO',
    '14:10 BP 150/88',
  ]);
  const [performerId, time] = [AUTHOR, at('14:10')];
  expect(chart.interventions).toEqual([
    {
      id: 'row-1',
      performedAt: time,
      code: 'IV_ACCESS',
      size: '18 ga',
      accessSite: '3913003',
      performerId,
    },
  ]);
  expect(chart.medications).toEqual([
    {
      id: 'row-2',
      givenAt: time,
      code: 'ASPIRIN',
      dose: 324,
      unit: 'mg',
      route: 'PO',
      performerId,
    },
  ]);
  expect(chart.vitals).toEqual([{ id: 'row-3', takenAt: time, sbp: 150, dbp: 88 }]);
});

test('what the line leaves out stays unanswered, and the time is now', () => {
  const { chart } = propose('atropine 1 mg');
  expect(chart.medications).toEqual([
    {
      id: 'row-1',
      givenAt: at('14:30'),
      code: 'ATROPINE',
      dose: 1,
      unit: 'mg',
      performerId: AUTHOR,
    },
  ]);
});

test('a drug given before arrival gets neither the author nor the present time', () => {
  const { chart, summaries } = propose('narcan 4mg IN by PD pta');
  expect(summaries).toEqual(['Naloxone 4 mg intranasal, before our arrival']);
  expect(chart.medications).toEqual([
    { id: 'row-1', code: 'NALOXONE', dose: 4, unit: 'mg', route: 'IN', priorToArrival: true },
  ]);
});

test('concentration, energy, site and settings are kept', () => {
  const { chart } = propose(
    'shocked 200j, epi 1 mg 1:10,000 io, tq r thigh, ett 7.5 23 at the teeth',
  );
  expect(chart.medications[0].code).toBe('EPINEPHRINE_0_1_MG_ML');
  expect(chart.interventions).toMatchObject([
    { joules: 200 },
    { bodySite: 'right thigh' },
    { size: '7.5', notes: '23 at the teeth' },
  ]);
});

test('a palpated pressure, a meter that reads HI and Fahrenheit are read back as written', () => {
  const { chart, summaries } = propose('90/p bgl HI t 102.2 gcs 15');
  expect(chart.vitals).toMatchObject([
    { sbp: 90, dbp: { absent: 'palpated' }, glucoseMgDl: { absent: 'high' }, tempC: 39, gcsM: 6 },
  ]);
  expect(summaries[0]).toMatch(/^14:30 BP 90 by palpation, Glucose .*102\.2.*GCS 15 \(E4 V5 M6\)$/);
});

test('history, allergies and home medications are added to what is there', () => {
  const { chart, summaries } = propose('hx htn, chf. allergic to pcn, latex, nitro. takes lasix', {
    history: { conditions: ['CHF', 'COPD'], nkda: true, homeMeds: { absent: 'unknown' } },
  });
  expect(chart.history).toEqual({
    conditions: ['CHF', 'COPD', 'HTN'],
    allergies: ['PENICILLIN'],
    otherAllergies: ['LATEX'],
    unlistedAllergies: 'Nitroglycerin',
    homeMeds: ['FUROSEMIDE'],
  });
  expect(summaries).toContain('History: Congestive heart failure, already charted');
  expect(summaries).toContain('Allergy: Penicillin, replacing NKDA');
});

test('NKDA cannot be recorded over a drug allergy', () => {
  const { proposals } = propose('nkda', { history: { allergies: ['SULFA'] } });
  expect(proposals).toMatchObject([{ edits: [], problem: expect.stringMatching(/drug allergy/) }]);
});

test('a drug that a charted allergy covers carries a warning', () => {
  const { proposals } = propose('toradol 15 mg iv', { history: { allergies: ['NSAIDS'] } });
  expect(proposals[0].warning).toMatch(/NSAIDs/);
});

test('a vital sign that is unusual for the age carries a warning', () => {
  expect(propose('hr 60').proposals[0].warning).toBeUndefined();
  const { proposals } = propose('hr 60', { patient: { dob: '2026-08-01' } });
  expect(proposals[0].warning).toMatch(/Heart rate/);
});

test('a call time says when it replaces another, and follows the call past midnight', () => {
  const { chart, summaries } = propose('en route 2356 on scene 0024', {
    now: '2026-10-07T00:30:00-05:00',
    enRouteAt: at('23:55'),
  });
  expect(summaries).toEqual(['23:56 En route, replacing 23:55', '00:24 On scene']);
  expect(chart.onSceneAt).toBe('2026-10-07T00:24:00-05:00');
});

test('a time in the repeated hour is a problem, not a guess', () => {
  const offsetAt = (ms) => (ms < Date.parse('2026-11-01T07:00:00Z') ? -300 : -360);
  const { proposals } = propose('0130 hr 80', { now: '2026-11-01T01:50:00-06:00', offsetAt });
  expect(proposals).toMatchObject([{ edits: [], problem: expect.stringMatching(/twice/) }]);
});

test('a diastolic that could not be got is not read back as palpated', () => {
  expect(propose('systolic 90 diastolic unable').summaries).toEqual([
    '14:30 BP 90 systolic, diastolic unable',
  ]);
  expect(propose('bp 90/p').summaries).toEqual(['14:30 BP 90 by palpation']);
});

test('a pressure that Vitals Entry would not save is not charted from a line either', () => {
  const { proposals, chart } = propose('bp 0/0');
  expect(proposals[0].problem).toBe('Diastolic must be lower than systolic');
  expect(chart.vitals).toEqual([]);
});

test('a dose that is offered is worded as on every other screen', () => {
  const labels = read('oxygen nrb').questions[0].choices.map(({ label }) => label);
  expect(labels).toEqual(['15 L/min non-rebreather']);
});
