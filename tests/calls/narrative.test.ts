import { checkChart, fields, withTerms } from '@ems/chart';
import { everyAnswerChart } from '@ems/chart/testing';
import { draftNarrative, handoffSummary, handoffText, renderReport } from '@ems/report';
import { unsafeWording } from '../support/unsafe-wording';
import { afterCallsMs, calls, lookUp } from '.';

const adviceOnDraft = (chart) =>
  checkChart({ ...chart, narrative: draftNarrative(chart) }, { requiredFields: [] }, afterCallsMs)
    .filter(({ code }) => code === 'narrative')
    .map(({ message }) => message);

describe.each(Object.entries(calls))('the draft of %s', (_name, chart) => {
  const draft = draftNarrative(chart);

  test('contradicts nothing in the chart', () => expect(adviceOnDraft(chart)).toEqual([]));

  test('ignores the narrative, the signatures and when the chart was saved', () => {
    const later = '2027-01-01T00:00:00+01:00';
    const changes = { narrative: 'Mine', signatures: [], patientNotSigned: '4515005' };
    const saved = { createdAt: later, updatedAt: later, contentEditedAt: later };
    expect(draftNarrative({ ...chart, ...changes, ...saved })).toBe(draft);
  });

  test('words doses and times safely, as its report and handoff do', () => {
    const report = renderReport(chart, { agencyName: '' })
      .replace(/<[^>]*>/g, '')
      .replace(chart.id, '');
    const handoff = handoffText(handoffSummary(chart), false).text;
    expect([draft, report, handoff].flatMap(unsafeWording)).toEqual([]);
  });

  test('assumes no pronoun, and shows no code', () => {
    expect(draft).not.toMatch(/\b(he|she|his|her|him)\b|undefined|\d{7}|[A-Z]_[A-Z]/i);
  });
});

test('a blank chart gives a blank draft', () => {
  const { id, agencyId, authorId, createdAt } = calls.stemi;
  const rows = { vitals: [], interventions: [], medications: [], signatures: [], marks: [] };
  const blank = { id, agencyId, authorId, createdAt, patient: {}, history: {}, terms: {}, ...rows };
  expect(draftNarrative(blank)).toBe('');
});

test('a cancelled call has no patient in it', () => {
  expect(draftNarrative(calls.cancelled)).toMatch(/cancelled at 03:11/);
  expect(draftNarrative(calls.cancelled)).not.toMatch(/patient/i);
});

test('events keep their true order across the clock change', () => {
  const draft = draftNarrative(calls.mvcDriver);
  expect(draft).toContain('The clocks went back 1 hour');
  expect(draft).toMatch(/23:50 on Oct 31.*00:14.*01:18 .*01:50:.*01:02\*.*at 01:07\*/s);
});

test('care by others, a failure, a weight-based dose and a meter’s LO are told as recorded', () => {
  expect(draftNarrative(calls.unknownOverdose)).toContain(
    'Naloxone 4 mg intranasal given at 21:39 by law enforcement before our arrival; response: unchanged.',
  );
  expect(draftNarrative(calls.stemi)).toContain('(18 ga, right forearm) unsuccessful at 14:11.');
  expect(draftNarrative(calls.pedsSeizure)).toContain('2 mg intranasal (0.2 mg/kg; 0.4 mL) given');
  expect(draftNarrative(calls.hypoglycemiaRelease)).toContain('glucose LO');
});

test('a withheld drug is not told as given, and an unlabelled mark is not told at all', () => {
  const code = { value: 'MORPHINE', qualifier: 'withheld', reason: '8801007' } as const;
  const medications = [{ ...calls.stemi.medications[4], code, wasted: undefined }];
  const marks = [{ id: 'mark', markedAt: '2026-10-06T14:41:00-05:00' }];
  const chart = withTerms({ ...calls.stemi, medications, marks }, lookUp);
  expect(draftNarrative(chart)).toContain('Morphine withheld at 14:24 (allergy)');
  expect(draftNarrative(chart)).not.toMatch(/given|75|14:41/);
  expect(adviceOnDraft(chart)).toEqual([]);
});

test('a draft that has gone stale is queried', () => {
  const narrative = draftNarrative(calls.stemi);
  const medications = calls.stemi.medications.filter(({ code }) => code !== 'FENTANYL');
  const issues = checkChart(
    { ...calls.stemi, narrative, medications },
    { requiredFields: [] },
    afterCallsMs,
  );
  expect(issues.map(({ message }) => message)).toEqual([expect.stringContaining('fentanyl')]);
});

test('a destination left over on a refusal is not told', () => {
  expect(draftNarrative({ ...calls.refusalFall, destination: 'Elsewhere' })).not.toContain(
    'Elsewhere',
  );
});

describe('a very long call fits, and says what it leaves out', () => {
  const many = (rows, count) =>
    Array.from({ length: count }, (_, index) => ({ ...rows[index % rows.length], id: `${index}` }));
  const { vitals, medications } = calls.stemi;
  const codes = Array.from({ length: 200 }, (_, index) =>
    `A long name of a condition ${index} `.repeat(2),
  );

  test.each([
    [{ vitals: many(vitals, 200) }, /10 of the 200 vital sets.*Disposition/s],
    [{ medications: many(medications, 500) }, /nitroglycerin \(200\).*Disposition/s],
    [{ history: { conditions: codes } }, /cut short/],
    [everyAnswerChart({ examNotes: 'word '.repeat(1_000) }), /Disposition/],
  ])('%#', (changes, told) => {
    const draft = draftNarrative({ ...calls.stemi, ...changes });
    expect(draft).toMatch(told);
    expect(draft.length).toBeLessThan(fields.narrative.maxLength);
  });
});
