import { applyEdit, fields, formatAnswer, summarizeAllergies, valueOf } from '.';
import { allFields, historySchema, sentChartSchema, slotsOf, type Chart, type Edit } from '.';
import { everyAnswerChart, sampleChart } from './testing';

const now = '2026-10-06T15:30:00-05:00';
const lookUp = (_source: string, code: string) => ({
  label: `Now ${code}`,
  standard: { system: 'ICD-10-CM' as const, code: 'X' },
});
const edited = (chart: Chart, ...edits: Edit[]) =>
  edits.reduce((before, edit) => applyEdit(before, edit, { now, lookUp }), chart);
const { conditions, allergies, nkda } = fields.history;

test('one test chart answers every declared field, so that tests built on it cover new ones', () => {
  const unanswered = slotsOf(everyAnswerChart()).filter(({ answer }) => answer === undefined);
  expect(unanswered).toEqual([]);
  expect(new Set(slotsOf(everyAnswerChart()).map(({ field }) => field)).size).toBe(
    allFields.length,
  );
});

test('clearing an answer removes its key, and zero is kept', () => {
  const chart = edited(
    sampleChart(),
    { type: 'answer', field: fields.narrative, answer: '' },
    { type: 'answer', field: conditions, answer: [] },
    { type: 'answer', field: fields.patient.ageYears, answer: 0 },
  );
  expect(chart).not.toHaveProperty('narrative');
  expect(chart.history).not.toHaveProperty('conditions');
  expect(chart.patient.ageYears).toBe(0);
});

test('a pick keeps the label it had then, and one taken back leaves no trace', () => {
  const chart = edited(sampleChart(), {
    type: 'answer',
    field: conditions,
    answer: ['HTN', 'ASTHMA'],
  });
  expect(chart.terms.condition).toEqual({
    HTN: { label: 'Hypertension' },
    ASTHMA: { label: 'Now ASTHMA', standard: { system: 'ICD-10-CM', code: 'X' } },
  });
});

test('a code named like a built-in property is only a code', () => {
  expect(formatAnswer(conditions, ['constructor'], sampleChart().terms)).toBe('constructor');
});

test('keys and terms from a newer version survive editing and the upload schema', () => {
  const sample = sampleChart();
  const newer = {
    ...sample,
    mileage: 12,
    patient: { ...sample.patient, language: 'Welsh' },
    history: { ...sample.history, directives: ['B'] },
    vitals: [{ ...sample.vitals[0]!, lactate: 35 }],
    terms: { ...sample.terms, condition: { UNSEEN: { label: 'Used by a newer field' } } },
  };
  const { history, ...chart } = edited(newer, {
    type: 'answer',
    field: fields.patient.sex,
    answer: 'F',
  });
  expect(sentChartSchema.parse(chart)).toMatchObject({
    mileage: 12,
    patient: { language: 'Welsh', sex: 'F' },
    vitals: [{ lactate: 35 }],
    terms: { condition: { UNSEEN: {} } },
  });
  expect(historySchema.parse(history)).toMatchObject({ directives: ['B'] });
});

test('putting the same row twice makes one entry', () => {
  const put: Edit = {
    type: 'putRow',
    group: 'vitals',
    row: { id: 'second', takenAt: now, hr: 70 },
  };
  expect(edited(sampleChart(), put, put).vitals.map(({ id }) => id)).toEqual([
    'vitals-1',
    'second',
  ]);
});

test('an allergy overrides NKDA, and NKDA replaces "unknown" but never an allergy', () => {
  const withNkda = edited(sampleChart({ history: { allergies: { absent: 'unknown' } } }), {
    type: 'answer',
    field: nkda,
    answer: true,
  });
  expect(withNkda.history).toEqual({ nkda: true });
  const allergic = edited(withNkda, { type: 'answer', field: allergies, answer: ['PENICILLIN'] });
  expect(allergic.history).toEqual({ allergies: ['PENICILLIN'] });
  expect(edited(allergic, { type: 'answer', field: nkda, answer: true }).history.allergies).toEqual(
    ['PENICILLIN'],
  );
});

test('signing is not a change of content', () => {
  const sample = sampleChart();
  const signed = edited(sample, {
    type: 'putRow',
    group: 'signatures',
    row: { ...sample.signatures[0]!, id: 'again' },
  });
  expect([signed.updatedAt, signed.contentEditedAt]).toEqual([now, sample.contentEditedAt]);
  expect(
    edited(signed, { type: 'removeRow', group: 'vitals', rowId: 'vitals-1' }).contentEditedAt,
  ).toBe(now);
});

test('a withheld drug never reads as given', () => {
  const withheld = { value: 'ASPIRIN', qualifier: 'withheld' as const, reason: 'allergy' };
  expect(valueOf(withheld)).toBeUndefined();
  expect(formatAnswer(fields.medications.code, withheld, sampleChart().terms)).toBe(
    'Aspirin, withheld: allergy',
  );
});

test('unanswered allergies never read as none', () => {
  expect(summarizeAllergies(sampleChart({ history: {} })).text).toBe('Allergies not recorded');
  expect(summarizeAllergies(sampleChart({ history: { otherAllergies: ['Latex'] } })).text).toBe(
    'Latex; drug allergies not recorded',
  );
  expect(summarizeAllergies(sampleChart())).toEqual({
    text: 'Penicillin; Latex; Kiwi skin',
    count: 3,
  });
});
