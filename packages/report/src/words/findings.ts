import {
  answerOf,
  arrestAnswers,
  exam,
  fields,
  formatDate,
  happened,
  isAbsence,
  isAnswered,
  type Chart,
  type Field,
} from '@ems/chart';
import { after, inBrackets, inSentence, joined, listed } from './phrases';
import { wordsFor, type Telling } from './telling';

// Statements about the patient, each without its full stop, and only where something was recorded.

export const examRegions: readonly Field<'choices'>[] = Object.values(exam);

/** A region's first choice is its normal finding. */
export function isNormal(region: Field<'choices'>, chart: Chart): boolean {
  return String(answerOf(chart, region)) === region.choices[0]?.value;
}

/** `lungs`, or `eyes (pupils equal and reactive)` where the finding says more than "Normal". */
function nameAsNormal({ label, choices: [normal] }: Field<'choices'>): string {
  const finding = inSentence(normal?.label ?? '').replace(/^normal ?/, '');
  return joined(' ', inSentence(label), inBrackets(finding));
}

export function symptomsOf({ chart, answer }: Telling): string {
  const codes = [fields.primarySymptom, fields.otherSymptoms].flatMap(
    (field) => answer(field) ?? [],
  );
  return wordsFor(fields.otherSymptoms, codes.map(String), chart.terms);
}

export function impressionsOf({ say }: Telling): string {
  return after(
    'Impression:',
    joined('; ', say(fields.primaryImpression), say(fields.otherImpressions)),
  );
}

/** `Label: answer` for each field that has one. */
export function labelled(telling: Telling, ...among: Field[]): string[] {
  return among.map((field) => after(`${field.label}:`, telling.say(field))).filter(Boolean);
}

export function examFindings(telling: Telling): string[] {
  const { chart, answer, say } = telling;
  const examined = examRegions.filter((region) => isAnswered(answer(region)));
  const normal = examined.filter((region) => isNormal(region, chart));
  const findings = examined
    .filter((region) => !normal.includes(region))
    .map((region) => `${region.label}: ${say(region).replace(/(?!^)oriented to /g, '')}`);
  const names = listed(normal.map(nameAsNormal));
  return [...findings, after('Normal on exam:', names), say(fields.examNotes)].filter(Boolean);
}

export function injuryFacts(telling: Telling): string[] {
  const { injuryCauses, safetyEquipment, highRiskTrauma, moderateRiskTrauma, triageColor } = fields;
  return [
    after('Mechanism:', telling.say(injuryCauses).replaceAll(': ', ', ')),
    ...labelled(telling, safetyEquipment, highRiskTrauma, moderateRiskTrauma, triageColor),
  ].filter(Boolean);
}

export function arrestFacts(telling: Telling): string[] {
  const { chart, say } = telling;
  if (!happened(chart, 'arrest')) return [];
  const when = chart.cardiacArrest === arrestAnswers.beforeEms ? 'before' : 'after';
  const collapse = isAbsence(chart.collapseAt) ? 'time of collapse' : 'collapse at';
  return [
    joined(
      ', ',
      `Cardiac arrest ${when} EMS arrived`,
      after(collapse, say(fields.collapseAt)),
      after('witnessed by', say(fields.arrestWitnesses)),
    ),
    after('CPR started by', say(fields.firstCprBy)),
    after('AED before EMS:', say(fields.aedBeforeEms)),
    after('First rhythm:', say(fields.firstArrestRhythm)),
    after('Cause:', say(fields.arrestCause)),
  ].filter(Boolean);
}

/** `Onset at 13:10`, or `Onset unknown`. */
export function timeFact({ answer, say }: Telling, field: Field): string {
  return after(isAbsence(answer(field)) ? field.label : `${field.label} at`, say(field));
}

export function historyOf({ say }: Telling): string {
  return joined('; ', say(fields.history.conditions), say(fields.history.otherHistory));
}

export function homeMedsOf({ say }: Telling): string {
  return joined('; ', say(fields.history.homeMeds), say(fields.history.otherHomeMeds));
}

export function unconfirmedCopy({ history: { copiedFrom, copyConfirmed } }: Chart): string {
  if (copiedFrom === undefined || copyConfirmed) return '';
  return `History and allergies were copied from the chart of ${formatDate(copiedFrom)} and are not yet confirmed`;
}
