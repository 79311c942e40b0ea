import type { Chart } from '@ems/chart';
import type { ReceiptCheckReply, ReturnedChart } from '@ems/protocol/tablet';
import { recordEvent } from '../audit/audit-log';
import type { ChartKey } from '../charts/chart-key';
import {
  insertChart,
  readDocument,
  readRecord,
  updateRecord,
  writeDocument,
  type ChartRecord,
} from '../charts/chart-records';
import { storeImagesOf } from '../charts/signature-images';
import type { Parts } from '../parts';
import type { Sql } from '../store/store';
import { keepVersion } from './kept-versions';
import {
  closeReopening,
  findReopening,
  wasCopiedAt,
  writeReopening,
  type Reopening,
} from './reopenings';
import { noteAncestors, readFates } from './sent-versions';
import { freezeContent, readOp, updateOp, type SyncOp } from './sync-ops';

/**
 * Where the Draft's content comes from. `same`: the tablet already shows the web's revision.
 * `own`: it has changes that the web lacks, made on top of that revision. `web`: the revision
 * replaces what is here. `wait`: that would lose something, so the tablet's upload goes first.
 */
type Source = 'same' | 'own' | 'web' | 'wait';

/** `confirmed` holds the hashes that the server has just said it stores as revisions. */
export async function followReopenings(
  parts: Parts,
  agencyId: string,
  { returned, closedReopenings }: ReceiptCheckReply,
  confirmed: ReadonlySet<string>,
): Promise<void> {
  if (returned.length + closedReopenings.length === 0) return;
  await parts.store.write(async (transaction) => {
    const keys: ChartKey[] = returned.map(({ chartId }) => ({ agencyId, chartId }));
    for (const offer of returned) await receive(parts, transaction, agencyId, offer);
    for (const id of closedReopenings) {
      const reopening = await findReopening(transaction, agencyId, id);
      if (!reopening) continue;
      await close(parts, transaction, reopening, confirmed);
      keys.push(reopening);
    }
    await parts.chartList.follow(transaction, ...keys);
  });
}

async function receive(
  parts: Parts,
  sql: Sql,
  agencyId: string,
  offer: ReturnedChart,
): Promise<void> {
  const key = { agencyId, chartId: offer.chartId };
  const { revisions } = offer;
  const record = await readRecord(sql, key);
  const op = await readOp(sql, key);
  const source = record ? await sourceFor(sql, offer, record, op) : 'web';
  if (source === 'wait' || (source === 'web' && parts.openCharts.holdsUpSync(key))) {
    return writeReopening(sql, key, offer, { isTaken: 0, copyAtRev: null });
  }

  if (op?.state === 'done') await keepVersion(sql, op);
  if (source === 'web') await storeRevision(parts, sql, key, offer, record === undefined);
  const rev = Math.max(record?.rev ?? 0, ...revisions.map((revision) => revision.rev));
  const base = { serverRev: revisions.length, baseHash: revisions.at(-1)?.hash ?? null };
  await updateRecord(sql, key, { ...base, rev, status: 'Draft', lastError: null });
  await updateOp(sql, key, { state: 'withdrawn' });
  await noteAncestors(sql, key, revisions);
  await writeReopening(sql, key, offer, { isTaken: 1, copyAtRev: source === 'own' ? null : rev });
  await recordEvent(parts, sql, { ...key, userId: offer.chart.authorId, action: 'returned' });
}

async function sourceFor(
  sql: Sql,
  { revisions }: ReturnedChart,
  record: ChartRecord,
  op: SyncOp | undefined,
): Promise<Source> {
  if (op?.state === 'queued' || op?.state === 'sending') return 'wait';
  const headHash = revisions.at(-1)?.hash ?? '';
  const isStoredCopy =
    op?.state === 'withdrawn' &&
    revisions.some(({ hash }) => hash === op.payloadHash) &&
    (await wasCopiedAt(sql, record, record.rev));
  if (!record.isEdited && (op?.state === 'done' || isStoredCopy)) {
    return op.payloadHash === headHash ? 'same' : 'web';
  }
  return (await readFates(sql, record)).has(headHash) ? 'own' : 'wait';
}

/** It is frozen as an upload too, so that the chart can turn Uploaded if the reopening ends. */
async function storeRevision(
  { time }: Parts,
  sql: Sql,
  key: ChartKey,
  { revisions, requiredFields, ...offer }: ReturnedChart,
  isNew: boolean,
): Promise<void> {
  const chart = offer.chart as unknown as Chart;
  const [head, before] = [revisions.at(-1), revisions.at(-2)];
  if (isNew) await insertChart(sql, chart, time.now());
  await writeDocument(sql, await storeImagesOf(sql, chart), time.now());
  await updateRecord(sql, key, { isEdited: 0 });
  await freezeContent(sql, key, chart, requiredFields);
  await updateOp(sql, key, {
    rev: head?.rev ?? 0,
    payloadHash: head?.hash ?? null,
    serverRev: before ? revisions.length - 1 : null,
    baseHash: before?.hash ?? null,
  });
}

/** Once it is cancelled, or answered from another tablet, a Draft that nobody touched is Uploaded. */
async function close(
  parts: Parts,
  sql: Sql,
  reopening: Reopening,
  confirmed: ReadonlySet<string>,
): Promise<void> {
  const record = await readRecord(sql, reopening);
  const op = await readOp(sql, reopening);
  const forms = (await readDocument(sql, reopening))?.unfinishedForms ?? {};
  const isUntouched =
    record?.rev === reopening.copyAtRev && !record.isEdited && Object.keys(forms).length === 0;
  if (isUntouched && confirmed.has(op?.payloadHash ?? '')) {
    if (parts.openCharts.holdsUpSync(reopening)) return;
    await updateRecord(sql, reopening, { status: 'Uploaded' });
    await updateOp(sql, reopening, {
      state: 'done',
      doneAt: parts.time.now(),
      heldSinceServerMs: null,
    });
  }
  await closeReopening(sql, reopening);
}
