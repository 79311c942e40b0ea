import type { Conflict, Receipt } from '@ems/protocol';
import { findUser } from '../access/accounts';
import { appendRevisions } from '../charts/append-revisions';
import { noteConflict } from '../charts/conflicts';
import { findHeads, nextRev, type Head } from '../charts/current-chart';
import { findReceipt } from '../charts/versions';
import { answerReopenings } from '../corrections/reopenings';
import { Refusal } from '../http/refusal';
import { keyText } from '../storage/chart-key';
import type { Db } from '../storage/tables';
import type { Arrival } from './arrival';
import { holdCopy, isHeld } from './hold-copy';
import { eventOf } from './upload-event';

/** A refusal is returned, not thrown, so that it does not undo the others in its commit. */
type Outcome = { receipt: Receipt } | { conflict: Conflict } | Refusal;

interface Accepted {
  arrival: Arrival;
  head: Head | undefined;
}

/** Decides each upload as if they came one by one, and writes what follows. Runs in a transaction. */
export async function storeUploads(trx: Db, arrivals: Arrival[]): Promise<Outcome[]> {
  // An upload must see what an earlier one did to its chart, so a repeated chart starts a new batch.
  const keys = arrivals.map(({ version }) => keyText(version));
  const repeatAt = keys.findIndex((key, at) => keys.indexOf(key) < at);
  if (repeatAt > 0) {
    const earlier = await storeUploads(trx, arrivals.slice(0, repeatAt));
    return [...earlier, ...(await storeUploads(trx, arrivals.slice(repeatAt)))];
  }

  const headOf = await findHeads(
    trx,
    arrivals.map(({ version }) => version),
  );
  const outcomes = new Map<Arrival, Outcome>();
  const accepted: Accepted[] = [];
  for (const arrival of arrivals) {
    const head = headOf(arrival.version);
    const outcome = await turnAway(trx, arrival, head);
    if (outcome) outcomes.set(arrival, outcome);
    else accepted.push({ arrival, head });
  }
  const receipts = (await accept(trx, accepted)).values();
  return arrivals.map((it) => outcomes.get(it) ?? { receipt: receipts.next().value as Receipt });
}

/** The outcome of an upload that does not become a new revision. Undefined for one that does. */
async function turnAway(
  trx: Db,
  arrival: Arrival,
  head: Head | undefined,
): Promise<Outcome | undefined> {
  const { version, authorId, breaches } = arrival;

  // Ownership comes first, so that nothing about a chart is told to someone who misnames its author.
  if (head && head.authorId !== authorId) return new Refusal('otherAuthor');
  if (
    !head &&
    authorId !== version.uploaderId &&
    !(await findUser(trx, version.agencyId, authorId))
  ) {
    return new Refusal('otherAgency', 'its author is not a user of this agency');
  }

  // The hash covers `rev`, so content that changed and changed back is not taken for a repeat.
  const original = head && (await findReceipt(trx, version, version.hash));
  if (original) return { receipt: original };
  const wasHeld = head !== undefined && (await isHeld(trx, version));
  if (breaches.length > 0 && !wasHeld) return new Refusal('invalidChart', breaches);

  if (isBasedOn(head, arrival)) return undefined;
  const stale = new Refusal('staleRevision').body;
  // With no head there is no other side to keep, and the tablet sends the chart again as new.
  if (!head) return { conflict: { ...stale, head: null, held: false } };
  if (!wasHeld) await holdCopy(trx, version, head);
  return {
    conflict: { ...stale, head: { serverRev: head.serverRev, hash: head.hash }, held: true },
  };
}

function isBasedOn(head: Head | undefined, { base }: Arrival): boolean {
  return base.serverRev === (head?.serverRev ?? 0) && (!base.hash || base.hash === head?.hash);
}

async function accept(trx: Db, accepted: Accepted[]): Promise<Receipt[]> {
  const receipts = await appendRevisions(
    trx,
    accepted.map(({ arrival: { chart, version }, head }) => ({
      chart,
      version,
      head,
      event: eventOf(version, 'upload'),
    })),
  );
  for (const { arrival, head } of accepted.filter(({ head }) => head)) {
    await answerReopenings(trx, arrival.version, arrival.reopeningIds, nextRev(head));
    await noteConflict(trx, arrival.version);
  }
  return receipts;
}
