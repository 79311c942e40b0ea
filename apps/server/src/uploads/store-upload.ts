import type { Conflict, Receipt } from '@ems/protocol';
import type { Insertable } from 'kysely';
import { findUser } from '../access/accounts';
import { auditRow } from '../audit/record';
import { noteConflict } from '../charts/conflicts';
import {
  findHeads,
  readHistoryCounts,
  writeCurrentCharts,
  type Head,
} from '../charts/current-chart';
import { answerReopenings } from '../corrections/reopenings';
import { Refusal } from '../http/refusal';
import { isOfChart, keyText } from '../storage/chart-key';
import { insertRows } from '../storage/insert-rows';
import type { AuditRow, Db, VersionRow } from '../storage/tables';
import type { Arrival } from './arrival';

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
  const receipts = (await appendRevisions(trx, accepted)).values();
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

  const original = head && (await findReceipt(trx, version));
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

/** The hash covers `rev`, so content that changed and changed back is not taken for a repeat. */
function findReceipt(trx: Db, version: VersionRow): Promise<Receipt | undefined> {
  return trx
    .selectFrom('revisions')
    .select(['serverRev', 'historyCount', 'hash'])
    .where(isOfChart(version))
    .where('hash', '=', version.hash)
    .executeTakeFirst();
}

async function isHeld(trx: Db, version: VersionRow): Promise<boolean> {
  const copy = await trx
    .selectFrom('heldCopies')
    .select('hash')
    .where(isOfChart(version))
    .where('hash', '=', version.hash)
    .executeTakeFirst();
  return copy !== undefined;
}

async function appendRevisions(trx: Db, accepted: Accepted[]): Promise<Receipt[]> {
  if (accepted.length === 0) return [];
  const changes = accepted.map(({ arrival: { chart, version, reopeningIds }, head }) => ({
    chart,
    source: { ...version, serverRev: (head?.serverRev ?? 0) + 1 },
    replaced: head,
    reopeningIds,
  }));
  await writeCurrentCharts(trx, changes);
  const sources = changes.map(({ source }) => source);
  const historyCountOf = await readHistoryCounts(trx, sources);
  const revisions = sources.map((source) => ({ ...source, historyCount: historyCountOf(source) }));
  await insertRows(trx, 'revisions', revisions);
  for (const { source, reopeningIds } of changes.filter(({ replaced }) => replaced)) {
    await answerReopenings(trx, source, reopeningIds, source.serverRev);
    await noteConflict(trx, source);
  }
  await insertRows(
    trx,
    'audit',
    sources.map((source) => eventOf(source, 'upload')),
  );
  return revisions.map(({ serverRev, historyCount, hash }) => ({ serverRev, historyCount, hash }));
}

async function holdCopy(trx: Db, version: VersionRow, head: Head): Promise<void> {
  await trx
    .insertInto('heldCopies')
    .values({ ...version, againstServerRev: head.serverRev })
    .execute();
  await noteConflict(trx, version);
  const { deviceId } = await trx
    .selectFrom('revisions')
    .select('deviceId')
    .where(isOfChart(version))
    .where('serverRev', '=', head.serverRev)
    .executeTakeFirstOrThrow();
  // A tablet that meets its own earlier write has not conflicted with anyone.
  if (deviceId === null || deviceId !== version.deviceId)
    await insertRows(trx, 'audit', [eventOf(version, 'conflict')]);
}

function eventOf(version: VersionRow, action: 'upload' | 'conflict'): Insertable<AuditRow> {
  const { agencyId, uploaderId: userId, deviceId, chartId, deviceAt, receivedAt } = version;
  return auditRow(
    Date.parse(receivedAt),
    { agencyId, userId, deviceId },
    { action, chartId, deviceAt },
  );
}
