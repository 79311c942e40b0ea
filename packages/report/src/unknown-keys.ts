import { fieldsIn, rowGroupNames, rowGroups, rowsInTimeOrder } from '@ems/chart';
import type { Chart, Field, RowGroup } from '@ems/chart';

/** Something stored by a newer tablet or another program, under a key not declared here. */
export interface UnknownEntry {
  /** Stays the same from one version of a chart to the next. */
  path: string;
  label: string;
  text: string;
}

const structuralKeys: (keyof Chart)[] = [
  'id',
  'agencyId',
  'authorId',
  'createdAt',
  'updatedAt',
  'contentEditedAt',
  'emergency',
  'imported',
  'linkedChartIds',
  'narrativeDraft',
  'narrativeOutdated',
  'patient',
  'history',
  'terms',
  ...rowGroupNames,
];

/** The sender's own bookkeeping, which the data model lets a chart carry. */
const bookkeepingKeys = ['status', 'rev', 'serverRev', 'uploadedAt', 'lastError'];

function undeclared(holder: object, group: Field['group'], known: string[]): [string, string][] {
  const keys = new Set([
    ...known,
    ...(group ? ['chartId'] : bookkeepingKeys),
    ...fieldsIn(group).map((field) => field.key),
  ]);
  return Object.entries(holder)
    .filter(([key, value]) => !keys.has(key) && value !== undefined && value !== null)
    .map(([key, value]) => [key, typeof value === 'string' ? value : JSON.stringify(value)]);
}

function inRows(chart: Chart, group: RowGroup): UnknownEntry[] {
  return rowsInTimeOrder(chart, group).flatMap((row, index) =>
    undeclared(row, group, ['id']).map(([key, text]) => ({
      path: `${group}.${row.id}.${key}`,
      label: `${rowGroups[group].noun} ${index + 1}: ${key}`,
      text,
    })),
  );
}

export function unknownEntries(chart: Chart): UnknownEntry[] {
  const onChart = undeclared(chart, undefined, structuralKeys);
  const inGroups = (['patient', 'history'] as const).flatMap((group) =>
    undeclared(chart[group], group, []).map(([key, text]) => [`${group}.${key}`, text] as const),
  );
  return [
    ...[...onChart, ...inGroups].map(([path, text]) => ({ path, label: path, text })),
    ...rowGroupNames.flatMap((group) => inRows(chart, group)),
  ];
}
