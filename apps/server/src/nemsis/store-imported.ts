import { IMPORTED_AUTHOR_ID, type Chart } from '@ems/chart';
import { splitForUpload } from '@ems/protocol';
import { auditRow } from '../audit/record';
import {
  findHeads,
  readHistoryCounts,
  writeCurrentCharts,
  type Head,
} from '../charts/current-chart';
import { isoTime } from '../clock';
import { isOfChart } from '../storage/chart-key';
import { insertRows } from '../storage/insert-rows';
import type { ChartKey, Db } from '../storage/tables';

export interface Importer {
  agencyId: string;
  /** Null on the command line. */
  userId: string | null;
}

type Stored = 'added' | 'revised' | 'unchanged' | 'ours';

interface Content {
  chart: Chart;
  /** Stands for the report's content. */
  hash: string;
}

interface Plan extends Content {
  stored: Stored;
  head: Head | undefined;
}

const keyOf = (agencyId: string, { chart }: Content): ChartKey => ({ agencyId, chartId: chart.id });
const isWritten = ({ stored }: Plan): boolean => stored === 'added' || stored === 'revised';

async function outcomeOf(db: Db, key: ChartKey, hash: string, head?: Head): Promise<Stored> {
  if (!head) return 'added';
  if (head.authorId !== IMPORTED_AUTHOR_ID) return 'ours';
  // Any earlier revision counts, so that importing an old file again does not undo a newer one.
  const same = await db
    .selectFrom('revisions')
    .select('hash')
    .where(isOfChart(key))
    .where('hash', '=', hash)
    .executeTakeFirst();
  return same ? 'unchanged' : 'revised';
}

async function plansFor(db: Db, agencyId: string, contents: Content[]): Promise<Plan[]> {
  const headOf = await findHeads(
    db,
    contents.map((content) => keyOf(agencyId, content)),
  );
  const plans: Plan[] = [];
  for (const content of contents) {
    const key = keyOf(agencyId, content);
    const head = headOf(key);
    plans.push({ ...content, head, stored: await outcomeOf(db, key, content.hash, head) });
  }
  return plans;
}

/** Whether storing these would write anything. */
export async function bringsNews(db: Db, agencyId: string, contents: Content[]): Promise<boolean> {
  return (await plansFor(db, agencyId, contents)).some(isWritten);
}

/** Says what became of each. There is at least one, and no chart twice. Runs inside a transaction. */
export async function storeImported(
  trx: Db,
  { agencyId, userId }: Importer,
  contents: Content[],
  nowMs: number,
): Promise<Stored[]> {
  const plans = await plansFor(trx, agencyId, contents);
  const changes = plans.filter(isWritten).map(({ chart, hash, head }) => {
    const serverRev = (head?.serverRev ?? 0) + 1;
    const source = { agencyId, chartId: chart.id, serverRev, hash, receivedAt: isoTime(nowMs) };
    return { chart, source, replaced: head };
  });
  if (changes.length > 0) {
    await writeCurrentCharts(trx, changes);
    const historyCountOf = await readHistoryCounts(
      trx,
      changes.map(({ source }) => source),
    );
    const revisions = changes.map(({ chart, source }) => ({
      ...source,
      rev: source.serverRev,
      uploaderId: userId ?? IMPORTED_AUTHOR_ID,
      historyCount: historyCountOf(source),
      body: JSON.stringify({ rev: source.serverRev, ...splitForUpload(chart) }),
    }));
    await insertRows(trx, 'revisions', revisions);
    const actor = { agencyId, userId, deviceId: null };
    const events = changes.map(({ chart }) =>
      auditRow(nowMs, actor, { action: 'chart-imported', chartId: chart.id }),
    );
    await insertRows(trx, 'audit', events);
  }
  return plans.map(({ stored }) => stored);
}
