import { findUser } from '../access/accounts';
import type { Caller } from '../access/caller';
import { findHead, type Head } from '../charts/current-chart';
import { readSummaries } from '../charts/search';
import { Refusal } from '../http/refusal';
import type { ChartKey, Db, UserRow } from '../storage/tables';

interface Correction {
  key: ChartKey;
  head: Head;
  corrector: UserRow;
}

/** Refuses anyone but the chart's author and an administrator. */
export async function beginCorrection(
  db: Db,
  caller: Caller,
  chartId: string,
): Promise<Correction> {
  const key = { agencyId: caller.agencyId, chartId };
  const head = await findHead(db, key);
  const corrector = await findUser(db, caller.agencyId, caller.userId);
  if (!head || !corrector) throw new Refusal('notFound');
  if (head.authorId !== caller.userId && caller.role !== 'admin') throw new Refusal('otherAuthor');
  const [summary] = await readSummaries(db, caller.agencyId, [chartId]);
  if (summary?.isImported) throw new Refusal('notCorrectable', 'an imported chart is read-only');
  return { key, head, corrector };
}
