import { MINUTE_MS } from '@ems/chart';
import { repeat, type Worker } from '../serve/repeat';
import type { WorkerContext } from '../serve/workers';

export function backUpDaily({ backups, log }: WorkerContext): Worker {
  const checks = repeat({ name: 'backup', everyMs: MINUTE_MS, log }, async () =>
    backups?.takeIfDue(),
  );
  return { stop: () => checks.stop().then(() => backups?.finish()) };
}
