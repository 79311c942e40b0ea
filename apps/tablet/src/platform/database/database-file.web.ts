import { Refusal, type DatabaseFile, type SqlConnection, type SqlValue } from '@ems/device';
import type { Remote } from 'comlink';
import { prepareConnection } from './prepare-connection';
import type { SqliteWorker } from './sqlite.worker';
import { startWorker } from './start-worker.web';

const BUSY_TRIES = 25;
const BUSY_DELAY_MS = 200;

export const databaseFile: DatabaseFile = {
  exists: async () => (await sqlite()).exists(),
  setAside: async () => (await sqlite()).setAside(),

  async open(keyHex) {
    const worker = await sqlite();
    await worker.open();
    const connection: SqlConnection = {
      query: <Row>(sql: string, values: readonly SqlValue[] = []) =>
        worker.query(sql, values) as Promise<Row[]>,
      close: () => worker.close(),
    };
    const runScript = (sql: string): Promise<unknown> => worker.query(sql, []);
    return prepareConnection(connection, runScript, keyHex, () =>
      // A browser has no shared memory for WAL, and without WAL a kill tears transactions.
      runScript(`
        PRAGMA cipher = 'sqlcipher';
        PRAGMA legacy = 4;
        PRAGMA key = 'raw:${keyHex}';
        PRAGMA locking_mode = EXCLUSIVE`),
    );
  },
};

let starting: Promise<Remote<SqliteWorker>> | undefined;

function sqlite(): Promise<Remote<SqliteWorker>> {
  starting ??= startWhenFree().catch((cause: unknown) => {
    starting = undefined;
    throw new Refusal(
      "This browser's storage could not be opened. Close the app's other tabs and try again. " +
        'Private browsing cannot store charts.',
      { cause },
    );
  });
  return starting;
}

/** The worker of a tab that has just closed can hold the files for a moment longer. */
async function startWhenFree(): Promise<Remote<SqliteWorker>> {
  for (let tries = 1; ; tries += 1) {
    try {
      return await startWorker();
    } catch (error) {
      const isBusy = error instanceof Error && error.name === 'NoModificationAllowedError';
      if (!isBusy || tries === BUSY_TRIES) throw error;
      await new Promise((resolve) => setTimeout(resolve, BUSY_DELAY_MS));
    }
  }
}
