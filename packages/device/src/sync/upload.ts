import { receiptSchema, type Receipt } from '@ems/protocol/tablet';

import type { ChartKey } from '../charts/chart-key';
import { readRecord, updateRecord, type ChartRecord } from '../charts/chart-records';
import type { Parts } from '../parts';
import type { CarriedReply, Shortfall } from '../session/carriers';
import type { Attempt } from '../state';
import type { Transaction } from '../store/store';
import { instantNow } from '../time/now';
import { retryDelayMs } from './backoff';
import { replayBase } from './replay-base';
import { noteFate, noteSending, readFates } from './sent-versions';
import { bodyOf, hashOf, readOp, updateOp, type SyncOp } from './sync-ops';
import { judge, type Sent, type Verdict } from './verdict';

const ATTEMPTS_KEPT = 20;
/** A second change of base in a row takes a restore between two requests; more is a fault. */
const MAX_SENDS = 4;

interface Claim extends Sent {
  body: string;
  authorId: string;
}

/** Sends one chart's upload. Returns why, if it is still waiting afterwards. */
export async function upload(
  parts: Parts,
  key: ChartKey,
  restartsBackoff: boolean,
): Promise<Shortfall | undefined> {
  for (let sends = 1; ; sends += 1) {
    const sent = await parts.store.write((transaction) =>
      claim(parts, transaction, key, restartsBackoff),
    );
    if (!sent) return undefined;
    const call = { path: `/charts/${key.chartId}`, body: sent.body, reply: receiptSchema };
    const reply = await parts.carriers.call(key.agencyId, call, sent.authorId);
    const { outcome, error = '' } = await parts.store.write((transaction) =>
      applyReply(parts, transaction, key, sent, reply, sends < MAX_SENDS),
    );
    if (outcome === 'rebase') continue;
    if (outcome !== 'retry' && outcome !== 'paused') return undefined;
    return reply.kind === 'ok' || reply.kind === 'refused'
      ? { kind: 'busy', message: error }
      : reply;
  }
}

/** The hash is stored before the body leaves, so the tablet knows its own write if the reply is lost. */
async function claim(
  parts: Parts,
  transaction: Transaction,
  key: ChartKey,
  restartsBackoff: boolean,
): Promise<Claim | undefined> {
  const record = await readRecord(transaction, key);
  const op = await readOp(transaction, key);
  if (!record || (op?.state !== 'queued' && op?.state !== 'sending')) return undefined;
  const body = await bodyOf(transaction, op);
  const hash = hashOf(body);
  await noteSending(transaction, key, op.rev, hash);
  await updateOp(transaction, key, {
    state: 'sending',
    payloadHash: hash,
    ...(restartsBackoff && { failuresInARow: 0 }),
  });
  await parts.chartList.follow(transaction, key);
  return { ...op, body, hash, authorId: record.authorId };
}

async function applyReply(
  parts: Parts,
  transaction: Transaction,
  key: ChartKey,
  sent: Sent,
  reply: CarriedReply<Receipt>,
  mayResend: boolean,
): Promise<Verdict> {
  const fates = await readFates(transaction, key);
  let verdict = judge(reply, sent, (hash) => fates.has(hash));
  if (verdict.outcome === 'rebase' && !mayResend) {
    verdict = { ...verdict, outcome: 'retry', error: 'The server’s copy keeps changing' };
  }
  const record = await readRecord(transaction, key);
  const op = await readOp(transaction, key);
  if (!record || !op) return verdict;

  // The crew may have reopened the chart, or even completed it again, while the request was out.
  const isCurrent = op.state === 'sending' && op.rev === sent.rev;
  const { base, fate, outcome } = verdict;
  if (fate) await noteFate(transaction, key, sent.hash, fate);
  if (base) {
    await updateRecord(transaction, key, base);
    if (base.baseHash !== null) await noteFate(transaction, key, base.baseHash, 'held');
    const isSettled = isCurrent && (outcome === 'accepted' || outcome === 'rejected');
    const replay =
      isCurrent && outcome === 'rebase' && (await replayBase(transaction, op, base, fates.keys()));
    if (!isSettled) await updateOp(transaction, key, replay || base);
  }
  if (isCurrent) {
    const serverTimeMs = reply.kind === 'ok' ? reply.serverTimeMs : undefined;
    await updateOp(transaction, key, opAfter(parts, op, verdict, serverTimeMs));
    const change = chartAfter(record, verdict, () => parts.openCharts.seal(transaction, key));
    if (change) await updateRecord(transaction, key, change);
  }
  await parts.chartList.follow(transaction, key);
  return verdict;
}

function opAfter(
  { clock, time }: Parts,
  op: SyncOp,
  { outcome, error }: Verdict,
  serverTimeMs: number | undefined,
): Partial<SyncOp> {
  if (outcome === 'rebase') return { state: 'queued' };
  const attempts = [{ at: instantNow(clock), error }, ...(JSON.parse(op.attempts) as Attempt[])];
  const logged = {
    attemptCount: op.attemptCount + 1,
    attempts: JSON.stringify(attempts.slice(0, ATTEMPTS_KEPT)),
  };
  switch (outcome) {
    case 'accepted':
    case 'filed':
      return {
        ...logged,
        state: 'done',
        doneAt: time.now(),
        heldSinceServerMs: serverTimeMs ?? null,
      };
    case 'rejected':
      return { ...logged, state: 'failed' };
    case 'paused':
      return { ...logged, state: 'queued' };
    case 'retry': {
      const failuresInARow = op.failuresInARow + 1;
      const nextAttemptAt = time.now() + retryDelayMs(failuresInARow);
      return { ...logged, state: 'queued', failuresInARow, nextAttemptAt };
    }
  }
}

function chartAfter(
  { status, isEdited }: ChartRecord,
  { outcome, error }: Verdict,
  seal: () => boolean,
): Partial<ChartRecord> | undefined {
  if (outcome === 'accepted') {
    // An Error chart is sent only when a restored server has lost its conflict copy.
    const isWhatWasSent = status !== 'Error' || (!isEdited && seal());
    return isWhatWasSent ? { status: 'Uploaded', lastError: null } : undefined;
  }
  if (outcome !== 'rejected' && outcome !== 'filed') return undefined;
  // An Uploaded chart that is being sent again stays read-only, whatever the answer.
  return { status: status === 'Uploaded' ? status : 'Error', lastError: error ?? null };
}
