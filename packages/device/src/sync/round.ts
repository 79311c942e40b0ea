import { uploadEvents } from '../audit/audit-log';
import type { Parts } from '../parts';
import { paused, type Shortfall } from '../session/carriers';
import type { Attempt } from '../state';
import type { Connectivity } from './connectivity';
import { resendKeptVersions } from './kept-versions';
import { checkReceipts } from './receipt-check';
import type { SyncOp } from './sync-ops';
import { upload } from './upload';

/** Which uploads a round sends, least urgent first. `afresh` also restarts their backoff. */
export const urgencies = ['due', 'all', 'afresh'] as const;
export type Urgency = (typeof urgencies)[number];

interface RoundResult {
  /** Why the agency is not fully in step with the server. */
  error?: string;
  /** Something other than an upload failed. Uploads carry their own retry times. */
  needsRepeat: boolean;
}

export function readWaiting({ store }: Parts, agencyId: string): Promise<SyncOp[]> {
  // Only one sender runs, so between its requests `sending` marks one that was cut short.
  return store.read((sql) =>
    sql.query<SyncOp>(
      `SELECT * FROM syncOps WHERE state IN ('queued', 'sending') AND agencyId = ?
       ORDER BY failuresInARow, nextAttemptAt`,
      [agencyId],
    ),
  );
}

/** One agency's turn: its uploads first, then receipts, lists and the audit log. */
export async function runRound(
  parts: Parts,
  connectivity: Connectivity,
  agencyId: string,
  urgency: Urgency,
): Promise<RoundResult> {
  const result: RoundResult = { needsRepeat: false };
  if (!parts.carriers.existFor(agencyId)) return { ...result, error: paused.message };

  // One request can fail for reasons of its own, so the round stops only if the probe fails too.
  async function canGoOn(shortfall: Shortfall | undefined): Promise<boolean> {
    if (!shortfall) return true;
    result.error ??= shortfall.message;
    if (shortfall.kind === 'unreachable') return connectivity.probe();
    return shortfall.kind !== 'paused';
  }

  async function sendUploads(which: Urgency): Promise<boolean> {
    for (const op of await readWaiting(parts, agencyId)) {
      if (which === 'due' && op.nextAttemptAt > parts.time.now()) continue;
      if (!(await canGoOn(await upload(parts, op, which === 'afresh')))) return false;
    }
    return true;
  }

  async function chore(work: Promise<Shortfall | undefined>): Promise<boolean> {
    const shortfall = await work;
    if (shortfall && shortfall.kind !== 'paused') result.needsRepeat = true;
    return canGoOn(shortfall);
  }

  const wasFinished =
    (await sendUploads(urgency)) &&
    (await chore(checkReceipts(parts, agencyId, 'due'))) &&
    (await chore(resendKeptVersions(parts, agencyId))) &&
    (await sendUploads('due')) &&
    (await chore(parts.lists.download(agencyId, 'changes'))) &&
    (await chore(uploadEvents(parts, parts.carriers, agencyId)));
  if (wasFinished) result.error ??= lastErrorAmong(await readWaiting(parts, agencyId));
  return result;
}

/** An upload that is waiting out its backoff means that the tablet is not in step yet. */
function lastErrorAmong(waiting: SyncOp[]): string | undefined {
  const op = waiting.find(({ failuresInARow }) => failuresInARow > 0);
  return op && (JSON.parse(op.attempts) as Attempt[])[0]?.error;
}
