import { readFileSync } from 'node:fs';
import { basename } from 'node:path';
import { createInterface } from 'node:readline';
import { recoverySheet } from '@ems/protocol';
import { OperatorError } from '../operator-error';
import { describeContents } from '../storage/contents';
import { filesOf, type EmbeddedPlace } from '../storage/embedded';
import { withDatabase, type DataPlace } from '../storage/open-database';
import { noteAwayCopy } from './away-copy';
import { Backups, type BackupPlace } from './backups';
import { noteRecoveryKeySaved, readBackups } from './records';
import { fromRecoveryKey } from './recovery-key';
import { restore, restoreKey } from './restore';

export interface RestoreOptions extends EmbeddedPlace {
  recoveryKeyFile?: string;
}

export async function runBackup(place: BackupPlace & DataPlace): Promise<void> {
  if (place.databaseUrl) {
    throw new OperatorError('Back up PostgreSQL with its own tools, such as pg_dump.');
  }
  await withDatabase(place, async (db) => {
    const backups = new Backups(db, Date.now, place);
    const { file } = await backups.takeManual();
    console.log(`Backed up and verified: ${file}`);
    console.log(
      backups.isAway()
        ? 'It is on another disk than the data.'
        : 'It would be lost with the data. Copy it elsewhere, then run "ems-chart backup-copied" on it.',
    );
  });
}

/** The server cannot see another machine, so it takes the operator's word. */
export function runBackupCopied(file: string, place: EmbeddedPlace): Promise<void> {
  return withDatabase(place, async (db) => {
    const backup = (await readBackups(db)).find((row) => basename(row.file) === basename(file));
    if (!backup) throw new OperatorError(`${file} is not one of this server's present backups.`);
    await db.transaction().execute((trx) => noteAwayCopy(trx, backup));
    console.log(`Noted: the backup of ${backup.takenAt} is kept away from this machine.`);
  });
}

export async function runRestore(backup: string, options: RestoreOptions): Promise<void> {
  const contents = await restore(backup, options, () => askKey(options));
  console.log(`Restored to ${filesOf(options).folder}. ${describeContents(contents)}

Start the server at its old address. Tablets then send the charts that the backup lacks.
Users, access and settings are as they were when this backup was made.
Nothing is sent to the state until an administrator switches submission on again.`);
}

export async function runRestoreKey(options: RestoreOptions): Promise<void> {
  await restoreKey(options, () => askKey(options));
  console.log(`The key is back in ${filesOf(options).keyFile}.`);
}

export function printRecoveryKey(place: EmbeddedPlace): Promise<void> {
  return withDatabase(place, async (db) => {
    console.log(recoverySheet(new Backups(db, Date.now, place).recoveryKey));
    await noteRecoveryKeySaved(db, Date.now());
  });
}

/** Not an argument, which would stay in the shell's history. */
async function askKey({ recoveryKeyFile }: RestoreOptions): Promise<string> {
  if (recoveryKeyFile) return fromRecoveryKey(readFileSync(recoveryKeyFile, 'utf8'));
  const { stdin: input, stderr: output } = process;
  const lines = createInterface({ input, output, prompt: 'Recovery key: ' });
  if (input.isTTY) lines.prompt();
  let text = '';
  for await (const line of lines) {
    text += `${line}\n`;
    if (input.isTTY) break;
  }
  lines.close();
  return fromRecoveryKey(text);
}
