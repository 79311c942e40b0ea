import type { SqlValue } from '@ems/device';
import loadSqlite, {
  type Database,
  type SAHPoolUtil,
  type Sqlite3Static,
} from '@evolu/sqlite-wasm';
import { expose } from 'comlink';

// Bundled apart from the app, since only a worker may use the browser's files synchronously.

/** Room for the database, its log and a journal. */
const SPARE_FILES = 3;

let loading: Promise<Sqlite3Static>;
let sqlite: Sqlite3Static;
let pool: SAHPoolUtil;
let database: Database | undefined;

/** The pool cannot rename, so a file is set aside by a marker and the next number is used. */
function currentFile(): string {
  const files = pool.getFileNames();
  let number = 1;
  while (files.includes(`/charts-${number}.db.aside`)) number += 1;
  return `/charts-${number}.db`;
}

/** When the pool fails to start, even on a busy file, it deletes its folder and every chart. */
function forbidRemovingFolders(): void {
  const { removeEntry } = FileSystemDirectoryHandle.prototype;
  FileSystemDirectoryHandle.prototype.removeEntry = function (name, options) {
    return options?.recursive ? Promise.resolve() : removeEntry.call(this, name);
  };
}

const makeRoom = (): Promise<number> =>
  pool.reserveMinimumCapacity(pool.getFileCount() + SPARE_FILES);

const sqliteWorker = {
  /** Touches no file, so it need not wait for this tab's turn at the storage. */
  async load(): Promise<void> {
    forbidRemovingFolders();
    // The warnings are about another file system, which is not used.
    Object.assign(globalThis, { sqlite3ApiConfig: { warn: () => {} } });
    loading = loadSqlite();
    await loading;
  },

  async start(): Promise<void> {
    sqlite = await loading;
    pool = await sqlite.installOpfsSAHPoolVfs({ directory: 'ems-chart' });
  },

  exists: (): boolean => pool.getFileNames().includes(currentFile()),

  async setAside(): Promise<void> {
    await makeRoom();
    new pool.OpfsSAHPoolDb(`${currentFile()}.aside`).close();
  },

  async open(): Promise<void> {
    sqliteWorker.close();
    await makeRoom();
    database = new sqlite.oo1.DB(currentFile(), 'c', 'multipleciphers-opfs-sahpool');
  },

  query(sql: string, values: readonly SqlValue[]): unknown[] {
    if (!database) throw new Error('The database is closed');
    return database.selectObjects(sql, values.length > 0 ? [...values] : undefined);
  },

  close(): void {
    database?.close();
    database = undefined;
  },
};

export type SqliteWorker = typeof sqliteWorker;

expose(sqliteWorker);
