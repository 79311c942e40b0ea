import { DAY_MS } from '@ems/chart';
import { sql, type RawBuilder } from 'kysely';
import { isoTime } from '../clock';
import { isPostgres } from '../storage/postgres/postgres-dialect';
import { readSecret, writeSecret } from '../storage/secrets';
import type { BackupRow, Db } from '../storage/tables';
import { isRecoveryKeySaved } from './records';

// Only a backup away from the data's disk outlasts that disk, so only such a one frees a tablet.
// Each is noted whole, because its own row and file are pruned in time.

const AWAY = 'backupAway';
const DOWNLOADED = 'backupDownloaded';

/** The server cannot see PostgreSQL's backups, and trusts that one is made within this time. */
const POSTGRES_BACKUP_MARGIN_MS = 7 * DAY_MS;

async function readNoted(db: Db, name: string): Promise<BackupRow | undefined> {
  const text = await readSecret(db, name);
  return text === undefined ? undefined : (JSON.parse(text) as BackupRow);
}

/** The newest verified backup that is known to exist away from the data's disk. */
export function readAwayCopy(db: Db): Promise<BackupRow | undefined> {
  return readNoted(db, AWAY);
}

export async function noteAwayCopy(trx: Db, backup: BackupRow): Promise<void> {
  if (await isNewerThanAwayCopy(trx, backup)) await writeSecret(trx, AWAY, JSON.stringify(backup));
}

/** Not yet away: the browser may be on the server itself, or may never have saved the file. */
export function noteDownloaded(db: Db, backup: BackupRow): Promise<void> {
  return writeSecret(db, DOWNLOADED, JSON.stringify(backup));
}

/** A backup whose download ran to its end, and of which nobody has yet said that it is away. */
export async function readUnconfirmedDownload(db: Db): Promise<BackupRow | undefined> {
  const backup = await readNoted(db, DOWNLOADED);
  return backup && (await isNewerThanAwayCopy(db, backup)) ? backup : undefined;
}

async function isNewerThanAwayCopy(db: Db, { number }: BackupRow): Promise<boolean> {
  return number > ((await readAwayCopy(db))?.number ?? 0);
}

/** Revisions are never deleted, so SQLite's row ids count them in order, and no clock is needed. */
function isIn(backup: BackupRow | undefined): RawBuilder<boolean> {
  return sql`rowid <= ${backup?.revisionCount ?? 0}`;
}

/** Picks the revisions that could be restored if the data's disk were lost. */
export async function isBackedUp(db: Db, nowMs: number): Promise<RawBuilder<boolean>> {
  if (isPostgres(db)) return sql`"receivedAt" <= ${isoTime(nowMs - POSTGRES_BACKUP_MARGIN_MS)}`;
  // The key file would be lost with the disk.
  return isIn((await isRecoveryKeySaved(db)) ? await readAwayCopy(db) : undefined);
}

/** The agency's charts that the backup lacks, or holds without their latest correction. */
export async function countChartsNotIn(
  db: Db,
  agencyId: string,
  backup: BackupRow | undefined,
): Promise<number> {
  const { count } = await db
    .selectFrom('revisions')
    .select(db.fn.count<number>('chartId').distinct().as('count'))
    .where('agencyId', '=', agencyId)
    .where((row) => row.not(isIn(backup)))
    .executeTakeFirstOrThrow();
  return count;
}
