import {
  answerIn,
  checkRow,
  fieldsIn,
  isError,
  isInOtherUnit,
  parseInOtherUnit,
  parseNumber,
  withAnswer,
  type Answer,
  type Chart,
  type Policy,
  type Row,
  type RowGroup,
} from '@ems/chart';
import { z } from 'zod';

/** A row while it is being entered. Numbers are still the text that was typed. */
export type EntryInput = Record<string, Answer | undefined>;

/** Where a form's unfinished input is kept: one place per existing row, and one for a new row. */
export function formKeyOf(group: RowGroup, rowId?: string): string {
  return `${group}:${rowId ?? 'new'}`;
}

export function readFormKey(key: string): { group: RowGroup; rowId?: string } {
  const [group, rowId] = key.split(':');
  return { group: group as RowGroup, rowId: rowId === 'new' ? undefined : rowId };
}

/** Keys that this version does not know ride along, so that editing a row keeps them. */
export function inputOf(group: RowGroup, row: Row | EntryInput): EntryInput {
  const input: EntryInput = { ...row };
  for (const field of fieldsIn(group)) {
    const answer = answerIn(row, field);
    if (typeof answer === 'number') input[field.key] = String(answer);
  }
  return input;
}

/** The row that the input means so far, and what is wrong with each number that is left out. */
export function readInput(
  group: RowGroup,
  input: EntryInput,
): { row: Row; problems: Map<string, string> } {
  const problems = new Map<string, string>();
  let row = input;
  for (const field of fieldsIn(group)) {
    let answer = input[field.key];
    if (field.kind === 'number' && typeof answer === 'string') {
      const parsed = (isInOtherUnit(field, answer) ? parseInOtherUnit : parseNumber)(field, answer);
      if (parsed.problem !== undefined) problems.set(field.key, parsed.problem);
      answer = parsed.problem === undefined ? parsed.value : undefined;
    }
    row = withAnswer(row, field, answer);
  }
  return { row: row as unknown as Row, problems };
}

interface Surroundings {
  chart: Chart;
  policy: Policy;
  nowMs: number;
}

/** Turns input into a row, or gives each field the chart's own message for what is wrong with it. */
export function entrySchema(
  group: RowGroup,
  surroundings: () => Surroundings,
): z.ZodType<Row, Record<string, unknown>> {
  return z.custom<EntryInput>().transform((input, context) => {
    const { chart, policy, nowMs } = surroundings();
    const { row, problems } = readInput(group, input);
    const hasBadNumber = problems.size > 0;
    const issues = checkRow({ group, row }, chart, policy, nowMs).filter(isError);
    for (const { code, paths, message } of issues) {
      // A set whose only value is mistyped is not empty.
      if (hasBadNumber && code === 'empty-vital-set') continue;
      for (const path of paths) {
        const key = path.slice(path.lastIndexOf('.') + 1);
        if (!problems.has(key)) problems.set(key, message);
      }
    }
    for (const [key, message] of problems)
      context.addIssue({ code: 'custom', path: [key], message });
    return row;
  });
}
