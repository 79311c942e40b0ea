import { readdirSync, rmSync, statSync } from 'node:fs';
import { rm } from 'node:fs/promises';
import { dirname, join } from 'node:path';
import { DAY_MS } from '@ems/chart';
import type { BackupRow, Db } from '../storage/tables';
import { readBackups } from './records';

const DAYS_KEPT = 7;
const MONTHS_KEPT = 6;
const UNFINISHED = /^ems-chart-.*\.partial(-journal)?$/;

/**
 * Removes only daily backups that this database made in this folder. A new, empty server that is
 * started after a disaster therefore never touches the old one's.
 */
export async function prune(db: Db, folder: string): Promise<void> {
  const daily = (await readBackups(db)).filter(
    ({ kind, file }) => kind === 'daily' && dirname(file) === folder,
  );
  const kept = [
    ...newestOfEach(daily, 'YYYY-MM-DD').slice(0, DAYS_KEPT),
    ...newestOfEach(daily, 'YYYY-MM').slice(0, MONTHS_KEPT),
  ];
  for (const { number, file } of daily.filter((backup) => !kept.includes(backup))) {
    await rm(file, { force: true });
    await db.deleteFrom('backups').where('number', '=', number).execute();
  }
}

function newestOfEach(newestFirst: BackupRow[], period: 'YYYY-MM-DD' | 'YYYY-MM'): BackupRow[] {
  const periods = newestFirst.map(({ takenAt }) => takenAt.slice(0, period.length));
  return newestFirst.filter((_, at) => periods.indexOf(periods[at] ?? '') === at);
}

/** What a kill or a power cut left behind. A recent one may be another process's work. */
export function removeUnfinished(folder: string): void {
  for (const name of readdirSync(folder).filter((each) => UNFINISHED.test(each))) {
    const stats = statSync(join(folder, name), { throwIfNoEntry: false });
    if (stats && Date.now() - stats.mtimeMs > DAY_MS) rmSync(join(folder, name), { force: true });
  }
}
