import { once } from 'node:events';
import { existsSync } from 'node:fs';
import { open } from 'node:fs/promises';
import { join } from 'node:path';
import { setTimeout as sleep } from 'node:timers/promises';
import { Worker as Thread } from 'node:worker_threads';
import type { CopyOrder } from './verified-copy';

const FLUSH_PAUSE_MS = 25;

/** `writeVerifiedCopy` in a thread, so that the server goes on answering. */
export function copyInThread(productRoot: string): (order: CopyOrder) => Promise<number> {
  const script = join(productRoot, 'apps/server/dist/copy-thread.mjs');
  return async (order) => {
    const copying = new AbortController();
    const [[revisionCount]] = await Promise.all([
      once(new Thread(script, { workerData: order }), 'message').finally(() => copying.abort()),
      keepFlushing(order.to, copying.signal),
    ]);
    return revisionCount as number;
  };
}

/** Flushed only at its end, the whole copy would stand between an upload's commit and the disk. */
async function keepFlushing(file: string, until: AbortSignal): Promise<void> {
  while (!until.aborted) {
    if (existsSync(file)) {
      const handle = await open(file, 'r+');
      await handle.datasync().finally(() => handle.close());
    }
    await sleep(FLUSH_PAUSE_MS);
  }
}
