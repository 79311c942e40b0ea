import { conflictSchema, problems, type Problem, type Receipt } from '@ems/protocol/tablet';
import type { CarriedReply } from '../session/carriers';
import type { Fate } from './sent-versions';
import type { SyncOp } from './sync-ops';

export interface Sent extends Pick<SyncOp, 'rev' | 'serverRev' | 'baseHash' | 'historyCount'> {
  hash: string;
}

/** What a reply to an upload means. */
export interface Verdict {
  /**
   * `filed`: refused in a conflict, and kept by the server beside the web version.
   * `rebase`: the server's head is our own earlier write, or is gone, so send again on top of it.
   */
  outcome: 'accepted' | 'filed' | 'rejected' | 'rebase' | 'retry' | 'paused';
  error?: string;
  /** What the reply shows about the body that was sent. */
  fate?: Fate;
  /** The server revision that this tablet may replace from now on. */
  base?: Pick<SyncOp, 'serverRev' | 'baseHash'>;
}

export function judge(
  reply: CarriedReply<Receipt>,
  sent: Sent,
  isOurs: (hash: string) => boolean,
): Verdict {
  if (reply.kind === 'ok') return judgeReceipt(reply.value, sent);
  const error = reply.message;
  if (reply.kind === 'paused') return { outcome: 'paused', error };
  if (reply.kind !== 'refused') return { outcome: 'retry', error };
  if (reply.status === 409) return judgeConflict(reply.problem, sent, isOurs);
  return { outcome: 'rejected', error, fate: 'absent' };
}

function judgeReceipt(receipt: Receipt, sent: Sent): Verdict {
  const { serverRev, historyCount, hash = sent.hash } = receipt;
  const stored = { fate: 'held', base: { serverRev, baseHash: hash } } as const;
  if (historyCount !== sent.historyCount) {
    return { ...stored, outcome: 'rejected', error: 'History not stored' };
  }
  if (hash !== sent.hash) {
    return {
      ...stored,
      outcome: 'rejected',
      error: 'The server stored something other than what was sent',
    };
  }
  return { ...stored, outcome: 'accepted' };
}

function judgeConflict(problem: Problem, sent: Sent, isOurs: (hash: string) => boolean): Verdict {
  const { head, held } = conflictSchema.safeParse(problem).data ?? {};
  const fate = held ? 'held' : 'absent';
  if (head === undefined || (head !== null && !isOurs(head.hash))) {
    return { outcome: held ? 'filed' : 'rejected', error: problems.staleRevision.message, fate };
  }
  const base = { serverRev: head?.serverRev ?? null, baseHash: head?.hash ?? null };
  if (base.serverRev === sent.serverRev && base.baseHash === sent.baseHash) {
    return { outcome: 'retry', error: problems.unavailable.message };
  }
  return { outcome: 'rebase', base, fate };
}
