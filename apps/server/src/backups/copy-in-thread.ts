import { once } from 'node:events';
import { join } from 'node:path';
import { Worker as Thread } from 'node:worker_threads';
import type { CopyOrder } from './verified-copy';

/** `writeVerifiedCopy` in a thread, so that the server goes on answering. */
export function copyInThread(productRoot: string): (order: CopyOrder) => Promise<number> {
  const script = join(productRoot, 'apps/server/dist/copy-thread.mjs');
  return async (workerData) => {
    const [revisionCount] = await once(new Thread(script, { workerData }), 'message');
    return revisionCount as number;
  };
}
