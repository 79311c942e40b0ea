import { tabletName } from '@ems/protocol';
import { recordEvent, type Actor } from '../audit/record';
import { Refusal } from '../http/refusal';
import { toFlag, type Db } from '../storage/tables';
import { findUser } from './accounts';
import { withdrawCodesOf } from './one-time-codes';
import { endSessions } from './sessions';

const holders = {
  user: { table: 'users', sessionColumn: 'userId' },
  tablet: { table: 'tablets', sessionColumn: 'deviceId' },
} as const;

interface AccessChange {
  holder: keyof typeof holders;
  id: string;
  active: boolean;
}

/** Revoking also ends sessions and codes, so that restoring access does not revive a stolen one. */
export async function changeAccess(
  trx: Db,
  nowMs: number,
  actor: Actor,
  { holder, id, active }: AccessChange,
): Promise<void> {
  const { agencyId } = actor;
  if (holder === 'user' && id === actor.userId && !active) {
    throw new Refusal('forbidden', 'you cannot revoke your own access');
  }
  const changed = await trx
    .updateTable(holders[holder].table)
    .set({ active: toFlag(active) })
    .where('agencyId', '=', agencyId)
    .where('id', '=', id)
    .executeTakeFirstOrThrow();
  if (changed.numUpdatedRows === 0n) throw new Refusal('notFound');
  if (!active) await endSessions(trx, nowMs, agencyId, holders[holder].sessionColumn, id);
  if (!active && holder === 'user') await withdrawCodesOf(trx, agencyId, id);
  const subject =
    holder === 'user' ? (await findUser(trx, agencyId, id))?.displayName : tabletName(id);
  await recordEvent(trx, nowMs, actor, {
    action: `${holder}-${active ? 'restored' : 'revoked'}`,
    subject,
  });
}
