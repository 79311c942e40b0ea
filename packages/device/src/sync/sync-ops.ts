import { valueOf, type Chart } from '@ems/chart';
import { splitForUpload } from '@ems/protocol/tablet';
import { sha256 } from '@noble/hashes/sha2.js';
import { bytesToHex, utf8ToBytes } from '@noble/hashes/utils.js';
import { BY_KEY, keyValues, setColumns, type ChartKey } from '../charts/chart-key';
import type { ChartRecord } from '../charts/chart-records';
import type { Sql } from '../store/store';
import { readTakenIds } from './reopenings';

export type OpState = 'queued' | 'sending' | 'done' | 'failed' | 'withdrawn';

/** A chart's only upload. Its times are steady time unless named otherwise. */
export interface SyncOp extends ChartKey {
  state: OpState;
  rev: number;
  /** The base that the body names. */
  serverRev: number | null;
  baseHash: string | null;
  /** Of the body last sent. */
  payloadHash: string | null;
  historyCount: number;
  attemptCount: number;
  /** JSON: the latest attempts, newest first. */
  attempts: string;
  failuresInARow: number;
  nextAttemptAt: number;
  doneAt: number | null;
  heldSinceServerMs: number | null;
}

export const NOT_DONE = `state IN ('queued', 'sending', 'failed')`;

export async function readOp(sql: Sql, key: ChartKey): Promise<SyncOp | undefined> {
  return (await sql.query<SyncOp>(`SELECT * FROM syncOps WHERE ${BY_KEY}`, keyValues(key)))[0];
}

export function updateOp(sql: Sql, key: ChartKey, change: Partial<SyncOp>): Promise<void> {
  return setColumns(sql, 'syncOps', key, change);
}

/** Fixes what will be sent, images included, whatever becomes of the chart or the agency's rules. */
export async function freezeContent(
  sql: Sql,
  key: ChartKey,
  chart: Chart,
  requiredFields: readonly string[],
): Promise<void> {
  const answered = await readTakenIds(sql, key);
  const reopenings = answered.length > 0 ? answered : undefined;
  await sql.query('REPLACE INTO frozenContents (agencyId, chartId, content) VALUES (?, ?, ?)', [
    ...keyValues(key),
    JSON.stringify({ requiredFields, reopenings, ...splitForUpload(chart) }),
  ]);
  await sql.query(
    `INSERT INTO syncOps (agencyId, chartId, state, rev, nextAttemptAt, historyCount)
     VALUES (?, ?, 'withdrawn', 0, 0, ?)
     ON CONFLICT DO UPDATE SET historyCount = excluded.historyCount`,
    [...keyValues(key), valueOf<readonly string[]>(chart.history.conditions)?.length ?? 0],
  );
}

/** Queues the frozen content under the chart's next rev, on the newest base that it knows. */
export async function queueNextRev(sql: Sql, record: ChartRecord, now: number): Promise<void> {
  const rev = record.rev + 1;
  const status = record.status === 'Uploaded' ? 'Uploaded' : 'Complete';
  await setColumns(sql, 'charts', record, { rev, status, isEdited: 0, lastError: null });
  await updateOp(sql, record, {
    state: 'queued',
    rev,
    serverRev: record.serverRev,
    baseHash: record.baseHash,
    payloadHash: null,
    failuresInARow: 0,
    nextAttemptAt: now,
  });
}

/** Spliced as text, so that the same op always gives the same bytes, and so the same hash. */
export async function bodyOf(sql: Sql, op: SyncOp): Promise<string> {
  const [row] = await sql.query<{ content: string }>(
    `SELECT content FROM frozenContents WHERE ${BY_KEY}`,
    keyValues(op),
  );
  if (!row) throw new Error('An upload has no content');
  const { rev, serverRev, baseHash } = op;
  return `${JSON.stringify({ rev, serverRev, baseHash }).slice(0, -1)},${row.content.slice(1)}`;
}

export function hashOf(body: string): string {
  return bytesToHex(sha256(utf8ToBytes(body)));
}
