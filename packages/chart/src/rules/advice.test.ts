import {
  applyEdit,
  checkChart,
  describeWaste,
  fields,
  isError,
  meaningOfCodes,
  refusesUpload,
  type Chart,
} from '..';
import { afterSampleCallMs, sampleChart } from '../testing';

const sample = sampleChart();
const at = (clock: string) => `2026-10-06T${clock}:00-05:00`;
const check = (chart: Chart) => checkChart(chart, { requiredFields: [] }, afterSampleCallMs);
const advice = (changes: Partial<Chart>, code?: string) =>
  check(sampleChart(changes))
    .filter((issue) => !isError(issue) && (!code || issue.code === code))
    .map(({ message }) => message);
const disposed = (codes): Partial<Chart> => ({
  disposition: 'D',
  terms: { ...sample.terms, disposition: { D: { label: 'Any', meaning: meaningOfCodes(codes) } } },
});
const refused = disposed({
  unit: '4227001',
  evaluation: '4228001',
  crew: '4229001',
  transport: '4230009',
});

test('a call cancelled en route is asked for nothing that did not happen', () => {
  const { id, agencyId, authorId, incidentNumber, dispatchReason, responseMode, serviceType } =
    sample;
  const chart = {
    ...{ id, agencyId, authorId, incidentNumber, dispatchReason, responseMode, serviceType },
    ...{ patient: {}, history: {}, vitals: [], interventions: [], medications: [], marks: [] },
    ...disposed({ unit: '4227005' }),
    unitId: sample.unitId,
    dispatchedAt: at('03:03'),
    inServiceAt: at('03:12'),
    signatures: sample.signatures,
  } as Chart;
  expect(check(chart)).toEqual([]);
});

test('what only the state needs blocks completion, but never the upload of a queued chart', () => {
  const errors = check(
    sampleChart({ dispatchedAt: undefined, inServiceAt: at('14:00'), sceneZip: '627' }),
  ).filter(isError);
  expect(errors.map(({ message }) => message)).toEqual([
    'Notified time is required',
    'Scene ZIP code must be five digits',
    'Back in service cannot be earlier than Transfer of care',
  ]);
  expect(errors.filter(refusesUpload)).toEqual([]);
});

test('arrest and injury questions are expected only once the chart has one', () => {
  const asked = (changes: Partial<Chart>) => advice(changes, 'expected').join();
  expect(asked({})).not.toMatch(/arrest|Cause of|Last known/i);
  expect(asked({ cardiacArrest: '3001003' })).toMatch(
    /Last known well.*Cause of arrest.*AED before EMS/,
  );
  expect(asked({ possibleInjury: '9922005' })).toMatch(/Cause of injury/);
});

