import {
  allFields,
  answerIn,
  formatAnswer,
  formatClock,
  formatDateTime,
  importedFields,
  importedRowGroups,
  importedRows,
  isRowGroup,
  pathOf,
  rowGroups,
  slotsOf,
  timeOfRow,
  withUnit,
  type Chart,
  type Field,
  type Imported,
  type Slot,
} from '@ems/chart';
import { renderEntries, renderSection } from './facts';
import { type Content } from './html';
import type { UnknownEntry as Entry } from './unknown-keys';

const isOutcome = ({ nemsis = '' }: Field): boolean => nemsis.startsWith('eOutcome');

function declaredEntries(
  { terms }: Chart,
  imported: Imported,
  isWanted: (field: Field) => boolean,
): Entry[] {
  const single = Object.values<Field>(importedFields)
    .filter(isWanted)
    .map((field) => ({
      path: `imported.${field.key}`,
      label: field.label,
      text: formatAnswer(field, answerIn(imported, field), terms),
    }));
  const rows = importedRowGroups.flatMap((group) => {
    const field: Field = importedRows[group].what;
    return (isWanted(field) ? imported[group] : []).map(({ what, at }, position) => ({
      path: `imported.${group}.${position}`,
      label: field.label,
      text: [formatAnswer(field, what, terms), at && formatDateTime(at)].filter(Boolean).join(', '),
    }));
  });
  return [...single, ...rows].filter(({ text }) => text !== '');
}

function labelOfSlot({ field, row }: Slot): string {
  if (!row || !isRowGroup(field.group)) return field.label;
  const time = timeOfRow(field.group, row);
  return time
    ? `${field.label} at ${formatClock(time)}`
    : `${rowGroups[field.group].noun}: ${field.label}`;
}

/** The answers that the chart's own fields could not take, and so do not show. */
function answersApart(chart: Chart, { answers, etco2Units }: Imported): Entry[] {
  return slotsOf(chart).flatMap((slot) => {
    const path = pathOf(slot.field, slot.row?.id);
    const answer = answers[path];
    if (answer === undefined || slot.answer !== undefined) return [];
    const unit = slot.row && slot.field.key === 'etco2' ? etco2Units[slot.row.id] : undefined;
    const text = unit
      ? withUnit(String(answer), unit === 'unstated' ? '(no unit given)' : unit)
      : formatAnswer(slot.field, answer, chart.terms);
    return [{ path, label: labelOfSlot(slot), text }];
  });
}

/** Shown by their code, since no word of ours would be true of them. */
function oddNegatives(chart: Chart, { negatives }: Imported): Entry[] {
  return slotsOf(chart, [...allFields, importedFields.age]).flatMap((slot) => {
    const path = pathOf(slot.field, slot.row?.id);
    return (negatives[path] ?? []).map(({ negative, value }, position) => ({
      path: `imported.negatives.${path}.${position}`,
      label: labelOfSlot(slot),
      text: [formatAnswer(slot.field, value, chart.terms), `NEMSIS pertinent negative ${negative}`]
        .filter(Boolean)
        .join(', with '),
    }));
  });
}

/** What only an imported chart holds, by the title of its section. */
export function importedEntries(chart: Chart): Record<string, Entry[]> {
  const { imported } = chart;
  if (!imported) return {};
  return {
    'Hospital outcome': declaredEntries(chart, imported, isOutcome),
    'Also in the imported report': [
      ...answersApart(chart, imported),
      ...oddNegatives(chart, imported),
      ...declaredEntries(chart, imported, (field) => !isOutcome(field)),
    ],
  };
}

export function renderImported(chart: Chart): Content {
  return Object.entries(importedEntries(chart)).map(([title, entries]) =>
    renderSection('imported', title, [renderEntries(entries)]),
  );
}
