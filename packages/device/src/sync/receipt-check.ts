import { DAY_MS } from '@ems/chart/time';
import {
  MAX_RECEIPTS_PER_CHECK,
  receiptCheckReplySchema,
  type SentVersion,
} from '@ems/protocol/tablet';
import { recordEvent } from '../audit/audit-log';
import type { ChartKey } from '../charts/chart-key';
import { deleteChart, readRecord } from '../charts/chart-records';
import type { Parts } from '../parts';
import type { Shortfall } from '../session/carriers';
import type { Transaction } from '../store/store';
import { hasMissingVersion, noteMissing } from './kept-versions';
import { readOpenReopenings } from './reopenings';
import { followReopenings } from './returned-charts';
import { noteFate } from './sent-versions';
import { readOp, updateOp, type SyncOp } from './sync-ops';

/** `due` removes uploaded charts older than the agency's period; `all` clears the cache. */
type Purge = 'due' | 'all';

interface Asked extends SentVersion, Pick<SyncOp, 'doneAt' | 'heldSinceServerMs'> {
  /**
   * `unanswered` is a body that was sent, and then reopened or refused, with its fate unknown.
   * `returned` is the revision that a reopening made a Draft of, and `kept` an upload it displaced.
   */
  kind: 'uploaded' | 'filed' | 'unanswered' | 'returned' | 'kept';
}

type Step = (transaction: Transaction, key: ChartKey, asked: Asked) => Promise<void>;

// Kept versions come first, since a chart is not purged while one of them is missing.
const SELECT_ASKED = `
  SELECT chartId, rev, hash, doneAt, heldSinceServerMs, kind FROM (
    SELECT agencyId, chartId, syncOps.rev, payloadHash AS hash, doneAt, heldSinceServerMs,
      CASE WHEN status = 'Uploaded' AND lastError IS NULL THEN 'uploaded' ELSE 'filed' END AS kind
    FROM syncOps JOIN charts USING (agencyId, chartId) WHERE state = 'done'
    UNION ALL
    SELECT agencyId, chartId, sentVersions.rev, hash, NULL, NULL, 'unanswered'
    FROM charts JOIN sentVersions USING (agencyId, chartId)
    WHERE status IN ('Draft', 'Error') AND fate = 'unknown'
    UNION ALL
    SELECT agencyId, chartId, rev, payloadHash, NULL, NULL, 'returned'
    FROM reopenings JOIN syncOps USING (agencyId, chartId)
    WHERE copyAtRev IS NOT NULL AND state = 'withdrawn' AND payloadHash IS NOT NULL
    UNION ALL
    SELECT agencyId, chartId, rev, hash, NULL, NULL, 'kept' FROM keptVersions
  ) WHERE agencyId = ? ORDER BY kind = 'kept' DESC`;

const nameOf = ({ chartId, rev, hash }: SentVersion): string => `${chartId}:${rev}:${hash}`;
const namesOf = (versions: SentVersion[]): Set<string> => new Set(versions.map(nameOf));

/**
 * Asks which uploads the server still holds, queues again those it lost, and purges old ones.
 * The reply also brings the charts that were reopened from the web.
 */