test('an unidentified patient is asked for no home or name', () => {
  expect(advice({ patient: {} }).join()).toMatch(/Home ZIP.*patient's name/);
  expect(advice({ patient: { unidentified: true } }).join()).not.toMatch(/Home ZIP|patient's name/);
});

test('an answer left over from a transport is pointed out on a refusal', () => {
  expect(advice(refused, 'left-over')).toContain(
    'Destination is filled in, but this unit did not transport',
  );
});

test('a resuscitation with no arrest recorded is advised once, and a denied one for each answer', () => {
  const resuscitated = { resuscitation: ['3003001'], cprStoppedAt: at('14:20') };
  const aboutArrest = (changes) =>
    advice({ ...resuscitated, ...changes }).filter((one) => /arrest/.test(one));
  expect(aboutArrest({ cardiacArrest: undefined })).toEqual([
    'The chart points to a cardiac arrest: say when it happened',
  ]);
  expect(aboutArrest({ cardiacArrest: '3001001' })).toEqual([
    'Resuscitation by EMS is filled in, but no cardiac arrest is recorded',
    'Resuscitation stopped time is filled in, but no cardiac arrest is recorded',
  ]);
});

test('a drug brings up allergies until there is any answer', () => {
  const asked = 'A drug is charted: record allergies, NKDA or Unknown';
  expect(advice({ history: {} })).toContain(asked);
  expect(advice({ history: {}, medications: [] })).not.toContain(asked);
  expect(advice({ history: { nkda: true } })).not.toContain(asked);
  expect(advice({ history: { allergies: { absent: 'unknown' } } })).not.toContain(asked);
});

test('care is timed between patient contact and transfer, unless it came before our arrival', () => {
  const timed = (clock: string, priorToArrival?: true) =>
    advice(
      { medications: [{ ...sample.medications[0], givenAt: at(clock), priorToArrival }] },
      'care-time',
    ).length;
  expect([timed('14:04'), timed('14:05'), timed('15:03'), timed('15:04')]).toEqual([1, 0, 0, 1]);
  expect([timed('14:00', true), timed('14:06', true)]).toEqual([0, 1]);
});

test('a withheld drug needs no dose, and a bystander stands in for a crew member', () => {
  const medications = [
    {
      id: 'a',
      givenAt: at('14:09'),
      code: { value: 'ASPIRIN', qualifier: 'withheld' as const, reason: '8801007' },
    },
    {
      id: 'b',
      givenAt: at('14:00'),
      code: 'NALOXONE',
      dose: { absent: 'unknown' as const },
      route: 'IN',
      otherPerformer: '9905045',
    },
  ];
  expect(check(sampleChart({ medications })).filter(isError)).toEqual([]);
});

describe('before leaving', () => {
  const terms = {
    ...sample.terms,
    medication: { FENTANYL: { label: 'Fentanyl', controlled: true } },
  };
  const dose = { ...sample.medications[0], code: 'FENTANYL', dose: 75, unit: 'mcg' };
  const leaving = (changes: Partial<Chart>) => advice({ terms, ...changes }, 'before-leaving');

  test('a transport lists only what cannot be got later', () => {
    expect(leaving({ medications: [dose] })).toEqual([
      'Fentanyl: how much was wasted?',
      'Note the loaded mileage',
      "Get the patient's signature, or say why not",
      "Get the receiving nurse's name and signature",
    ]);
  });

  test('a signature given under the usual wording does not stand for a refusal', () => {
    const asked = (atRefusal?: true) =>
      leaving({ ...refused, signatures: [{ id: 'p', role: 'patient', atRefusal }] });
    expect(asked()).toEqual(["Get the patient's signature on the refusal, or say why not"]);
    expect(asked(true)).toEqual([]);
  });

  test('a witness covers the waste that was shown, and no other amount', () => {
    const wasted = { ...dose, wasted: 25 };
    const witness = {
      id: 'w',
      role: 'wasteWitness',
      wasteSeen: describeWaste(wasted, sampleChart({ terms })),
    };
    const asked = (row) =>
      leaving({ medications: [row], signatures: [witness] }).filter((line) => /waste/.test(line));
    expect(asked(wasted)).toEqual([]);
    expect(asked({ ...wasted, wasted: 50 })).toEqual([
      'Get a witness to the waste: Fentanyl 50 mcg (dose at 14:09)',
    ]);
  });
});

test('picking a facility brings its details, and unpicking it takes them away', () => {
  const lookUp = () => ({
    label: 'Sample County Hospital',
    facility: { type: '4221003', zip: '62701' },
  });
  const pick = (chart: Chart, answer?: string) =>
    applyEdit(
      chart,
      { type: 'answer', field: fields.facility, answer },
      { now: at('15:00'), lookUp },
    );
  const picked = pick(sample, 'COUNTY');
  expect(picked).toMatchObject({
    destination: 'Sample County Hospital',
    destinationType: '4221003',
    destinationZip: '62701',
  });
  expect(Object.keys(pick(picked)).filter((key) => /^(destination|facility)/.test(key))).toEqual(
    [],
  );
});
