import Sqlite from 'better-sqlite3-multiple-ciphers';
import { mkdirSync } from 'node:fs';
import { join } from 'node:path';
import { documentFolder } from './fake-file-system';

// expo-sqlite over a real file in SQLCipher's format.

export const databaseFolder = join(documentFolder, 'SQLite');

/** Without SQLCipher, as in Expo Go, the key is ignored and there is no cipher version. */
export const sqliteBuild = { hasSqlCipher: true };

const connections = new Set<Sqlite.Database>();

export async function openDatabaseAsync(name: string) {
  mkdirSync(databaseFolder, { recursive: true });
  const database = new Sqlite(join(databaseFolder, name));
  connections.add(database);
  database.pragma("cipher = 'sqlcipher'");
  database.pragma('legacy = 4');
  // The driver turns these on. SQLite, and so expo-sqlite, leaves them off.
  database.pragma('foreign_keys = OFF');
  database.pragma('busy_timeout = 0');

  return {
    async getAllAsync(sql: string, values: unknown[] = []) {
      if (sql === 'PRAGMA cipher_version') {
        return sqliteBuild.hasSqlCipher ? [{ cipher_version: 'fake' }] : [];
      }
      if (sql.startsWith('PRAGMA key') && !sqliteBuild.hasSqlCipher) return [];
      const statement = database.prepare(sql);
      if (statement.reader) return statement.all(...values).map((row) => ({ ...(row as object) }));
      statement.run(...values);
      return [];
    },
    async execAsync(sql: string) {
      database.exec(sql);
    },
    async closeAsync() {
      connections.delete(database.close());
    },
  };
}

export const openConnectionCount = () => connections.size;

export function closeConnections() {
  for (const database of connections) database.close();
  connections.clear();
}
