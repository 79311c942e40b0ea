import type { Chart, Terms } from '@ems/chart';
import { chartOfUpload, type Receipt } from '@ems/protocol';
import { isOfChart } from '../storage/chart-key';
import type { ChartKey, Db, HeldCopyRow, RevisionRow, VersionRow } from '../storage/tables';
import { compiledUploadSchema } from '../uploads/upload-schema';

/** Oldest first. */
export function readRevisions(db: Db, key: ChartKey): Promise<RevisionRow[]> {
  return db
    .selectFrom('revisions')
    .selectAll()
    .where(isOfChart(key))
    .orderBy('serverRev')
    .execute();
}

export function findRevision(
  db: Db,
  key: ChartKey,
  serverRev: number,
): Promise<RevisionRow | undefined> {
  return db
    .selectFrom('revisions')
    .selectAll()
    .where(isOfChart(key))
    .where('serverRev', '=', serverRev)
    .executeTakeFirst();
}

/** The receipt of this content, if any revision has it. */
export function findReceipt(db: Db, key: ChartKey, hash: string): Promise<Receipt | undefined> {
  return db
    .selectFrom('revisions')
    .select(['serverRev', 'historyCount', 'hash'])
    .where(isOfChart(key))
    .where('hash', '=', hash)
    .executeTakeFirst();
}

export function readHeldCopies(db: Db, key: ChartKey): Promise<HeldCopyRow[]> {
  return db
    .selectFrom('heldCopies')
    .selectAll()
    .where(isOfChart(key))
    .orderBy('receivedAt')
    .orderBy('rev')
    .execute();
}

/** With the terms that the server added when it arrived. */
export function chartIn({ body, filledTerms }: Pick<VersionRow, 'body' | 'filledTerms'>): Chart {
  const sent = chartOfUpload(compiledUploadSchema.parse(JSON.parse(body)));
  return filledTerms === null ? sent : { ...sent, terms: JSON.parse(filledTerms) as Terms };
}
