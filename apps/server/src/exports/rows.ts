import { setImmediate as nextTurn } from 'node:timers/promises';
import type { ChartFilter } from '@ems/protocol';
import type { Caller } from '../access/caller';
import { findCharts, type Found } from '../charts/find-charts';
import { readStandings } from '../charts/standings';
import { chartIn } from '../charts/versions';
import type { Db } from '../storage/tables';
import type { Cell, Column, Exported } from './columns';

/** Few enough that an upload never waits long behind an export. */
export const CHARTS_PER_CHUNK = 20;

/** A row for each matching chart, newest first, a chunk at a time. */
export async function* readRows(
  db: Db,
  caller: Caller,
  filter: ChartFilter,
  columns: Column[],
): AsyncGenerator<Cell[][]> {
  let after: Found | undefined;
  do {
    const found = await findCharts(db, caller, filter, { after, limit: CHARTS_PER_CHUNK });
    if (found.length === 0) return;
    const ids = found.map(({ chartId }) => chartId);
    const rows: Cell[][] = [];
    for (const exported of await readCharts(db, caller.agencyId, ids)) {
      rows.push(columns.map(({ cell }) => cell(exported)));
      // An upload takes many turns of the event loop, so each must be short.
      await nextTurn();
    }
    yield rows;
    after = found[CHARTS_PER_CHUNK - 1];
  } while (after);
}

async function readCharts(db: Db, agencyId: string, ids: string[]): Promise<Exported[]> {
  const rows = await db
    .selectFrom('charts')
    .innerJoin('revisions', (join) =>
      join
        .onRef('revisions.agencyId', '=', 'charts.agencyId')
        .onRef('revisions.chartId', '=', 'charts.chartId')
        .onRef('revisions.serverRev', '=', 'charts.serverRev'),
    )
    .select(['charts.chartId', 'charts.serverRev', 'callDate', 'body', 'filledTerms'])
    .where('charts.agencyId', '=', agencyId)
    .where('charts.chartId', 'in', ids)
    .execute();
  const addenda = await db
    .selectFrom('addenda')
    .select(['chartId', 'signedBy', 'text'])
    .where('agencyId', '=', agencyId)
    .where('chartId', 'in', ids)
    .orderBy('signedAt')
    .execute();
  const standingOf = await readStandings(db, agencyId, ids);
  return rows
    .sort((a, b) => ids.indexOf(a.chartId) - ids.indexOf(b.chartId))
    .map((row) => ({
      ...standingOf(row.chartId),
      chart: chartIn(row),
      serverRev: row.serverRev,
      callDate: row.callDate,
      addenda: addenda
        .filter(({ chartId }) => chartId === row.chartId)
        .map(({ signedBy, text }) => `${signedBy}: ${text}`),
    }));
}
