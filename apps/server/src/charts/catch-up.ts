import { figuresOf } from '../overview/figures';
import { isOfChart } from '../storage/chart-key';
import { insertsOf, runTogether } from '../storage/insert-rows';
import type { ChartKey, Db } from '../storage/tables';
import { noteConflict } from './conflicts';
import { facetRows, facetsOf, removeFacets, unitOf } from './facets';
import type { Summary } from './summary';
import { chartIn, readRevisions } from './versions';

const CHARTS_PER_COMMIT = 500;

/** Derives the facets, unit and figures of each chart whose figures a migration left empty. */
export async function catchUpCharts(db: Db): Promise<void> {
  for (;;) {
    const keys = await db
      .selectFrom('charts')
      .select(['agencyId', 'chartId'])
      .where('figures', 'is', null)
      .limit(CHARTS_PER_COMMIT)
      .execute();
    if (keys.length === 0) return;
    await db.transaction().execute(async (trx) => {
      for (const key of keys) await deriveAgain(trx, key);
    });
  }
}

async function deriveAgain(trx: Db, key: ChartKey): Promise<void> {
  const {
    summary,
    facets: stale,
    ...place
  } = await trx
    .selectFrom('charts')
    .select(['agencyId', 'chartId', 'startedMs', 'callDate', 'summary', 'facets'])
    .where(isOfChart(key))
    .executeTakeFirstOrThrow();
  const [first, ...later] = await readRevisions(trx, key);
  if (!first) throw new Error('A chart has no revision');
  const chart = chartIn(later.at(-1) ?? first);
  const facets = facetsOf(chart);
  const figures = figuresOf(chart, (JSON.parse(summary) as Summary).startedAt, first.receivedAt);
  await removeFacets(trx, place, JSON.parse(stale) as string[]);
  await runTogether(trx, insertsOf(trx, 'chartFacets', facetRows(place, facets)));
  await trx
    .updateTable('charts')
    .set({ facets: JSON.stringify(facets), figures: JSON.stringify(figures) })
    .where(isOfChart(key))
    .execute();
  await trx
    .updateTable('stateReports')
    .set({ unitId: unitOf(chart) })
    .where(isOfChart(key))
    .execute();
  await noteConflict(trx, key);
}
