import { join, resolve, sep } from 'node:path';
import Sqlite from 'better-sqlite3-multiple-ciphers';
import { OperatorError } from '../operator-error';

export const DATABASE_FILE = 'charts.db';

export interface EmbeddedPlace {
  data: string;
  /** `DIR.key` beside the data folder, unless given. */
  keyFile?: string;
}

export interface EmbeddedFiles {
  folder: string;
  databaseFile: string;
  keyFile: string;
}

export function filesOf(place: EmbeddedPlace): EmbeddedFiles {
  const folder = resolve(place.data);
  const keyFile = resolve(place.keyFile ?? `${folder}.key`);
  if (keyFile.startsWith(folder + sep)) {
    throw new OperatorError(
      'Keep the key file outside the data folder, so that a copy of the folder cannot be read.',
    );
  }
  return { folder, keyFile, databaseFile: join(folder, DATABASE_FILE) };
}

/** A wrong key shows at the first read, as SQLITE_NOTADB. */
export function openEncrypted(
  file: string,
  key: string,
  options?: Sqlite.Options,
): Sqlite.Database {
  const sqlite = new Sqlite(file, options);
  // Named in full, since a file does not record its cipher and the library's defaults may change.
  sqlite.pragma(`cipher = 'aegis'`);
  sqlite.pragma(`algorithm = 'aegis-256'`);
  sqlite.pragma(`key = 'raw:${key}'`);
  // Temporary files are not encrypted.
  sqlite.pragma('temp_store = MEMORY');
  return sqlite;
}
