import { patientAge, type Age } from '../age';
import { enteredValue, isAnswered, isQualified, valueOf } from '../answer';
import type { Chart } from '../chart';
import { happened } from '../circumstances';
import { dispositionCodes } from '../codes/destination';
import { fields } from '../fields';
import { formatAge, formatAnswer, summarizeAllergies } from '../format';
import { dispositionMeaning, labelOf } from '../terms';
import { adviceAt, type Issue } from './issue';
import { claimsOf, drugsNamedIn, type Claims, type Description } from './narrative-claims';

/** What the narrative says, and what the chart has instead. */
type Contradiction = [says: string, has: string];

function aboutAllergies(claims: Claims, chart: Chart): Contradiction[] {
  const { allergies, nkda } = chart.history;
  const all = summarizeAllergies(chart);
  if (claims.noDrugAllergies && isAnswered(valueOf<readonly string[]>(allergies))) {
    const named = formatAnswer(fields.history.allergies, allergies, chart.terms);
    return [['no known drug allergies', `an allergy is charted: ${named}`]];
  }
  if (claims.noAllergies && all.count > 0) {
    return [['no allergies', `an allergy is charted: ${all.text}`]];
  }
  return claims.drugAllergy && nkda ? [['there is a drug allergy', 'NKDA is charted']] : [];
}

function aboutTransport(claims: Claims, chart: Chart): Contradiction[] {
  const has = `the disposition is "${formatAnswer(fields.disposition, chart.disposition, chart.terms)}"`;
  const meaning = dispositionMeaning(chart);
  if (claims.refusedTransport && meaning?.transport) return [['transport was refused', has]];
  const isRefused = meaning?.codes?.transport === dispositionCodes.refusedTransport;
  const isPlain = claims.transported && !claims.refusedTransport;
  return isPlain && isRefused ? [['the patient was transported', has]] : [];
}

/** How far a guess at someone's age may be out. */
const GUESS_YEARS = 10;

function fitsAge({ amount, unit, isRough }: Description, age: Age): boolean {
  if (unit === 'months' && age.unit === 'months') {
    return Math.abs(amount - age.amount) <= (isRough || age.estimated ? 6 : 0);
  }
  const years = unit === 'months' ? Math.floor(amount / 12) : amount;
  return Math.abs(years - age.years) <= (isRough || age.estimated ? GUESS_YEARS : 0);
}

/** A narrative may describe other people too, so one description that fits is enough. */
function aboutPatient({ descriptions }: Claims, chart: Chart): Contradiction[] {
  const [age, { sex }, [first]] = [patientAge(chart), chart.patient, descriptions];
  const found: Contradiction[] = [];
  if (first && age && !descriptions.some((one) => fitsAge(one, age))) {
    const says = `the patient is ${first.amount} ${first.unit} old`;
    found.push([says, `the chart gives ${formatAge(chart)}`]);
  }
  const sexes = descriptions.flatMap((one) => one.sex ?? []);
  if ((sex === 'M' || sex === 'F') && sexes.length > 0 && !sexes.includes(sex)) {
    const [says, has] = sex === 'M' ? ['female', 'male'] : ['male', 'female'];
    found.push([`the patient is ${says}`, `the chart gives ${has}`]);
  }
  return found;
}

function aboutDrugs({ given }: Claims, { medications, terms }: Chart): Contradiction[] {
  if (given.size === 0) return [];
  const [charted, withheld] = [new Set<string>(), new Set<string>()];
  for (const { code } of medications) {
    const entered = enteredValue<string>(code) ?? '';
    const names = drugsNamedIn(`${entered} ${labelOf(terms, 'medication', entered)}`);
    for (const name of names) (isQualified<string>(code) ? withheld : charted).add(name);
  }
  return [...given]
    .filter((drug) => !charted.has(drug))
    .map((drug) => [
      `${drug} was given`,
      withheld.has(drug) ? 'it is charted as withheld' : 'it is not in Medications Given',
    ]);
}

/** Plain contradictions between the narrative's text and the rest of the chart. */
export function checkNarrative(chart: Chart): Issue[] {
  if (!isAnswered(chart.narrative) || !happened(chart, 'patientContact')) return [];
  const claims = claimsOf(chart.narrative);
  return [aboutAllergies, aboutTransport, aboutPatient, aboutDrugs]
    .flatMap((about) => about(claims, chart))
    .map(([says, has]) =>
      adviceAt(
        [{ field: fields.narrative }],
        'narrative',
        `The narrative says ${says}, but ${has}`,
      ),
    );
}
