import { once } from 'node:events';
import { join } from 'node:path';
import { Worker as Thread } from 'node:worker_threads';

/** Runs an entry point of the build for its one answer, so that the server goes on answering. */
export function inThread<Order, Answer>(
  productRoot: string,
  name: 'copy-thread',
): (order: Order) => Promise<Answer> {
  const script = join(productRoot, `apps/server/dist/${name}.mjs`);
  return async (workerData) => {
    const [answer] = await once(new Thread(script, { workerData }), 'message');
    return answer as Answer;
  };
}
