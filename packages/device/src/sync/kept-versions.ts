import { conflictSchema, receiptSchema } from '@ems/protocol/tablet';
import { BY_KEY, keyValues, type ChartKey } from '../charts/chart-key';
import type { Parts } from '../parts';
import type { Shortfall } from '../session/carriers';
import type { Sql } from '../store/store';
import { bodyOf, hashOf, type SyncOp } from './sync-ops';

// A reopening from the web ends a chart's finished upload, and may replace its content. That body
// is kept as it was sent until the chart is purged, so that a restored server can have it again.

export async function keepVersion(sql: Sql, op: SyncOp): Promise<void> {
  const body = await bodyOf(sql, op);
  // Otherwise it is only this tablet's copy of someone else's upload.
  if (hashOf(body) !== op.payloadHash) return;
  await sql.query(
    'REPLACE INTO keptVersions (agencyId, chartId, hash, rev, body) VALUES (?, ?, ?, ?, ?)',
    [...keyValues(op), op.payloadHash, op.rev, body],
  );
}

export async function noteMissing(
  sql: Sql,
  key: ChartKey,
  hash: string,
  isMissing: boolean,
): Promise<void> {
  await sql.query(`UPDATE keptVersions SET isMissing = ? WHERE ${BY_KEY} AND hash = ?`, [
    Number(isMissing),
    ...keyValues(key),
    hash,
  ]);
}

export async function hasMissingVersion(sql: Sql, key: ChartKey): Promise<boolean> {
  const select = `SELECT 1 FROM keptVersions WHERE ${BY_KEY} AND isMissing`;
  return (await sql.query(select, keyValues(key))).length > 0;
}

/** Sent unchanged, so that each takes its old place or is filed, and never replaces a later one. */
export async function resendKeptVersions(
  { store, carriers }: Parts,
  agencyId: string,
): Promise<Shortfall | undefined> {
  const missing = await store.read((sql) =>
    sql.query<ChartKey & { authorId: string; hash: string; body: string }>(
      `SELECT agencyId, chartId, authorId, hash, body
       FROM keptVersions JOIN charts USING (agencyId, chartId)
       WHERE agencyId = ? AND isMissing ORDER BY keptVersions.rev`,
      [agencyId],
    ),
  );
  for (const { authorId, hash, body, ...key } of missing) {
    const call = { path: `/charts/${key.chartId}`, body, reply: receiptSchema };
    const reply = await carriers.call(agencyId, call, authorId);
    if (reply.kind !== 'ok' && reply.kind !== 'refused') return reply;
    if (reply.kind === 'ok' || conflictSchema.safeParse(reply.problem).data?.held) {
      await store.write((sql) => noteMissing(sql, key, hash, false));
    }
  }
  return undefined;
}
