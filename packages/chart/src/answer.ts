/** Why a question has no value, in the crew's words. A missing key means not answered yet. */
export const absenceLabels = {
  none: 'None',
  unknown: 'Unknown',
  unable: 'Unable',
  refused: 'Refused',
  palpated: 'Palpated',
  high: 'HI',
  low: 'LO',
  // Only imported charts have these.
  unresponsive: 'Patient unresponsive',
  notPresent: 'Not present',
} as const;
export type AbsentReason = keyof typeof absenceLabels;

/** `holds` is false where the qualifier says that the value was not so. */
export const qualifiers = {
  estimated: { label: 'Estimated', holds: true },
  denied: { label: 'Denied', holds: false },
  withheld: { label: 'Withheld', holds: false },
} as const;
export type Qualifier = keyof typeof qualifiers;

export type Value = string | number | boolean | readonly string[];

export interface Absence<R extends AbsentReason = AbsentReason> {
  absent: R;
}

export interface Qualified<T, Q extends Qualifier = Qualifier> {
  value: T;
  qualifier: Q;
  reason?: string;
}

export type Answer<T extends Value = Value> = T | Absence | Qualified<T>;

export function isAbsence(answer: Answer | undefined): answer is Absence {
  return typeof answer === 'object' && 'absent' in answer;
}

export function isQualified<T extends Value>(
  answer: Answer<T> | undefined,
): answer is Qualified<T> {
  return typeof answer === 'object' && 'qualifier' in answer;
}

/** The value that was entered, even one denied or withheld. For editing and showing it. */
export function enteredValue<T extends Value>(answer: Answer<T> | undefined): T | undefined {
  if (isAbsence(answer)) return undefined;
  return isQualified(answer) ? answer.value : answer;
}

/** The same as a list, whether the field takes one value or several. */
export function enteredValues(answer: Answer | undefined): readonly Value[] {
  const value = enteredValue(answer) ?? [];
  return typeof value === 'object' ? value : [value];
}

/** The value as a fact, for rules and calculations: a withheld drug never reads as given. */
export function valueOf<T extends Value>(answer: Answer<T> | undefined): T | undefined {
  if (isQualified(answer) && !qualifiers[answer.qualifier].holds) return undefined;
  return enteredValue(answer);
}

/** Another value in place of an answer's, still estimated or withheld if that was. */
export function withValue(
  answer: Answer | undefined,
  value: Value | undefined,
): Answer | undefined {
  return isQualified(answer) && value !== undefined ? { ...answer, value } : value;
}

/** Zero, "no" and a stated absence are answers. Blank text and an empty list are not. */
export function isAnswered(answer: Answer | undefined): answer is Answer {
  if (isAbsence(answer)) return true;
  const value = enteredValue(answer);
  if (typeof value === 'string') return value.trim() !== '';
  return typeof value === 'object' ? value.length > 0 : value !== undefined;
}
