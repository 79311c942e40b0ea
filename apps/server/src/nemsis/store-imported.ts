import { IMPORTED_AUTHOR_ID, type Chart } from '@ems/chart';
import { splitForUpload } from '@ems/protocol';
import { auditRow } from '../audit/record';
import { appendRevisions, type NewRevision } from '../charts/append-revisions';
import { findHeads, nextRev, type Head } from '../charts/current-chart';
import { findReceipt } from '../charts/versions';
import { isoTime } from '../clock';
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
  return (await findReceipt(db, key, hash)) ? 'unchanged' : 'revised';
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
  const added = plans.filter(isWritten).map(({ chart, hash, head }): NewRevision => {
    const [chartId, rev] = [chart.id, nextRev(head)];
    const actor = { agencyId, userId, deviceId: null };
    return {
      chart,
      head,
      version: {
        agencyId,
        chartId,
        rev,
        hash,
        uploaderId: userId ?? IMPORTED_AUTHOR_ID,
        deviceId: null,
        receivedAt: isoTime(nowMs),
        deviceAt: null,
        filledTerms: null,
        body: JSON.stringify({ rev, ...splitForUpload(chart) }),
      },
      event: auditRow(nowMs, actor, { action: 'chart-imported', chartId }),
    };
  });
  await appendRevisions(trx, added);
  return plans.map(({ stored }) => stored);
}
