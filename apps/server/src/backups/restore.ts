import {
  chmodSync,
  copyFileSync,
  existsSync,
  mkdirSync,
  readdirSync,
  renameSync,
  rmSync,
  statSync,
} from 'node:fs';
import { join } from 'node:path';
import { codeOf, OperatorError } from '../operator-error';
import { pauseAfterRestore } from '../state/outbox/pause';
import { countContents, type Contents } from '../storage/contents';
import { DATABASE_FILE, filesOf, openEncrypted, type EmbeddedPlace } from '../storage/embedded';
import { flushFile, flushFolder } from '../storage/flush';
import { readKey, saveKey } from '../storage/key-file';
import { withDatabase } from '../storage/open-database';
import { noteRecoveryKeySaved } from './records';
import { verifyCopy } from './verified-copy';

/** Asked for only when the key file is gone, and once the rest is known to be in order. */
type KeySource = () => Promise<string>;

/** Makes a data folder and its key from a backup. It replaces nothing. */
export async function restore(
  backup: string,
  place: EmbeddedPlace,
  askKey: KeySource,
): Promise<Contents> {
  const { folder, databaseFile, keyFile } = filesOf(place);
  if (!statSync(backup, { throwIfNoEntry: false })?.isFile()) {
    throw new OperatorError(`${backup} is not a file. Name one backup, which ends in .backup.`);
  }
  // A stray write-ahead log would be applied to the restored file.
  if (existsSync(folder) && readdirSync(folder).some((name) => name.startsWith(DATABASE_FILE))) {
    throw new OperatorError(
      `${folder} already holds a database. Stop the server and move that folder aside, or ` +
        'choose another with --data. Nothing has been changed.',
    );
  }
  const hasKeyFile = existsSync(keyFile);
  const key = hasKeyFile ? readKey(keyFile) : await askKey();
  mkdirSync(folder, { recursive: true, mode: 0o700 });
  const draft = join(folder, 'restoring.partial');
  try {
    copyFileSync(backup, draft);
    chmodSync(draft, 0o600);
    flushFile(draft);
    verifyCopy(draft, key);
    saveKey(keyFile, key);
    renameSync(draft, databaseFile);
    flushFolder(folder);
  } catch (error) {
    if (!(error instanceof OperatorError)) throw error;
    const advice = hasKeyFile
      ? ` The key was ${keyFile}; move it aside to use a recovery key.`
      : '';
    throw new OperatorError(`${error.message}${advice} Nothing has been restored.`);
  } finally {
    rmSync(draft, { force: true });
  }
  return withDatabase(place, async (db) => {
    if (!hasKeyFile) await noteRecoveryKeySaved(db, Date.now());
    await pauseAfterRestore(db);
    return countContents(db);
  });
}

/** For a data folder that is whole, and has lost only its key file. */
export async function restoreKey(place: EmbeddedPlace, askKey: KeySource): Promise<void> {
  const { folder, databaseFile, keyFile } = filesOf(place);
  if (!existsSync(databaseFile)) throw new OperatorError(`There is no database in ${folder}.`);
  if (existsSync(keyFile)) throw new OperatorError(`${keyFile} exists. Move it aside first.`);
  const key = await askKey();
  const sqlite = openEncrypted(databaseFile, key);
  try {
    sqlite.pragma('table_list');
  } catch (error) {
    if (codeOf(error) !== 'SQLITE_NOTADB') throw error;
    throw new OperatorError(`That recovery key does not open ${databaseFile}.`);
  } finally {
    sqlite.close();
  }
  saveKey(keyFile, key);
}
