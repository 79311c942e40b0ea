import {
  absenceLabels,
  answerIn,
  fields,
  fieldsIn,
  formatAnswer,
  gcsTotal,
  isAbsence,
  isAnswered,
} from '@ems/chart';
import type { Answer, Field, VitalSet } from '@ems/chart';

function cell(answer: Answer<number> | undefined): string {
  if (!isAbsence(answer)) return String(answer ?? '–');
  return answer.absent === 'palpated' ? 'P' : absenceLabels[answer.absent];
}

function pressure({ sbp, dbp }: VitalSet): string {
  const isOneWord = typeof sbp !== 'number' && (dbp === undefined || cell(sbp) === cell(dbp));
  return isOneWord ? cell(sbp) : `${cell(sbp)}/${cell(dbp)}`;
}

function coma(set: VitalSet): string {
  const parts = [set.gcsE, set.gcsV, set.gcsM].map(cell);
  if (parts.every((part) => part === parts[0] && !/\d/.test(part))) return cell(set.gcsE);
  return String(gcsTotal(set) ?? parts.map((part) => (/\d/.test(part) ? part : '–')).join('/'));
}

/** The measurements that nearly every set has. */
export const mainVitals: readonly { title: string; read: (set: VitalSet) => string }[] = [
  { title: 'BP', read: pressure },
  { title: 'HR', read: (set) => cell(set.hr) },
  { title: 'RR', read: (set) => cell(set.rr) },
  { title: 'SpO2', read: (set) => cell(set.spo2) },
  { title: 'GCS', read: coma },
];

const { takenAt, sbp, dbp, hr, rr, spo2, gcsE, gcsV, gcsM } = fields.vitals;
const inColumns: Field[] = [takenAt, sbp, dbp, hr, rr, spo2, gcsE, gcsV, gcsM];
const others = fieldsIn('vitals').filter((field) => !inColumns.includes(field));

const answered = (set: VitalSet, areNumbers: boolean): Field[] =>
  others.filter(
    (field) => (field.kind === 'number') === areNumbers && isAnswered(answerIn(set, field)),
  );
const read = (set: VitalSet, field: Field): string => formatAnswer(field, answerIn(set, field), {});

/** The numbers that have no column. A no-break space keeps each with its name. */
export function describeOtherMeasurements(set: VitalSet): string {
  return answered(set, true)
    .map((field) => `${field.label}\u00a0${read(set, field)}`)
    .join(' · ');
}

export function describeMeasurements(set: VitalSet): string {
  const main = mainVitals
    .filter((column) => column.read(set) !== '–')
    .map((column) => `${column.title}\u00a0${column.read(set)}`);
  return [...main, describeOtherMeasurements(set)].filter(Boolean).join(' · ');
}

/** What was answered in words, such as the rhythm. */
export function describeFindings(set: VitalSet): string {
  return answered(set, false)
    .map((field) => `${field.label}: ${read(set, field)}`)
    .join(' · ');
}
