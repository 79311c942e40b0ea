import { DAY_MS } from '@ems/chart';
import {
  MAX_OVERVIEW_DAYS,
  type IntervalName,
  type Intervals,
  type Overview,
  type OverviewQuery,
} from '@ems/protocol';
import { sql } from 'kysely';
import type { Caller } from '../access/caller';
import { findCharts } from '../charts/find-charts';
import { readSummaries } from '../charts/search';
import { Refusal } from '../http/refusal';
import type { Services } from '../services';
import type { Db } from '../storage/tables';
import { countAttention, readServerHealth } from './attention';
import type { Figures } from './figures';
import { spreadOf } from './spread';

type Samples = Record<IntervalName, number[]>;

export async function readOverview(
  services: Services,
  caller: Caller,
  period: OverviewQuery,
): Promise<Overview> {
  const { db, isDemo = false } = services;
  const dates = datesOf(period);
  const figuresOn = await readFigures(db, caller.agencyId, period);
  const stepDays = dates.length <= 62 ? 1 : dates.length <= 800 ? 7 : 28;
  const steps: (Samples & OverviewQuery)[] = [];
  // A short step comes first, since it is the latest that people read.
  const shortBy = (stepDays - (dates.length % stepDays)) % stepDays;
  const byHour = new Array<number>(24).fill(0);
  const byDisposition = new Map<string, number>();

  const byDay = dates.map((date, index) => {
    const step = (steps[Math.floor((index + shortBy) / stepDays)] ??= {
      from: date,
      to: date,
      response: [],
      scene: [],
      upload: [],
    });
    step.to = date;
    const charts = JSON.parse(`[${figuresOn.get(date) ?? ''}]`) as Figures[];
    const calls = new Set<number>();
    for (const [hour, disposition, response, scene, upload, call] of charts) {
      byDisposition.set(disposition ?? '', (byDisposition.get(disposition ?? '') ?? 0) + 1);
      if (scene !== null) step.scene.push(scene);
      if (upload !== null) step.upload.push(upload);
      if (calls.has(call)) continue;
      calls.add(call);
      byHour[hour] = (byHour[hour] ?? 0) + 1;
      if (response !== null) step.response.push(response);
    }
    return { date, calls: calls.size };
  });

  return {
    calls: byDay.reduce((sum, { calls }) => sum + calls, 0),
    byDay,
    byHour,
    intervals: intervalsOf(steps),
    trend: steps.map((step) => ({ from: step.from, to: step.to, ...intervalsOf([step]) })),
    dispositions: await labelDispositions(db, caller, byDisposition),
    attention: await countAttention(db, caller.agencyId),
    server: caller.role === 'admin' ? await readServerHealth(services, caller.agencyId) : undefined,
    offersDemoCalls: isDemo,
  };
}

function datesOf({ from, to }: OverviewQuery): string[] {
  const length = (Date.parse(to) - Date.parse(from)) / DAY_MS + 1;
  if (length < 1) throw new Refusal('malformed', 'the last date is before the first');
  if (length > MAX_OVERVIEW_DAYS) throw new Refusal('malformed', 'choose ten years or less');
  return Array.from({ length }, (_, day) =>
    new Date(Date.parse(from) + day * DAY_MS).toISOString().slice(0, 10),
  );
}

/** One pass over one index, and one row a day: a row for each chart would cost several times more. */
async function readFigures(
  db: Db,
  agencyId: string,
  { from, to }: OverviewQuery,
): Promise<Map<string, string>> {
  const rows = await db
    .selectFrom('charts')
    .select(['callDate', sql<string>`string_agg(figures, ',')`.as('figures')])
    .where('agencyId', '=', agencyId)
    .where('callDate', '>=', from)
    .where('callDate', '<=', to)
    .groupBy('callDate')
    .execute();
  return new Map(rows.map(({ callDate, figures }) => [callDate, figures]));
}

function intervalsOf(parts: Samples[]): Intervals {
  const spread = (name: IntervalName): Intervals[IntervalName] =>
    spreadOf(([] as number[]).concat(...parts.map((part) => part[name])));
  return { response: spread('response'), scene: spread('scene'), upload: spread('upload') };
}

/** As the newest chart with each code names it, since an imported code may be in no list. */
async function labelDispositions(
  db: Db,
  caller: Caller,
  counts: Map<string, number>,
): Promise<Overview['dispositions']> {
  const labelled = [];
  for (const [code, calls] of counts) {
    const newest = code ? await findCharts(db, caller, { disposition: code }, { limit: 1 }) : [];
    const [summary] = await readSummaries(
      db,
      caller.agencyId,
      newest.map(({ chartId }) => chartId),
    );
    labelled.push({ code, calls, label: summary?.disposition ?? 'Not recorded' });
  }
  return labelled.sort((a, b) => b.calls - a.calls || a.label.localeCompare(b.label));
}
