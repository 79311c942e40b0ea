import type { Overview } from '@ems/protocol';
import { readBackupStatus } from '../backups/status';
import { chartsInState, countOf, flaggedCharts, type ChartSet } from '../charts/chart-sets';
import type { Services } from '../services';
import { pauseConcerns } from '../state/outbox/pause';
import type { Db } from '../storage/tables';
import { certificateConcerns } from '../tls/concerns';

export async function countAttention(db: Db, agencyId: string): Promise<Overview['attention']> {
  const count = async (set: ChartSet): Promise<number> =>
    (await countOf(set).executeTakeFirstOrThrow()).count;
  return {
    rejected: await count(chartsInState(db, agencyId, 'rejected')),
    ruleErrors: await count(flaggedCharts(db, agencyId, 'ruleErrors')),
    conflict: await count(flaggedCharts(db, agencyId, 'conflict')),
    reopened: await count(flaggedCharts(db, agencyId, 'reopened')),
    waiting: await count(chartsInState(db, agencyId, 'waiting')),
  };
}

export async function readServerHealth(
  services: Services,
  agencyId: string,
): Promise<Overview['server']> {
  const { concerns, latest, away } = await readBackupStatus(services, agencyId);
  return {
    concerns: [
      ...concerns,
      ...(await certificateConcerns(services.db)),
      ...(await pauseConcerns(services.db, agencyId)),
    ],
    backupAgeMs: latest?.ageMs,
    away,
  };
}
