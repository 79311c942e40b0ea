import { valueOf, type Chart, type History } from '@ems/chart';
import type { Receipt } from '@ems/protocol';
import type { Insertable } from 'kysely';
import { byChart, isOfCharts } from '../storage/chart-key';
import { insertsOf, writeTogether } from '../storage/insert-rows';
import type { AuditRow, ChartKey, Db, VersionRow } from '../storage/tables';
import { nextRev, writeCurrentCharts, type Head } from './current-chart';

export interface NewRevision {
  chart: Chart;
  version: VersionRow;
  /** The revision that it follows. */
  head: Head | undefined;
  event: Insertable<AuditRow>;
}

/** The one way in which charts are stored. Each is of another chart. Runs in a transaction. */
export async function appendRevisions(trx: Db, added: NewRevision[]): Promise<Receipt[]> {
  if (added.length === 0) return [];
  const changes = added.map(({ chart, version, head }) => ({
    chart,
    source: { ...version, serverRev: nextRev(head) },
    replaced: head,
  }));
  await writeCurrentCharts(trx, changes);
  const sources = changes.map(({ source }) => source);
  const historyCountOf = await readHistoryCounts(trx, sources);
  const revisions = sources.map((source) => ({ ...source, historyCount: historyCountOf(source) }));
  const events = added.map(({ event }) => event);
  await writeTogether(trx, [
    ...insertsOf(trx, 'revisions', revisions),
    ...insertsOf(trx, 'audit', events),
  ]);
  return revisions.map(({ serverRev, historyCount, hash }) => ({ serverRev, historyCount, hash }));
}

/** Read back from storage, so that a receipt reports what was kept and not what was sent. */
async function readHistoryCounts(db: Db, keys: ChartKey[]): Promise<(key: ChartKey) => number> {
  const histories = db.selectFrom('histories').select(['agencyId', 'chartId', 'answers']);
  const historyOf = byChart(await histories.where(isOfCharts(keys)).execute());
  return (key) => {
    const row = historyOf(key);
    if (!row) throw new Error('A chart has no history');
    return valueOf<readonly string[]>((JSON.parse(row.answers) as History).conditions)?.length ?? 0;
  };
}
