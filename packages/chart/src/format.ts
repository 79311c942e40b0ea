import { patientAge } from './age';
import {
  absenceLabels,
  isAbsence,
  isAnswered,
  isQualified,
  qualifiers,
  valueOf,
  type Answer,
  type Value,
} from './answer';

import type { Chart, Patient, Row } from './chart';
import { fields } from './fields';
import type { Choice, Field } from './fields/kinds';
import type { Terms } from './pick-lists';
import { labelOf } from './terms';
import { formatDate, formatDateTime } from './time/instant';
import { rounded, toOtherUnit, withUnit } from './units';

/** An answer as people read it, on the tablet and in the report. Empty when not answered. */
export function formatAnswer(field: Field, answer: Answer | undefined, terms: Terms): string {
  if (answer === undefined) return '';
  if (isAbsence(answer)) return absenceLabels[answer.absent];
  if (!isQualified(answer)) return formatValue(field, answer, terms);
  const reason = answer.reason && choiceLabel(field.reasons ?? [], answer.reason);
  const note = [qualifiers[answer.qualifier].label.toLowerCase(), reason].filter(Boolean);
  return `${formatValue(field, answer.value, terms)}, ${note.join(': ')}`;
}

function formatValue(field: Field, value: Value, terms: Terms): string {
  switch (field.kind) {
    case 'number':
      return formatNumber(field, Number(value));
    case 'instant':
      return formatDateTime(String(value));
    case 'date':
      return formatDate(String(value));
    case 'flag':
      return value ? 'Yes' : 'No';
    case 'choice':
    case 'choices':
      return [value]
        .flat()
        .map((one) => choiceLabel(field.choices, String(one)))
        .join('; ');
    case 'pick':
    case 'picks':
      // Labels contain commas, as in "STEMI, anterior".
      return [value]
        .flat()
        .map((code) => labelOf(terms, field.source, String(code)))
        .join('; ');
    case 'text':
    case 'image':
      return String(value);
  }
}

export function labelIn(choices: readonly Choice[], value: string | undefined): string | undefined {
  return choices.find((choice) => choice.value === value)?.label;
}

const choiceLabel = (choices: readonly Choice[], value: string): string =>
  labelIn(choices, value) ?? value;

/** From ten up, a second decimal only serves the conversion to the other unit. */
const inOwnUnit = (value: number, unit: string | undefined): string =>
  withUnit(String(value < 10 ? value : rounded(value, 1)), unit);

/** `9.98 kg (22 lb)` */
function formatNumber({ unit, otherUnit }: Field<'number'>, value: number): string {
  if (!otherUnit) return withUnit(String(value), unit);
  return `${inOwnUnit(value, unit)} (${withUnit(String(toOtherUnit(value, otherUnit)), otherUnit.unit)})`;
}

/** `0.5 mg IV`: a leading zero, no trailing zero, and a space before the unit. */
export function formatDose({ dose, unit, route }: Row<'medications'>): string {
  const declared = fields.medications;
  return [
    isAbsence(dose) ? 'dose unknown' : formatAnswer(declared.dose, dose, {}),
    isAbsence(dose) ? '' : formatAnswer(declared.unit, unit, {}),
    isAbsence(route) ? '(route unknown)' : formatAnswer(declared.route, route, {}),
  ]
    .filter(Boolean)
    .join(' ');
}

/** `Examplesen, Walter`; empty when nothing is recorded. */
export function formatPatientName({ firstName, lastName, unidentified }: Patient): string {
  const name = [lastName?.trim(), firstName?.trim()].filter(Boolean).join(', ');
  return name || (unidentified ? 'Unidentified patient' : '');
}

/** `94 kg`, in the unit that doses go by. Empty without a number: "Refused" would not say what was. */
export function formatWeight({ weightKg }: Patient, estimatedMark: string): string {
  const kg = valueOf<number>(weightKg);
  if (kg === undefined) return '';
  const weight = inOwnUnit(kg, fields.patient.weightKg.unit);
  return isQualified(weightKg) ? `${weight} ${estimatedMark}` : weight;
}

const ageUnits = { years: 'y', months: 'mo', days: 'd', hours: 'h', minutes: 'min' };

export function formatAge(chart: Chart): string {
  const age = patientAge(chart);
  if (!age) return '';
  if (age.amount === 0) return age.unit === 'years' ? 'under 1 y' : 'newborn';
  const isRough = age.estimated && age.unit === 'years';
  return `${isRough ? 'about ' : ''}${age.amount} ${ageUnits[age.unit]}`;
}

export interface AllergySummary {
  text: string;
  /** How many the text names. */
  count: number;
}

/** Every allergy in one line. It never lets an unanswered question read as "none". */
export function summarizeAllergies({ history, terms }: Chart): AllergySummary {
  const codes = [history.allergies, history.otherAllergies].flatMap(
    (answer) => valueOf<readonly string[]>(answer) ?? [],
  );
  const named = codes.map((code) => labelOf(terms, 'allergy', code));
  if (isAnswered(history.unlistedAllergies)) named.push(history.unlistedAllergies.trim());
  const { allergies, nkda, unlistedAllergies } = history;
  // A named food allergy must not pass for an answer about drugs.
  const isDrugsOpen = named.length > 0 && !isAnswered(allergies) && !isAnswered(unlistedAllergies);
  const drugNote = nkda
    ? ['NKDA']
    : isAbsence(allergies)
      ? ['Drug allergies unknown']
      : isDrugsOpen
        ? ['drug allergies not recorded']
        : [];
  const text = [...named, ...drugNote].join('; ');
  return { text: text || 'Allergies not recorded', count: named.length };
}
