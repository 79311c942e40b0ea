import { wrap, type Remote } from 'comlink';
import type { SqliteWorker } from './sqlite.worker';

interface Loading {
  worker: Worker;
  remote: Remote<SqliteWorker>;
  loaded: Promise<void>;
}

/** On the page's global object, since `early-worker.ts` is bundled apart from the app. */
const page = globalThis as { earlySqliteWorker?: Loading };

function load(): Loading {
  const worker = new Worker(`${process.env.EXPO_BASE_URL}/sqlite/worker.js`, { type: 'module' });
  const remote = wrap<SqliteWorker>(worker);
  const loaded = new Promise<void>((resolve, reject) => {
    worker.onerror = () => reject(new Error('The database worker did not load'));
    remote.load().then(resolve, reject);
  });
  return { worker, remote, loaded };
}

export function loadWorkerEarly(): void {
  page.earlySqliteWorker = load();
  // A failure is reported when the worker is started.
  page.earlySqliteWorker.loaded.catch(() => {});
}

export async function startWorker(): Promise<Remote<SqliteWorker>> {
  const { worker, remote, loaded } = page.earlySqliteWorker ?? load();
  delete page.earlySqliteWorker;
  try {
    await Promise.all([loaded, remote.start()]);
    return remote;
  } catch (error) {
    // A failed start can leave some of the files held.
    worker.terminate();
    throw error;
  }
}
