import type { PasswordCode, PasswordOwner, SetPassword } from '@ems/protocol';
import { recordEvent, type Actor } from '../audit/record';
import { Refusal } from '../http/refusal';
import type { Services } from '../services';
import type { Db } from '../storage/tables';
import { findUser, readAgency } from './accounts';
import { issueCode, redeemCode, withdrawCodesOf } from './one-time-codes';
import { endSessions } from './sessions';

/** Replaces the user's earlier code. Their present password works until the new code is used. */
export async function issuePasswordCode(
  trx: Db,
  nowMs: number,
  actor: Actor,
  userId: string,
): Promise<PasswordCode> {
  const { agencyId } = actor;
  const user = await findUser(trx, agencyId, userId);
  if (!user) throw new Refusal('notFound');
  if (user.active === 0) throw new Refusal('forbidden', 'restore this user’s access first');
  const { displayName, email } = user;
  await withdrawCodesOf(trx, agencyId, userId);
  await recordEvent(trx, nowMs, actor, { action: 'password-code', subject: displayName });
  const issued = await issueCode(trx, nowMs, { purpose: 'password', agencyId, userId });
  return { displayName, email, ...issued };
}

/** Ends the user's sessions too, since whoever knew the old password may hold one. */
export function setPassword(
  { db, now, passwords }: Services,
  { code, password }: SetPassword,
): Promise<PasswordOwner> {
  return redeemCode(db, now(), {
    code,
    use: 'password',
    hashPassword: () => passwords.hash(password),
    async redeem(trx, grant, passwordHash) {
      const user = await findUser(trx, grant.agencyId ?? '', grant.userId ?? '');
      if (user?.active !== 1) throw new Refusal('wrongCode');
      const { agencyId, id, email, role } = user;
      await trx
        .updateTable('users')
        .set({ passwordHash })
        .where('agencyId', '=', agencyId)
        .where('id', '=', id)
        .execute();
      await endSessions(trx, now(), agencyId, 'userId', id);
      const actor = { agencyId, userId: id, deviceId: null };
      await recordEvent(trx, now(), actor, { action: 'password-set' });
      return { agencyCode: (await readAgency(trx, agencyId)).code, email, role };
    },
  });
}
