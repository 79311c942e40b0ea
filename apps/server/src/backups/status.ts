import { basename } from 'node:path';
import { DAY_MS, HOUR_MS } from '@ems/chart';
import type { BackupStatus } from '@ems/protocol';
import type { Services } from '../services';
import { countAgencies } from '../storage/contents';
import type { BackupRow, Db } from '../storage/tables';
import { countChartsNotIn, readAwayCopy, readUnconfirmedDownload } from './away-copy';
import { isRecoveryKeySaved, latestBackup } from './records';

type Sources = Pick<Services, 'db' | 'now' | 'backups'>;

const OVERDUE_MS = 26 * HOUR_MS;
const AWAY_COPY_OVERDUE_MS = 7 * DAY_MS;

/** A backup and its key open every agency's charts, so with several they are the operator's alone. */
export async function holdsOneAgency(db: Db): Promise<boolean> {
  return (await countAgencies(db)) === 1;
}

export async function readBackupStatus(
  { db, now, backups }: Sources,
  agencyId: string,
): Promise<BackupStatus> {
  if (!backups) return { isRunning: false, isRecoveryKeySaved: false, concerns: [] };
  const ageOf = ({ takenAt }: BackupRow): number => Math.max(0, now() - Date.parse(takenAt));
  // Read first, so that a backup that ends meanwhile is not missed by a page that stops asking.
  const { isRunning } = backups;
  const row = await latestBackup(db);
  const latest = row && {
    takenAt: row.takenAt,
    ageMs: ageOf(row),
    bytes: row.bytes,
    file: row.file,
  };
  const [awayCopy, downloaded] = [await readAwayCopy(db), await readUnconfirmedDownload(db)];
  const chartsLacking = await countChartsNotIn(db, agencyId, awayCopy);
  const mayDownload = await holdsOneAgency(db);
  const away = {
    ageMs: awayCopy && ageOf(awayCopy),
    chartsLacking,
    isDue: chartsLacking > 0 && (!awayCopy || ageOf(awayCopy) > AWAY_COPY_OVERDUE_MS),
    isAutomatic: backups.isAway(),
    mayDownload,
    downloaded: downloaded && mayDownload ? basename(downloaded.file) : undefined,
  };
  const failure = await backups.readFailure();
  const isSaved = await isRecoveryKeySaved(db);
  const concerns = [
    failure && `The last backup failed. ${failure}`,
    !latest && !isRunning && 'There is no backup yet.',
    latest && latest.ageMs > OVERDUE_MS && 'The last backup is over a day old.',
    !isSaved && 'The recovery key has not been saved. Without it, no backup can be opened.',
  ].filter((concern) => typeof concern === 'string');
  return { isRunning, latest, away, isRecoveryKeySaved: isSaved, concerns };
}