export async function checkReceipts(
  parts: Parts,
  agencyId: string,
  purge: Purge,
): Promise<Shortfall | undefined> {
  const { store, carriers, chartList } = parts;
  const left = await store.read((sql) => sql.query<Asked>(SELECT_ASKED, [agencyId]));
  const reopenings = await store.read((sql) => readOpenReopenings(sql, agencyId));
  const confirmed = new Set<string>();
  do {
    const batch = left.splice(0, MAX_RECEIPTS_PER_CHECK);
    const versions = batch.map(({ chartId, rev, hash }) => ({ chartId, rev, hash }));
    const body = JSON.stringify({ versions, reopenings });
    const call = { path: '/receipts/check', body, reply: receiptCheckReplySchema };
    const reply = await carriers.call(agencyId, call);
    if (reply.kind !== 'ok') return reply;
    const held = namesOf(reply.value.held);
    const filed = namesOf(reply.value.filed);
    const missing = namesOf(reply.value.missing);
    const backedUp = namesOf(reply.value.backedUp);
    for (const { hash } of reply.value.held) confirmed.add(hash);
    const steps = batch.flatMap((asked) => {
      const name = nameOf(asked);
      // After a restore, a delayed request can leave an Uploaded chart as no more than a filed copy.
      const isLost = missing.has(name) || (asked.kind === 'uploaded' && filed.has(name));
      const isKept = held.has(name) || filed.has(name);
      // Until the server has a backup of it, this copy is what would repair a restore.
      const mayPurge = backedUp.has(name) ? purge : 'none';
      const step = isLost
        ? stepForLost(parts, asked)
        : isKept && stepForHeld(parts, agencyId, asked, mayPurge, reply.serverTimeMs);
      return step ? [{ step, asked, key: { agencyId, chartId: asked.chartId } }] : [];
    });
    if (steps.length > 0) {
      await store.write(async (transaction) => {
        for (const { step, asked, key } of steps) await step(transaction, key, asked);
        await chartList.follow(transaction, ...steps.map(({ key }) => key));
      });
    }
    // Last, so that no chart is replaced before the tablet knows whether the server has lost it.
    if (left.length === 0) await followReopenings(parts, agencyId, reply.value, confirmed);
  } while (left.length > 0);
  return undefined;
}

function stepForLost(parts: Parts, { kind }: Asked): Step | undefined {
  if (kind === 'kept') return (sql, key, { hash }) => noteMissing(sql, key, hash, true);
  return kind === 'returned' ? undefined : resend(parts);
}

function stepForHeld(
  parts: Parts,
  agencyId: string,
  { kind, doneAt, heldSinceServerMs }: Asked,
  purge: Purge | 'none',
  serverTimeMs: number | undefined,
): Step | undefined {
  if (kind === 'unanswered') return (sql, key, { hash }) => noteFate(sql, key, hash, 'held');
  if (kind !== 'uploaded') return undefined;
  if (purge === 'all') return remove(parts, agencyId);
  if (serverTimeMs === undefined || doneAt === null) return undefined;
  if (heldSinceServerMs === null) {
    return (sql, key) => updateOp(sql, key, { heldSinceServerMs: serverTimeMs });
  }
  if (purge === 'none') return undefined;
  // Both clocks must agree on the age, so that neither deletes a chart by jumping forward.
  const ageMs = Math.min(parts.time.now() - doneAt, serverTimeMs - heldSinceServerMs);
  const retentionDays = parts.accounts.inAgency(agencyId)[0]?.agency.retentionDays ?? Infinity;
  return ageMs >= retentionDays * DAY_MS ? remove(parts, agencyId) : undefined;
}

/** The answer is about the upload that was asked about, not one queued since. */
async function isStillDone(sql: Transaction, key: ChartKey, { hash }: Asked): Promise<boolean> {
  const op = await readOp(sql, key);
  return op?.state === 'done' && op.payloadHash === hash;
}

function resend({ time }: Parts): Step {
  return async (transaction, key, asked) => {
    await noteFate(transaction, key, asked.hash, 'absent');
    if (!(await isStillDone(transaction, key, asked))) return;
    await updateOp(transaction, key, {
      state: 'queued',
      failuresInARow: 0,
      nextAttemptAt: time.now(),
    });
  };
}

function remove(parts: Parts, agencyId: string): Step {
  return async (transaction, key, asked) => {
    const record = await readRecord(transaction, key);
    if (!record || parts.openCharts.find(key) || !(await isStillDone(transaction, key, asked)))
      return;
    if (await hasMissingVersion(transaction, key)) return;
    await deleteChart(transaction, key);
    const { session } = parts.gate;
    const userId = session?.agencyId === agencyId ? session.userId : record.authorId;
    await recordEvent(parts, transaction, { ...key, userId, action: 'purge' });
  };
}
