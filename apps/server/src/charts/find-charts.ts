import { DAY_MS } from '@ems/chart';
import type { ChartFilter } from '@ems/protocol';
import { sql, type RawBuilder } from 'kysely';
import { readers, type Caller } from '../access/caller';
import type { Db } from '../storage/tables';
import { chartsIn, countOf, flaggedCharts, type ChartSet } from './chart-sets';
import { facetsNamed } from './facets';
import { wordsOf } from './search-words';

/** With more matches than this, walking the charts newest first fills a page sooner. */
export const RARE_MATCHES = 1_000;

const LAST_CHARACTER = '\u{10FFFF}';

/** A chart's place in the order of calls. */
export interface Found {
  startedMs: number;
  chartId: string;
}

/** Charts that an index lists in the order of calls, so that it can be walked or probed in step. */
interface Listing {
  table: 'charts' | 'chartFacets' | 'stateReports';
  picks: RawBuilder<unknown>;
}

const everyChart: Listing = { table: 'charts', picks: sql`true` };

/**
 * The charts that match and that the caller may read, newest first. It walks the narrowest index
 * that it has: the few charts of a flag, a rare word or words that rarely meet, else the words, else
 * the first listing.
 */
export async function findCharts(
  db: Db,
  { agencyId, userId, role }: Caller,
  filter: ChartFilter,
  { after, limit }: { after?: Found; limit: number },
): Promise<Found[]> {
  const { text = '', from, to, flag } = filter;
  const prefixes = [...new Set(wordsOf(text))];
  if (prefixes.length === 0 && text.trim() !== '') return [];
  const flagged = flag ? [flaggedCharts(db, agencyId, flag)] : [];
  const few =
    (await rarest([...flagged, ...prefixes.map((it) => withPrefixes(db, agencyId, [it]))])) ??
    (await rarest(prefixes.length > 1 ? [withPrefixes(db, agencyId, prefixes)] : []));
  if (few?.length === 0) return [];

  const isOwnOnly = !readers.includes(role);
  const own = isOwnOnly ? facetListings({ providerId: userId, unitId: filter.unitId }) : [];
  const listings = [...own, ...listingsOf(filter)];
  const walked = (few || prefixes.length > 0 ? undefined : listings.shift()) ?? everyChart;
  // With few charts, the planner must fetch each by its key and not pass every chart by time.
  // Adding zero, and asking for a column that the index by time lacks, leave it no choice.
  const startedMs = few ? sql`"startedMs" + 0` : sql`"startedMs"`;
  const columns = few ? sql`"startedMs", "chartId", "serverRev"` : sql`"startedMs", "chartId"`;
  const ofAgency = sql`"agencyId" = ${agencyId}`;
  const conditions = [
    ofAgency,
    walked.picks,
    few && sql`"chartId" in (${sql.join(few)})`,
    ...prefixes.map(hasPrefix),
    // The local date decides. The instants, a day wider, let the index skip the rest.
    from && sql`"callDate" >= ${from} and ${startedMs} > ${Date.parse(from) - DAY_MS}`,
    to && sql`"callDate" <= ${to}`,
    // One upper bound only. Given both, SQLite starts every page from the date's.
    after
      ? sql`(${startedMs}, "chartId") < (${after.startedMs}, ${after.chartId})`
      : to && sql`${startedMs} < ${Date.parse(to) + 2 * DAY_MS}`,
    // Scalar subqueries, since a planner may turn EXISTS into a join that leads. Appending nothing
    // to the id keeps the probe on the index by time, whose pages are read in order.
    ...listings.map(
      ({
        table,
        picks,
      }) => sql`1 = (select 1 from ${sql.table(table)} where ${ofAgency} and ${picks}
        and "startedMs" = found."startedMs" and "chartId" || '' = found."chartId")`,
    ),
    ...flagged.map(
      (set) => sql`0 < ${countOf(set).where('chartId', '=', sql.ref<string>('found.chartId'))}`,
    ),
    isOwnOnly &&
      sql`${userId} = (select "authorId" from charts where ${ofAgency} and "chartId" = found."chartId")`,
  ];
  const { rows } = await sql<Found>`
    select ${columns} from ${sql.table(walked.table)} as found
    where ${sql.join(conditions.filter(Boolean), sql` and `)}
    order by ${startedMs} desc, "chartId" desc limit ${limit}`.execute(db);
  return rows;
}

/** Those likely to hold the fewest charts come first. */
function listingsOf({ stateStatus, unitId, ...facts }: ChartFilter): Listing[] {
  if (!stateStatus) return facetListings({ ...facts, unitId });
  const ofUnit = unitId ? sql`"unitId" = ${unitId.toLowerCase()}` : sql`true`;
  const state: Listing = {
    table: 'stateReports',
    picks: sql`status = ${stateStatus} and ${ofUnit}`,
  };
  const facets = facetListings(facts);
  return stateStatus === 'rejected' ? [state, ...facets] : [...facets, state];
}

function facetListings(facts: ChartFilter): Listing[] {
  return facetsNamed(facts).map((facet) => ({
    table: 'chartFacets',
    picks: sql`facet = ${facet}`,
  }));
}

/** A prefix holds only letters and digits, so nothing in it is a wildcard. */
const hasPrefix = (prefix: string): RawBuilder<boolean> => sql`words like ${`% ${prefix}%`}`;

/** Walks the entries of the longest, which is likely the rarest. */
function withPrefixes(db: Db, agencyId: string, prefixes: string[]): ChartSet {
  const [longest, ...others] = [...prefixes].sort((a, b) => b.length - a.length);
  const inRange = sql`word >= ${longest} and word < ${longest + LAST_CHARACTER}`;
  return chartsIn(db, 'chartWords', agencyId).where(
    sql<boolean>`${sql.join([inRange, ...others.map(hasPrefix)], sql` and `)}`,
  );
}

/** Undefined when every set is large. */
async function rarest(sets: ChartSet[]): Promise<string[] | undefined> {
  let fewest: { chartId: string }[] | undefined;
  for (const set of sets) {
    const limit = fewest?.length ?? RARE_MATCHES;
    const matches = await set.limit(limit).execute();
    if (matches.length < limit) fewest = matches;
  }
  return fewest?.map(({ chartId }) => chartId);
}
