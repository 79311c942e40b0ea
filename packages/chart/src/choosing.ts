import { enteredValues } from './answer';
import { slotsOf, type Chart } from './chart';
import { allFields } from './fields';
import type { Field } from './fields/kinds';

/** Adds a choice, and drops those that cannot stand with it. */
export function withChoice(
  field: Field<'choices'>,
  chosen: readonly string[],
  value: string,
): string[] {
  const isAlone = (one: string): boolean =>
    field.choices.some((each) => each.value === one && each.alone);
  const kept = isAlone(value) ? [] : chosen.filter((one) => !isAlone(one));
  return [...new Set([...kept, value])];
}

const choiceFields = allFields.filter((field) => 'choices' in field || field.key === 'code');

/** Every choice made and treatment given, under its field's name, for ranking a crew's most used. */
export function choicesUsed(chart: Chart): { source: string; code: string }[] {
  return slotsOf(chart, choiceFields).flatMap(({ field, answer }) =>
    enteredValues(answer).map((code) => ({ source: field.name, code: String(code) })),
  );
}
