import { valueOf, type Chart, type History } from '@ems/chart';
import type { Receipt } from '@ems/protocol';
import type { Insertable } from 'kysely';
import { byChart, isOfCharts } from '../storage/chart-key';
import { insertsOf, runTogether } from '../storage/insert-rows';
import type { AuditRow, ChartKey, Db, VersionRow } from '../storage/tables';
import { nextRev, replaceCurrentCharts, type Head } from './current-chart';

export interface NewRevision {
  chart: Chart;
  version: VersionRow;
  /** The revision that it follows. */
  head: Head | undefined;
  event: Insertable<AuditRow>;
}

type StoredHistory = ChartKey & { answers: string };

/** The one way in which charts are stored. Each is of another chart. Runs in a transaction. */
export async function appendRevisions(trx: Db, added: NewRevision[]): Promise<Receipt[]> {
  if (added.length === 0) return [];
  const changes = added.map(({ chart, version, head }) => ({
    chart,
    source: { ...version, serverRev: nextRev(head) },
    replaced: head,
  }));
  const sources = changes.map(({ source }) => source);
  // Read back from storage, so that a receipt reports what was kept and not what was sent.
  const readBack = trx
    .selectFrom('histories')
    .select(['agencyId', 'chartId', 'answers'])
    .where(isOfCharts(sources))
    .compile();
  const writes = await replaceCurrentCharts(trx, changes);
  const historyOf = byChart(await runTogether<StoredHistory>(trx, [...writes, readBack]));
  const revisions = sources.map((source) => ({
    ...source,
    historyCount: countConditions(historyOf(source)),
  }));
  const events = added.map(({ event }) => event);
  await runTogether(trx, [
    ...insertsOf(trx, 'revisions', revisions),
    ...insertsOf(trx, 'audit', events),
  ]);
  return revisions.map(({ serverRev, historyCount, hash }) => ({ serverRev, historyCount, hash }));
}

function countConditions(history: StoredHistory | undefined): number {
  if (!history) throw new Error('A chart has no history');
  const { conditions } = JSON.parse(history.answers) as History;
  return valueOf<readonly string[]>(conditions)?.length ?? 0;
}
