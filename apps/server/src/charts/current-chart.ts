import { valueOf, type Chart, type History } from '@ems/chart';
import { noteRevisions } from '../state/note-revision';
import { byChart, isOfChart, isOfCharts } from '../storage/chart-key';
import { insertRows } from '../storage/insert-rows';
import type { ChartKey, CurrentChartRow, Db } from '../storage/tables';
import { chartTables, groupTables, rowsOfChart, type ChartRows, type Source } from './chart-rows';
import { removeFacets } from './facets';

// The tables that hold each chart's newest revision. All of this can be derived from `revisions`.

const headColumns = ['serverRev', 'hash', 'authorId', 'words', 'startedMs', 'facets'] as const;

export type Head = Pick<CurrentChartRow, (typeof headColumns)[number]>;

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

/** Each change is to another chart. They share a statement for each table, to spare round trips. */
export async function writeCurrentCharts(trx: Db, changes: Change[]): Promise<void> {
  const written: ChartRows[] = [];
  const revisions = [];
  for (const { chart, source, replaced } of changes) {
    if (replaced) await removeCurrentChart(trx, source, replaced);
    const uploadedAt = replaced ? await firstReceivedAt(trx, source) : source.receivedAt;
    const rows = rowsOfChart(chart, source, uploadedAt);
    written.push(rows);
    for (const { agencyId, chartId, serverRev, startedMs, callDate } of rows.charts) {
      const reportedDate = chart.imported ? null : callDate;
      revisions.push({ agencyId, chartId, serverRev, startedMs, callDate: reportedDate });
    }
  }
  for (const table of chartTables) {
    await insertRows(
      trx,
      table,
      written.flatMap<ChartRows[typeof table][number]>((rows) => rows[table]),
    );
  }
  await noteRevisions(trx, revisions);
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

/** Read back from storage, so that a receipt reports what was kept and not what was sent. */
export async function readHistoryCounts(
  db: Db,
  keys: ChartKey[],
): Promise<(key: ChartKey) => number> {
  const histories = db.selectFrom('histories').select(['agencyId', 'chartId', 'answers']);
  const historyOf = byChart(await histories.where(isOfCharts(keys)).execute());
  return (key) => {
    const row = historyOf(key);
    if (!row) throw new Error('A chart has no history');
    return valueOf<readonly string[]>((JSON.parse(row.answers) as History).conditions)?.length ?? 0;
  };
}
