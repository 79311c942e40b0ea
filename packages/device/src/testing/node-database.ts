import { existsSync, renameSync } from 'node:fs';
import Sqlite from 'better-sqlite3-multiple-ciphers';
import type { DatabaseFile, SqlConnection, SqlValue } from '../platform';

/** A real encrypted file, in the format that SQLCipher writes on a tablet. */
export function nodeDatabaseFile(path: string): DatabaseFile {
  return {
    exists: async () => existsSync(path),
    async open(keyHex) {
      const database = new Sqlite(path);
      try {
        database.pragma("cipher = 'sqlcipher'");
        database.pragma('legacy = 4');
        database.pragma(`key = "x'${keyHex}'"`);
        database.pragma('journal_mode = WAL');
        database.pragma('synchronous = FULL');
        database.pragma('foreign_keys = ON');
      } catch (error) {
        database.close();
        throw error;
      }
      return { query: queryOn(database), close: async () => void database.close() };
    },
    async setAside() {
      let copy = 1;
      while (existsSync(`${path}.aside-${copy}`)) copy += 1;
      for (const suffix of ['', '-wal', '-shm'].filter((end) => existsSync(path + end))) {
        renameSync(path + suffix, `${path}.aside-${copy}${suffix}`);
      }
    },
  };
}

interface MemoryDatabaseFile extends DatabaseFile {
  /** Ends the open connection as a killed process would: what it had not committed is gone. */
  kill(): void;
  /** Runs before each statement. It may throw, as a full disk does, or call `kill`. */
  beforeStatement?: (sql: string) => void;
  /** Reads or changes the stored data behind the device's back. */
  inspect<Row = Record<string, SqlValue>>(sql: string, values?: readonly SqlValue[]): Row[];
}

/** Real SQL with no disk. Its contents outlive each connection, as a file's do. */
export function memoryDatabaseFile(): MemoryDatabaseFile {
  let stored: { database: Sqlite.Database; keyHex: string } | undefined;
  let live: SqlConnection | undefined;

  const file: MemoryDatabaseFile = {
    exists: async () => stored !== undefined,
    async open(keyHex) {
      file.kill();
      stored ??= { database: new Sqlite(':memory:'), keyHex };
      if (stored.keyHex !== keyHex) throw new Error('file is not a database');
      stored.database.pragma('foreign_keys = ON');
      const query = queryOn(stored.database);
      const connection: SqlConnection = {
        query(sql, values) {
          try {
            if (live === connection) file.beforeStatement?.(sql);
          } catch (error) {
            return Promise.reject(error);
          }
          // A killed process takes no further step, so its statements neither succeed nor fail.
          return live === connection ? query(sql, values) : new Promise(() => {});
        },
        async close() {
          if (live === connection) file.kill();
        },
      };
      live = connection;
      return connection;
    },
    async setAside() {
      file.kill();
      stored = undefined;
    },
    kill() {
      live = undefined;
      if (stored?.database.inTransaction) stored.database.exec('ROLLBACK');
    },
    inspect(sql, values = []) {
      if (!stored) throw new Error('The database has not been created');
      return run(stored.database.prepare(sql), values);
    },
  };
  return file;
}

function queryOn(database: Sqlite.Database): SqlConnection['query'] {
  const statements = new Map<string, Sqlite.Statement>();
  return async (sql, values = []) => {
    // Some pragmas act when they are prepared, so those are never kept.
    const statement = statements.get(sql) ?? database.prepare(sql);
    if (!sql.startsWith('PRAGMA')) statements.set(sql, statement);
    return run(statement, values);
  };
}

function run<Row>(statement: Sqlite.Statement, values: readonly SqlValue[]): Row[] {
  if (statement.reader) return statement.all(...values) as Row[];
  statement.run(...values);
  return [];
}
