import { existsSync } from 'node:fs';
import { isoTime } from '../clock';
import { readSecret, writeSecret } from '../storage/secrets';
import type { BackupRow, Db } from '../storage/tables';

const KEY_SAVED = 'recoveryKeySavedAt';

/** Newest first, whatever the clock said at the time. */
export function readBackups(db: Db): Promise<BackupRow[]> {
  return db.selectFrom('backups').selectAll().orderBy('number', 'desc').execute();
}

/** The newest backup whose file is still there. */
export async function latestBackup(db: Db): Promise<BackupRow | undefined> {
  return (await readBackups(db)).find(({ file }) => existsSync(file));
}

/** Only for a backup that has been verified. */
export async function recordBackup(trx: Db, backup: Omit<BackupRow, 'number'>): Promise<BackupRow> {
  const [latest] = await readBackups(trx);
  const row = { ...backup, number: (latest?.number ?? 0) + 1 };
  await trx.insertInto('backups').values(row).execute();
  return row;
}

export async function isRecoveryKeySaved(db: Db): Promise<boolean> {
  return (await readSecret(db, KEY_SAVED)) !== undefined;
}

export function noteRecoveryKeySaved(db: Db, nowMs: number): Promise<void> {
  return writeSecret(db, KEY_SAVED, isoTime(nowMs));
}
