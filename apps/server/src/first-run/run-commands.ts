import { passwordLink } from '@ems/protocol';
import { findUserByEmail, readUsers } from '../access/accounts';
import { CODE_LIFE_DAYS } from '../access/one-time-codes';
import { issuePasswordCode } from '../access/password-codes';
import { changeAccess } from '../access/revocation';
import { operatorIn } from '../commands/agency';
import { OperatorError } from '../operator-error';
import { lastAddress } from '../serve/last-address';
import { withDatabase, type DataPlace } from '../storage/open-database';
import type { Db } from '../storage/tables';
import { setUpInvitation } from './invitation';

export function runAddAgency(place: DataPlace): Promise<void> {
  return withDatabase(place, async (db) => {
    console.log(await setUpInvitation(db, Date.now(), await lastAddress(db)));
  });
}

/** Whoever can open the database is trusted, so this also restores a revoked user. */
export function runResetPassword(
  email: string,
  options: DataPlace & { agency: string },
): Promise<void> {
  return withDatabase(options, async (db) => {
    const actor = await operatorIn(db, options.agency);
    const user = await findUserByEmail(db, actor.agencyId, email.trim());
    if (!user) throw await unknownUser(db, actor.agencyId, email);
    const wasRevoked = user.active === 0;
    const { code } = await db.transaction().execute(async (trx) => {
      const restored = { holder: 'user', id: user.id, active: true } as const;
      if (wasRevoked) await changeAccess(trx, Date.now(), actor, restored);
      return issuePasswordCode(trx, Date.now(), actor, user.id);
    });
    if (wasRevoked) console.log(`${user.displayName} had been revoked, and now has access again.`);
    console.log(
      `${user.displayName} can set a new password here, once, within ${CODE_LIFE_DAYS} days:\n\n` +
        `  ${passwordLink(await lastAddress(db), code)}`,
    );
  });
}

async function unknownUser(db: Db, agencyId: string, email: string): Promise<OperatorError> {
  const admins = (await readUsers(db, agencyId)).filter(({ role }) => role === 'admin');
  const addresses = admins.map((admin) => admin.email).join(', ');
  return new OperatorError(`The agency has no user ${email}. Its administrators: ${addresses}.`);
}
