import { fields, fromOtherUnit, isInOtherUnit } from '@ems/chart';
import { addingAfter, doubt, replacing, type Doubt } from '../doubts';
import type { Readings } from '../entries';
import type { Word } from '../text/words';
import type { Tag, VitalLabel } from '../vocabulary/senses';
import { hasTag, type Cursor, type Numeral } from './cursor';

export interface Found {
  readings: Readings;
  gcs?: number;
  doubts?: Doubt[];
}

/** The units that may follow each value. */
const unitsOf: Partial<Record<VitalLabel, Tag[]>> = {
  sbp: ['mmHg'],
  dbp: ['mmHg'],
  hr: ['beats', 'perMinute'],
  rr: ['breaths', 'beats', 'perMinute'],
  spo2: ['percent'],
  glucoseMgDl: ['mgDl'],
  etco2: ['mmHg'],
};

/** A number that is not the start of a dose, a needle or a length of time. */
function reading(cursor: Cursor): Numeral | undefined {
  const next = cursor.peek(1);
  const isAmount =
    (next?.unit !== undefined && !(next.side && cursor.peek(2)?.bodyPart)) ||
    hasTag(next, 'gauge', 'joules', 'minutes', 'age', 'weight') ||
    (hasTag(next, 'timeSpan') && !hasTag(next, 'another')) ||
    (hasTag(next, 'of') && cursor.peek(2)?.given !== undefined);
  return isAmount ? undefined : cursor.number();
}

export function valueFor(label: VitalLabel, cursor: Cursor): Found | undefined {
  if (label === 'bp') return pressure(cursor, true) ?? halfPressure(cursor);
  if (label === 'gcs') return comaScore(cursor);
  const flag = label === 'glucoseMgDl' ? meterFlag(cursor) : undefined;
  if (flag) return flag;
  const number = reading(cursor);
  if (!number) return undefined;
  if (label === 'tempC') return temperature(number, cursor);
  if (label === 'pain' && !cursor.take('outOfTen')) {
    cursor.attempt(() => cursor.take('of', 'over') && cursor.number((value) => value === 10));
  }
  // "Glucose 15 by mouth" is the drug.
  if (label === 'glucoseMgDl' && cursor.peek()?.route === 'PO') return undefined;
  cursor.take(...(unitsOf[label] ?? []));
  const total =
    label === 'gcsM' &&
    cursor.attempt(() => cursor.takeIf((it) => ['=', '('].includes(it.text)) && cursor.number());
  if (total) return { readings: { gcsM: number.value }, gcs: total.value };
  if (label === 'sbp' && palpated(cursor)) {
    return { readings: { sbp: number.value, dbp: { absent: 'palpated' } } };
  }
  return { readings: { [label]: number.value } };
}

function palpated(cursor: Cursor): Word | undefined {
  return cursor.attempt(() => {
    const over = cursor.take('over');
    // In "90 p 120" the letter is the pulse.
    return cursor.takeIf((word) => hasTag(word, 'palpated') && (over || !word.vital));
  });
}

/**
 *     pressure = number "over" number ["(" mean ")"] | number ["over"] "palp"
 */
export function pressure(cursor: Cursor, isLabelled: boolean): Found | undefined {
  return cursor.attempt(() => {
    const sbp = cursor.number((value) => isLabelled || value >= 40)?.value;
    if (sbp === undefined) return undefined;
    if (palpated(cursor)) return { readings: { sbp, dbp: { absent: 'palpated' } } };
    const dbp = cursor.take('over') && reading(cursor)?.value;
    if (dbp === undefined) return undefined;
    cursor.take('mmHg');
    cursor.attempt(() => {
      const isMarked = [cursor.take('bracket'), cursor.take('mean')].some(Boolean);
      const mean = isMarked && cursor.number((value) => value > dbp && value < sbp);
      cursor.takeIf((word) => word.text === ')');
      return mean;
    });
    return { readings: { sbp, dbp } };
  });
}

function halfPressure(cursor: Cursor): Found | undefined {
  const sbp = reading(cursor);
  if (!sbp) return undefined;
  if (cursor.takeIf((word) => word.vital === 'sbp')) return { readings: { sbp: sbp.value } };
  const dbp = cursor.number((value) => value < sbp.value);
  const span = cursor.since(sbp);
  const rewrite = dbp
    ? replacing(span, `${sbp.value}/${dbp.value}`)
    : addingAfter(span, 'by palp', 'It was palpated');
  return {
    readings: {},
    doubts: [doubt(span, 'Write the pressure § as 120/80 or 90/p.', rewrite)],
  };
}

/** A meter shows HI or LO in place of a number. "Sugar is high" is only an opinion. */
function meterFlag(cursor: Cursor): Found | undefined {
  const isReadOff = /^(read|says|show)/.test(cursor.peek(-1)?.text ?? '') || cursor.sees('quote');
  return cursor.attempt(() => {
    cursor.take('quote');
    const word = cursor.take('high', 'low');
    if (!word) return undefined;
    cursor.take('quote');
    const absent = hasTag(word, 'high') ? 'high' : 'low';
    const shown = absent.slice(0, 2).toUpperCase();
    const message = `Did the meter show ${shown}? Otherwise write its number in place of §.`;
    const doubts =
      isReadOff || !['high', 'low'].includes(word.text)
        ? []
        : [doubt(word, message, replacing(word, shown))];
    return { readings: { glucoseMgDl: { absent } }, doubts };
  });
}

export function temperature({ value, text }: Numeral, cursor: Cursor): Found {
  cursor.take('degrees');
  const scale = cursor.take('fahrenheit', 'celsius');
  cursor.take('thermometer');
  const isFahrenheit = scale
    ? hasTag(scale, 'fahrenheit')
    : isInOtherUnit(fields.vitals.tempC, text);
  const tempC = isFahrenheit ? fromOtherUnit(value, fields.vitals.tempC.otherUnit) : value;
  return { readings: { tempC } };
}

/**
 *     coma score = [total] [eye "/" verbal "/" motor]
 *
 * Parts written as `E4 V5 M6` are vital signs of their own.
 */
function comaScore(cursor: Cursor): Found | undefined {
  const parts = (): Readings | undefined =>
    cursor.attempt(() => {
      cursor.takeIf((word) => word.text === '(' || word.text === '=');
      const next = (): number | undefined => cursor.number((value) => value <= 6)?.value;
      const part = (): number | undefined => {
        cursor.takeIf((word) => ['/', '-', '+', ','].includes(word.text));
        return next();
      };
      const [gcsE, gcsV, gcsM] = [next(), part(), part()];
      return !!gcsE && !!gcsV && !!gcsM && { gcsE, gcsV, gcsM };
    });
  const alone = parts();
  if (alone) return { readings: alone };
  if (cursor.peek()?.vital === 'gcsE') return { readings: {} };
  const total = reading(cursor);
  if (!total) return undefined;
  cursor.attempt(() => cursor.take('slash') && cursor.number((value) => value === 15));
  return { readings: parts() ?? {}, gcs: total.value };
}
