import type { Chart } from '@ems/chart';
import type { CompiledQuery } from 'kysely';
import { revisionsNote } from '../state/note-revision';
import { byChart, isOfChart, isOfCharts } from '../storage/chart-key';
import { insertsOf } from '../storage/insert-rows';
import type { ChartKey, CurrentChartRow, Db } from '../storage/tables';
import { chartTables, groupTables, rowsOfChart, type ChartRows, type Source } from './chart-rows';
import { removeFacets, unitOf } from './facets';

// The tables that hold each chart's newest revision. All of this can be derived from `revisions`.

const headColumns = ['serverRev', 'hash', 'authorId', 'words', 'startedMs', 'facets'] as const;

export type Head = Pick<CurrentChartRow, (typeof headColumns)[number]>;

export const nextRev = (head: Head | undefined): number => (head?.serverRev ?? 0) + 1;

interface Change {
  chart: Chart;
  source: Source;
  replaced: Head | undefined;
}

/** Resolves to a look-up for these charts. */
export async function findHeads(
  db: Db,
  keys: ChartKey[],
): Promise<(key: ChartKey) => Head | undefined> {
  const heads = db.selectFrom('charts').select(['agencyId', 'chartId', ...headColumns]);
  return byChart(await heads.where(isOfCharts(keys)).execute());
}

export async function findHead(db: Db, key: ChartKey): Promise<Head | undefined> {
  return (await findHeads(db, [key]))(key);
}

/** Removes what the changes replace, and gives the writes to follow. Each is to another chart. */
export async function replaceCurrentCharts(trx: Db, changes: Change[]): Promise<CompiledQuery[]> {
  const written: ChartRows[] = [];
  const revisions = [];
  for (const { chart, source, replaced } of changes) {
    if (replaced) await removeCurrentChart(trx, source, replaced);
    const uploadedAt = replaced ? await firstReceivedAt(trx, source) : source.receivedAt;
    const rows = rowsOfChart(chart, source, uploadedAt);
    written.push(rows);
    for (const { agencyId, chartId, serverRev, startedMs, callDate } of rows.charts) {
      const reportedDate = chart.imported ? null : callDate;
      const unitId = unitOf(chart);
      revisions.push({ agencyId, chartId, serverRev, startedMs, unitId, callDate: reportedDate });
    }
  }
  const inserts = chartTables.flatMap((table) => {
    const rows = written.flatMap<ChartRows[typeof table][number]>((ofChart) => ofChart[table]);
    return insertsOf(trx, table, rows);
  });
  return [...inserts, revisionsNote(trx, revisions)];
}

async function firstReceivedAt(db: Db, key: ChartKey): Promise<string> {
  const { receivedAt } = await db
    .selectFrom('revisions')
    .select('receivedAt')
    .where(isOfChart(key))
    .where('serverRev', '=', 1)
    .executeTakeFirstOrThrow();
  return receivedAt;
}

async function removeCurrentChart(trx: Db, key: ChartKey, head: Head): Promise<void> {
  const { words, startedMs, facets } = head;
  await removeFacets(trx, { ...key, startedMs }, JSON.parse(facets) as string[]);
  await trx
    .deleteFrom('chartWords')
    .where(isOfChart(key))
    .where('word', 'in', words.split(' '))
    .execute();
  for (const table of ['charts', ...Object.values(groupTables)] as const) {
    await trx.deleteFrom(table).where(isOfChart(key)).execute();
  }
}
