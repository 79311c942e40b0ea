import { existsSync, mkdirSync } from 'node:fs';
import { resolve } from 'node:path';
import type Sqlite from 'better-sqlite3-multiple-ciphers';
import { codeOf, OperatorError } from '../operator-error';
import { filesOf, openEncrypted, type EmbeddedPlace } from './embedded';
import { loadKey } from './key-file';
import { migrate } from './migrate';
import { describeUrl, openPostgres } from './postgres/open-postgres';
import { queriesOn } from './sqlite-dialect';
import type { Db } from './tables';

export interface DataPlace extends EmbeddedPlace {
  /** A PostgreSQL database, which then takes the place of the folder and its key. */
  databaseUrl?: string;
}

/** Opens the database, making or migrating it as needed. */
export function openDatabase(place: DataPlace): Promise<Db> {
  return place.databaseUrl ? openPostgres(place.databaseUrl) : openEmbedded(place);
}

/** For a command that works on a server's data. A mistyped folder does not become a new database. */
export async function withDatabase<T>(place: DataPlace, work: (db: Db) => Promise<T>): Promise<T> {
  if (!place.databaseUrl && !existsSync(filesOf(place).databaseFile)) {
    throw new OperatorError(
      `There is no database in ${resolve(place.data)}. Name the server's data folder with --data.`,
    );
  }
  const db = await openDatabase(place);
  try {
    return await work(db);
  } finally {
    await db.destroy();
  }
}

export function describePlace({ data, databaseUrl }: DataPlace): string {
  return databaseUrl ? describeUrl(databaseUrl) : resolve(data);
}

async function openEmbedded(place: DataPlace): Promise<Db> {
  const { folder, databaseFile: file, keyFile } = filesOf(place);
  const key = loadKey(keyFile, file);
  mkdirSync(folder, { recursive: true, mode: 0o700 });
  const sqlite = openEncrypted(file, key);
  try {
    configure(sqlite);
    const db = queriesOn(sqlite);
    await migrate(db);
    return db;
  } catch (error) {
    sqlite.close();
    if (codeOf(error) !== 'SQLITE_NOTADB') throw error;
    throw new OperatorError(
      `The key in ${keyFile} does not open ${file}. Nothing has been changed.`,
    );
  }
}

function configure(sqlite: Sqlite.Database): void {
  sqlite.pragma('journal_mode = WAL');
  // The driver's default for WAL can lose acknowledged commits in a power cut.
  sqlite.pragma('synchronous = FULL');
  // Late enough that the server's checkpoint thread gets there first.
  sqlite.pragma('wal_autocheckpoint = 4000');
  // No more, since each commit passes over the whole cache, and the system keeps the file in its own.
  sqlite.pragma('cache_size = -8192');
}
