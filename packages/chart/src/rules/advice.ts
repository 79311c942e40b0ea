import { patientAge } from '../age';
import { isAnswered, valueOf } from '../answer';
import { answerOf, type Chart, type Slot } from '../chart';
import { appliesToCall, happened, type Circumstance } from '../circumstances';
import {
  COMPRESSIONS_WITH_BREATHS,
  compressionTypes,
  efforts,
  ventilationTypes,
} from '../codes/arrest';
import { NO_CARE_LEVEL, patientCounts } from '../codes/response';
import { fields, singleFields } from '../fields';
import type { Choice, Field } from '../fields/kinds';
import { isSuggested } from '../suggestions';
import { termOf } from '../terms';
import { adviceAt, type Issue } from './issue';
import { hasAlternative } from './required';

// What a state or a reviewer would query and a crew can still put right. None of it blocks completion.

const subjectOf = ({ kind, label }: Field): string =>
  kind === 'instant' ? `${label} time` : label;

export function checkExpected(slot: Slot, chart: Chart): Issue[] {
  const { field } = slot;
  if (!field.expected || hasAlternative(slot)) return [];
  if (!appliesToCall(field, chart) || !happened(chart, field.expected)) return [];
  return [adviceAt([slot], 'expected', `${subjectOf(field)}: not answered yet`)];
}

const notSo: Partial<Record<Circumstance, string>> = {
  scene: 'the call was cancelled en route',
  cancelled: 'the call was not cancelled',
  transfer: 'this is not a transfer',
  patientContact: 'there was no patient contact',
  identified: 'the patient is marked unidentified',
  transport: 'this unit did not transport',
  refusal: 'the disposition is not a refusal',
  massCasualty: 'this is not a mass casualty incident',
  injury: 'no injury is recorded',
  arrest: 'no cardiac arrest is recorded',
};

/** One answer settles this, so it is advised once, and not for each arrest question. */
const isArrestUntimed = (chart: Chart): boolean =>
  chart.cardiacArrest === undefined && happened(chart, 'resuscitation');

/** Answers left over from before the call turned out differently. They are shown, never dropped. */
export function checkLeftOvers(chart: Chart): Issue[] {
  // Before that, half of what is entered has yet to find its place.
  if (chart.disposition === undefined) return [];
  return singleFields.flatMap((field) => {
    if (!isAnswered(answerOf(chart, field)) || appliesToCall(field, chart)) return [];
    if (field.needs === 'arrest' && isArrestUntimed(chart)) return [];
    const isOwnNeed = field.needs !== undefined && !happened(chart, field.needs);
    const why = notSo[isOwnNeed && field.needs ? field.needs : 'patientContact'];
    return why
      ? [adviceAt([{ field }], 'left-over', `${subjectOf(field)} is filled in, but ${why}`)]
      : [];
  });
}

function disagreement(field: Field, isAtOdds: boolean | undefined, message: string): Issue[] {
  return isAtOdds ? [adviceAt([{ field }], 'disagreement', message)] : [];
}

/** It points first at the missing answer, then at each one that depends on it. */
function checkArrestTimed(chart: Chart): Issue[] {
  if (happened(chart, 'arrest') || !(isArrestUntimed(chart) || isSuggested(chart, 'arrest')))
    return [];
  const dependent = singleFields.filter(
    (field) => field.needs === 'arrest' && isAnswered(answerOf(chart, field)),
  );
  const message = 'The chart points to a cardiac arrest: say when it happened';
  return [
    adviceAt(
      [{ field: fields.cardiacArrest }, ...dependent.map((field) => ({ field }))],
      'disagreement',
      message,
    ),
  ];
}

function checkCprAgrees({ cprTypes = [], resuscitation = [] }: Chart): Issue[] {
  const hasType = (options: readonly Choice[]): boolean =>
    options.some(({ value }) => cprTypes.includes(value));
  const pairs = [
    ['compressions', efforts.compressions, hasType(compressionTypes)],
    [
      'ventilation',
      efforts.ventilation,
      hasType(ventilationTypes) || cprTypes.includes(COMPRESSIONS_WITH_BREATHS),
    ],
  ] as const;
  return pairs.flatMap(([name, effort, isTyped]) => [
    ...disagreement(
      fields.cprTypes,
      resuscitation.includes(effort) && !isTyped,
      `Type of CPR: add the kind of ${name}`,
    ),
    ...disagreement(
      fields.resuscitation,
      isTyped && !resuscitation.includes(effort),
      `Resuscitation by EMS: add ${name}, or remove it from the type of CPR`,
    ),
  ]);
}

const OLDEST_REPORTABLE_YEARS = 120;

// prettier-ignore
export function checkAnswersAgree(chart: Chart): Issue[] {
  const { patientCount, patient, history } = chart;
  const hasPatient = happened(chart, 'patientContact');
  return [
    ...disagreement(fields.possibleInjury, isSuggested(chart, 'injury') && !happened(chart, 'injury'),
      'A symptom or impression is an injury: answer Yes to Possible injury'),
    ...checkArrestTimed(chart),
    ...disagreement(fields.primarySymptom, !chart.primarySymptom && isAnswered(chart.otherSymptoms ?? chart.deniedSymptoms),
      'Main symptom: choose one, since others are listed'),
    ...disagreement(fields.primaryImpression, !chart.primaryImpression && isAnswered(chart.otherImpressions),
      'Primary impression: choose one, since others are listed'),
    ...disagreement(fields.patientCount, hasPatient && patientCount === patientCounts.none,
      'Patients at scene is None, but there was patient contact'),
    ...disagreement(fields.patientCount, chart.massCasualty && patientCount !== patientCounts.multiple,
      'Patients at scene should be Several in a mass casualty incident'),
    ...disagreement(fields.levelOfCare, happened(chart, 'care') && chart.levelOfCare === NO_CARE_LEVEL,
      'Level of care says no care was given, but the disposition says it was'),
    ...disagreement(fields.patient.lastName,
      hasPatient && !patient.unidentified && !isAnswered(patient.lastName) && !isAnswered(patient.firstName),
      "Give the patient's name, or tap Unidentified"),
    ...disagreement(fields.patient.infantAge, hasPatient && patientAge(chart)?.amount === 0,
      'Infant age: give it in months, days, hours or minutes'),
    ...disagreement(patient.dob ? fields.patient.dob : fields.patient.ageYears,
      (patientAge(chart)?.years ?? 0) > OLDEST_REPORTABLE_YEARS, `Check the age: it is over ${OLDEST_REPORTABLE_YEARS}`),
    ...disagreement(fields.incidentNumber, /^\s*\S{1,2}\s*$/u.test(chart.incidentNumber ?? ''),
      'Incident number: the state needs at least three characters'),
    ...disagreement(fields.history.copyConfirmed, history.copiedFrom !== undefined && !history.copyConfirmed,
      'Check the copied identity and history with the patient'),
    ...disagreement(fields.history.allergies,
      chart.medications.length > 0 && !history.nkda && !isAnswered(history.allergies ?? history.otherAllergies),
      'A drug is charted: record allergies, NKDA or Unknown'),
    ...checkCprAgrees(chart),
  ];
}

/** Such a drug has a different state code for each concentration. */
export function checkConcentrations({ medications, terms }: Chart): Issue[] {
  return medications.flatMap((row) => {
    const drug = termOf(terms, 'medication', valueOf<string>(row.code) ?? '');
    if (!drug?.concentrations?.length) return [];
    const place = { field: fields.medications.code, row };
    return [adviceAt([place], 'concentration', `${drug.label}: which concentration?`)];
  });
}
