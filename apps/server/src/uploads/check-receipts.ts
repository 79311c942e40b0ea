import type { ReceiptCheckReply, SentVersion } from '@ems/protocol';
import { sql } from 'kysely';
import { isBackedUp } from '../backups/away-copy';
import type { Services } from '../services';

type Fates = Pick<ReceiptCheckReply, 'held' | 'filed' | 'missing' | 'backedUp'>;

const keyOf = ({ chartId, rev, hash }: SentVersion): string =>
  `${chartId.toLowerCase()} ${rev} ${hash}`;

export async function checkReceipts(
  { db, now }: Services,
  agencyId: string,
  versions: SentVersion[],
): Promise<Fates> {
  const reply: Fates = { held: [], filed: [], missing: [], backedUp: [] };
  if (versions.length === 0) return reply;
  const chartIds = versions.map(({ chartId }) => chartId.toLowerCase());
  const storedIn = async (
    table: 'revisions' | 'heldCopies',
    only = sql<boolean>`true`,
  ): Promise<Set<string>> => {
    const rows = await db
      .selectFrom(table)
      .select(['chartId', 'rev', 'hash'])
      .where('agencyId', '=', agencyId)
      .where('chartId', 'in', chartIds)
      .where(only)
      .execute();
    return new Set(rows.map(keyOf));
  };
  const [revisions, copies] = [await storedIn('revisions'), await storedIn('heldCopies')];
  const backedUp = await storedIn('revisions', await isBackedUp(db, now()));
  for (const version of versions) {
    const key = keyOf(version);
    reply[revisions.has(key) ? 'held' : copies.has(key) ? 'filed' : 'missing'].push(version);
    if (backedUp.has(key)) reply.backedUp.push(version);
  }
  return reply;
}
