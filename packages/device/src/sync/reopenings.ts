import {
  MAX_RECEIPTS_PER_CHECK,
  MAX_REOPENINGS_ANSWERED,
  type ReceiptCheck,
  type ReturnedChart,
} from '@ems/protocol/tablet';
import { BY_KEY, keyValues, type ChartKey } from '../charts/chart-key';
import type { Sql } from '../store/store';

/** A reopening from the web that this tablet has heard of. */
export interface Reopening extends ChartKey {
  id: string;
  /** 0 while the chart cannot be made a Draft yet. */
  isTaken: 0 | 1;
  /** Set when the Draft began as an exact copy of the web's revision: the chart's rev then. */
  copyAtRev: number | null;
}

export async function readOpenReopenings(
  sql: Sql,
  agencyId: string,
): Promise<ReceiptCheck['reopenings']> {
  const rows = await sql.query<Reopening>(
    'SELECT id, isTaken FROM reopenings WHERE agencyId = ? AND isOpen ORDER BY rowid DESC LIMIT ?',
    [agencyId, MAX_RECEIPTS_PER_CHECK],
  );
  return rows.map(({ id, isTaken }) => ({ id, isTaken: isTaken === 1 }));
}

export async function findReopening(
  sql: Sql,
  agencyId: string,
  id: string,
): Promise<Reopening | undefined> {
  const select = 'SELECT * FROM reopenings WHERE agencyId = ? AND id = ?';
  return (await sql.query<Reopening>(select, [agencyId, id]))[0];
}

/** An upload answers these. Those that are over count too, as a restore may have opened them again. */
export async function readTakenIds(sql: Sql, key: ChartKey): Promise<string[]> {
  const rows = await sql.query<Reopening>(
    `SELECT id FROM reopenings WHERE ${BY_KEY} AND isTaken ORDER BY rowid DESC LIMIT ?`,
    [...keyValues(key), MAX_REOPENINGS_ANSWERED],
  );
  return rows.map(({ id }) => id);
}

/** Whether the chart was an exact copy of the web's revision at this rev. */
export async function wasCopiedAt(sql: Sql, key: ChartKey, rev: number): Promise<boolean> {
  const select = `SELECT 1 FROM reopenings WHERE ${BY_KEY} AND copyAtRev = ?`;
  return (await sql.query(select, [...keyValues(key), rev])).length > 0;
}

/** Makes it the chart's latest, whose note the crew sees. */
export async function writeReopening(
  sql: Sql,
  key: ChartKey,
  { reopeningId, reopenedBy, note }: ReturnedChart,
  { isTaken, copyAtRev }: Pick<Reopening, 'isTaken' | 'copyAtRev'>,
): Promise<void> {
  if (isTaken)
    await sql.query(`UPDATE reopenings SET copyAtRev = NULL WHERE ${BY_KEY}`, keyValues(key));
  await sql.query(
    `REPLACE INTO reopenings (agencyId, chartId, id, reopenedBy, note, isTaken, copyAtRev)
     VALUES (?, ?, ?, ?, ?, ?, ?)`,
    [...keyValues(key), reopeningId, reopenedBy, note, isTaken, copyAtRev],
  );
}

export async function closeReopening(sql: Sql, reopening: Reopening): Promise<void> {
  await sql.query(`UPDATE reopenings SET isOpen = 0, copyAtRev = NULL WHERE ${BY_KEY} AND id = ?`, [
    ...keyValues(reopening),
    reopening.id,
  ]);
}
