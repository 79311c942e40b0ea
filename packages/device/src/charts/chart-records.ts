import {
  callStartedAt,
  formatPatientName,
  labelOf,
  type Chart,
  type ChartStatus,
} from '@ems/chart';
import type { UnfinishedForm } from '../commands';
import type { Sql } from '../store/store';
import { BY_KEY, keyValues, setColumns, type ChartKey } from './chart-key';

/** A chart's bookkeeping. The document itself is stored, and read, apart. */
export interface ChartRecord extends ChartKey {
  authorId: string;
  status: ChartStatus;
  lastError: string | null;
  /** Counts completions. */
  rev: number;
  /** 1 when the document has changed since it was last completed. */
  isEdited: 0 | 1;
  /** The server revision, and its hash, that the next completion will replace. */
  serverRev: number | null;
  baseHash: string | null;
  /** Steady time. */
  savedAt: number;
}

export type UnfinishedForms = Readonly<Record<string, UnfinishedForm>>;

export interface StoredDocument {
  chart: Chart;
  unfinishedForms: UnfinishedForms;
  imageIds: readonly string[];
}

export const isEditable = (status: ChartStatus): boolean =>
  status === 'Draft' || status === 'Error';

export const keyOf = ({ agencyId, id }: Chart): ChartKey => ({ agencyId, chartId: id });

export async function readRecord(sql: Sql, key: ChartKey): Promise<ChartRecord | undefined> {
  return (await sql.query<ChartRecord>(`SELECT * FROM charts WHERE ${BY_KEY}`, keyValues(key)))[0];
}

export function updateRecord(sql: Sql, key: ChartKey, change: Partial<ChartRecord>): Promise<void> {
  return setColumns(sql, 'charts', key, change);
}

export async function insertChart(sql: Sql, chart: Chart, savedAt: number): Promise<void> {
  const key = keyValues(keyOf(chart));
  await sql.query(
    `INSERT INTO charts (agencyId, chartId, authorId, savedAt, startedAt, incidentNumber, patientName)
     VALUES (?, ?, ?, ?, ?, ?, '')`,
    [...key, chart.authorId, savedAt, callStartedAt(chart) ?? '', chart.incidentNumber ?? null],
  );
  await sql.query('INSERT INTO documents (agencyId, chartId, chart) VALUES (?, ?, ?)', [
    ...key,
    JSON.stringify(chart),
  ]);
}

/** Takes the chart's document, images, upload and sent versions with it. */
export async function deleteChart(sql: Sql, key: ChartKey): Promise<void> {
  await sql.query(`DELETE FROM charts WHERE ${BY_KEY}`, keyValues(key));
}

/** Stored charts are not put through a schema, which would drop or refuse what it does not know. */
export async function readDocument(sql: Sql, key: ChartKey): Promise<StoredDocument | undefined> {
  const [row] = await sql.query<{ chart: string; unfinishedForms: string }>(
    `SELECT chart, unfinishedForms FROM documents WHERE ${BY_KEY}`,
    keyValues(key),
  );
  if (!row) return undefined;
  const images = await sql.query<{ signatureId: string }>(
    `SELECT signatureId FROM signatureImages WHERE ${BY_KEY}`,
    keyValues(key),
  );
  return {
    chart: JSON.parse(row.chart) as Chart,
    unfinishedForms: JSON.parse(row.unfinishedForms) as UnfinishedForms,
    imageIds: images.map((image) => image.signatureId),
  };
}

export async function writeDocument(sql: Sql, chart: Chart, savedAt: number): Promise<void> {
  await setColumns(sql, 'documents', keyOf(chart), { chart: JSON.stringify(chart) });
  await setColumns(sql, 'charts', keyOf(chart), {
    savedAt,
    isEdited: 1,
    incidentNumber: chart.incidentNumber ?? null,
    startedAt: callStartedAt(chart) ?? '',
    // A call with no patient has no complaint, and is listed by how it ended.
    chiefComplaint:
      chart.chiefComplaint ??
      (chart.disposition && labelOf(chart.terms, 'disposition', chart.disposition)) ??
      null,
    patientName: formatPatientName(chart.patient),
  });
}

export function writeForms(sql: Sql, key: ChartKey, forms: UnfinishedForms): Promise<void> {
  return setColumns(sql, 'documents', key, { unfinishedForms: JSON.stringify(forms) });
}
