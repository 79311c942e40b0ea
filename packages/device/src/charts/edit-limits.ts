import {
  answerIn,
  chartLimits,
  enteredValue,
  fields,
  fieldsIn,
  historySchema,
  rowGroups,
  sentChartSchema,
  type Answer,
  type Chart,
  type Edit,
  type Field,
} from '@ems/chart';
import { MAX_UPLOAD_BYTES } from '@ems/protocol/tablet';
import { utf8ToBytes } from '@noble/hashes/utils.js';
import { Refusal } from '../refusal';

/** More than every text field outside the rows can add, so typing never has to weigh the chart. */
const RESERVED_BYTES = 256 * 1024;
const ANY_ID = '00000000-0000-4000-8000-000000000000';

/** Refuses here, at the field, whatever the server would refuse for its size or shape. */
export function assertWithinLimits(before: Chart, edit: Edit, after: Chart): void {
  if (edit.type === 'removeRow') return;
  if (edit.type === 'bookkeeping') return assertWellFormed(edit.notes);
  if (edit.type === 'answer') {
    assertAnswerFits(edit.field, edit.answer);
    const answer = { [edit.field.key]: edit.answer };
    assertWellFormed(edit.field.group ? { [edit.field.group]: answer } : answer);
    if (edit.field.kind === 'picks') assertUploadFits(before, after);
    return;
  }
  const { group, row } = edit;
  const limit = chartLimits.rows[group];
  if (after[group].length > limit && after[group].length > before[group].length) {
    const noun = rowGroups[group].noun.toLowerCase();
    throw new Refusal(`A chart holds at most ${limit} ${noun}s. Continue in a new chart.`);
  }
  for (const field of fieldsIn(group)) assertAnswerFits(field, answerIn(row, field));
  // A signature put back by Undo comes without the image that was checked when it was first put.
  if (group !== 'signatures' || answerIn(row, fields.signatures.imagePng) !== undefined)
    assertWellFormed({ [group]: [row] });
  assertUploadFits(before, after);
}

function assertAnswerFits(field: Field, answer: Answer | undefined): void {
  const value = enteredValue(answer);
  const length = typeof value === 'string' || typeof value === 'object' ? value.length : 0;
  if (field.kind === 'text' && length > field.maxLength) {
    throw new Refusal(`${field.label} takes at most ${field.maxLength} characters`);
  }
  if (field.kind === 'picks' && length > chartLimits.picksPerField) {
    throw new Refusal(`${field.label} takes at most ${chartLimits.picksPerField} entries`);
  }
  if (field.kind === 'image' && length > chartLimits.imageLength) {
    throw new Refusal('This signature is too detailed to store. Clear it and sign again.');
  }
}

function assertWellFormed({ history, ...part }: Record<string, unknown>): void {
  const { error } = history
    ? historySchema.safeParse(history)
    : sentChartSchema.safeParse({ id: ANY_ID, agencyId: ANY_ID, authorId: ANY_ID, ...part });
  if (error) throw new Refusal(`That cannot be saved: ${error.issues[0]?.message}`);
}

function assertUploadFits(before: Chart, after: Chart): void {
  const roomIn = (chart: Chart): number =>
    MAX_UPLOAD_BYTES - RESERVED_BYTES - chart.signatures.length * chartLimits.imageLength;
  const text = JSON.stringify(after);
  // No UTF-16 unit takes more than three bytes, so a chart of ordinary size is never encoded.
  if (text.length * 3 <= roomIn(after)) return;
  const spare = roomIn(after) - utf8ToBytes(text).length;
  if (spare < 0 && spare < roomIn(before) - utf8ToBytes(JSON.stringify(before)).length) {
    throw new Refusal('This chart is as large as an upload can be. Continue in a new chart.');
  }
}
