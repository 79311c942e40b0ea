import {
  answerIn,
  fields,
  formatAnswer,
  gcsTotal,
  isAbsence,
  type Answer,
  type Field,
  type VitalSet,
} from '@ems/chart';
import { after, inBrackets, joined } from './phrases';
import { wordsFor } from './telling';

const declared = fields.vitals;

function inWords(field: Field, answer: Answer | undefined): string {
  if (isAbsence(answer) && answer.absent === 'unable') return 'unobtainable';
  return wordsFor(field, answer, {});
}

function bare(field: Field, set: VitalSet): string {
  const answer = answerIn(set, field);
  return typeof answer === 'number' ? String(answer) : inWords(field, answer);
}

function pressure(set: VitalSet): string {
  const [sbp, dbp] = [bare(declared.sbp, set), bare(declared.dbp, set)];
  if (typeof set.sbp === 'number' && typeof set.dbp === 'number') return `BP ${sbp}/${dbp}`;
  if (typeof set.sbp === 'number' && dbp === 'palpated') return `BP ${sbp} by palpation`;
  if (isAbsence(set.sbp) && (dbp === sbp || dbp === '')) return `BP ${sbp}`;
  return joined(', ', after('systolic', sbp), after('diastolic', dbp));
}

function comaScale(set: VitalSet): string {
  const parts = (['E', 'V', 'M'] as const).map((letter) => ({
    letter,
    text: bare(declared[`gcs${letter}`], set),
  }));
  const total = gcsTotal(set);
  const isOneAnswer = total === undefined && new Set(parts.map(({ text }) => text)).size === 1;
  const scores = parts.map(
    ({ letter, text }) => text && letter + (text.length > 1 ? ' ' : '') + text,
  );
  const affected = set.gcsQualifiers?.filter(
    (code) => !declared.gcsQualifiers.choices.some(({ value, alone }) => alone && value === code),
  );
  const qualifiers = wordsFor(declared.gcsQualifiers, affected, {});
  if (total === undefined) {
    const told = isOneAnswer ? parts[0]?.text : joined(' ', ...scores);
    return after('GCS', joined(' ', told, told && inBrackets(qualifiers)));
  }
  return joined(' ', `GCS ${total}`, inBrackets(total < 15 && joined(' ', ...scores), qualifiers));
}

/** `BP 158/94`, `HR 98` and so on, for what this set holds. */
export function measurementsOf(set: VitalSet): string[] {
  const withUnit = (field: Field): string => inWords(field, answerIn(set, field));
  const scale = formatAnswer(declared.strokeScale, set.strokeScale, {});
  return [
    pressure(set),
    after('HR', bare(declared.hr, set)),
    after('RR', bare(declared.rr, set)),
    after('SpO2', withUnit(declared.spo2)),
    after('EtCO2', bare(declared.etco2, set)),
    comaScale(set),
    after('AVPU', withUnit(declared.avpu)),
    after('pain', typeof set.pain === 'number' ? `${set.pain}/10` : withUnit(declared.pain)),
    after('glucose', withUnit(declared.glucoseMgDl)),
    after('temp', withUnit(declared.tempC)),
    after('Apgar', withUnit(declared.apgar)),
    after('ECG', withUnit(declared.rhythm)),
    after(joined(' ', 'stroke scale', inBrackets(scale)), withUnit(declared.strokeResult)),
    after('thrombolytic checklist:', withUnit(declared.thrombolyticCheck)),
  ].filter(Boolean);
}
