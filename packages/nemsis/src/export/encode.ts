import {
  isAbsence,
  isQualified,
  rounded,
  type AbsentReason,
  type Answer,
  type Field,
  type StandardCode,
  type Value,
} from '@ems/chart';
import {
  absencesWithoutNegative,
  APPROXIMATE,
  codeTypes,
  negatives,
  NO,
  readings,
  YES,
} from './codes';
import type { Entry } from './elements';
import { fits, isReportableTime, snomedDrugs } from './formats';

/** The elements that take fewer decimals than the chart keeps. */
const decimals: Record<string, number> = { 'eExam.01': 1, 'eVitals.24': 1 };
const codeTyped = ['eHistory.06', 'eMedications.03'];

type System = StandardCode['system'];

/** The code systems of each picked element that does not take ICD-10-CM. */
const systems: Record<string, readonly System[]> = {
  'eHistory.06': ['RxNorm', 'ICD-10-CM'],
  'eHistory.07': ['SNOMED CT'],
  'eHistory.12': ['RxNorm'],
  'eMedications.03': ['RxNorm', 'SNOMED CT'],
  'eProcedures.03': ['SNOMED CT'],
};

export const systemsOf = (element: string): readonly System[] => systems[element] ?? ['ICD-10-CM'];

/** Undefined where the element has no way to say it. */
export function encodeAbsence(element: string, absent: AbsentReason): Entry | undefined {
  if (absencesWithoutNegative[element]?.includes(absent)) return undefined;
  return readings[absent] ? { text: readings[absent] } : { negative: negatives[absent] };
}

export function encodeStandard(
  element: string,
  standard: StandardCode | undefined,
): Entry | undefined {
  if (!standard || !systemsOf(element).includes(standard.system)) return undefined;
  const { system, code } = standard;
  if (!fits(element, code)) return undefined;
  if (element === 'eMedications.03') {
    const isAllowed = system === 'RxNorm' ? /^\d{2,7}$/.test(code) : snomedDrugs.includes(code);
    if (!isAllowed) return undefined;
  }
  return codeTyped.includes(element)
    ? { text: code, attributes: { CodeType: codeTypes[system] } }
    : { text: code };
}

/** One value of any field but a pick. Undefined where the element cannot hold it. */
export function encodeValue(field: Field, element: string, value: Value): Entry | undefined {
  const text = textOf(field, element, value);
  return text !== undefined && fits(element, text) ? { text } : undefined;
}

function textOf(field: Field, element: string, value: Value): string | undefined {
  const text = String(value).trim();
  switch (field.kind) {
    case 'number':
      return String(rounded(Number(value), decimals[element] ?? 3));
    case 'instant':
      return isReportableTime(text) ? text.replace(/Z$/, '+00:00') : undefined;
    case 'flag':
      return value ? YES : NO;
    case 'choice':
    case 'choices': {
      const code = field.choices.find((option) => option.value === value)?.nemsis ?? text;
      return /^\d+$/.test(code) ? code : undefined;
    }
    default:
      return text;
  }
}

/** The pertinent negative that stands beside a qualified value. */
export function negativeOf(answer: Answer): string | undefined {
  if (isAbsence(answer) || !isQualified(answer)) return undefined;
  return answer.qualifier === 'estimated' ? APPROXIMATE : answer.reason;
}
