import type { Credentials } from '@ems/protocol';
import { recordEvent } from '../audit/record';
import { Lane } from '../http/lane';
import { Refusal } from '../http/refusal';
import type { Services } from '../services';
import type { Db, UserRow } from '../storage/tables';
import { findUserByEmail } from './accounts';
import { Throttle, type Allowance } from './throttle';

/** Wrong passwords allowed within the throttle's window. */
export const failureLimits = { knownTablet: 10, accountFromAddress: 10, account: 50, address: 100 };

const MAX_WAITING_CHECKS = 64;

export interface Attempt extends Credentials {
  deviceId: string | null;
  address: string;
}

/** Resolves to the user, or throws the refusal. */
export type PasswordCheck = (attempt: Attempt) => Promise<UserRow>;

/**
 * A tablet on which the user has signed in before has its own allowance and its own queue for
 * hashing, so that nothing a stranger sends can keep a crew from signing in on it.
 */
export function passwordCheck({ db, now, passwords }: Services): PasswordCheck {
  const throttle = new Throttle(db, now);
  const knownLane = new Lane(MAX_WAITING_CHECKS);
  const strangerLane = new Lane(MAX_WAITING_CHECKS);

  return async (typed) => {
    const attempt = {
      ...typed,
      agencyCode: typed.agencyCode.toUpperCase(),
      email: typed.email.toLowerCase(),
    };
    const { agencyId, user, isKnownTablet } = await findAccount(db, attempt);
    const allowances = allowancesFor(attempt, isKnownTablet, user?.passwordHash);
    const refuseIfSpent = async (): Promise<void> => {
      if (await throttle.isSpent(allowances)) throw new Refusal('tooManyAttempts');
    };

    await refuseIfSpent();
    const isRight = await (isKnownTablet ? knownLane : strangerLane).run(async () => {
      // Tries that were ahead in the queue may have used up the allowance.
      await refuseIfSpent();
      const matches = await passwords.matches(user?.passwordHash, attempt.password);
      if (!matches) await throttle.countFailure(allowances);
      return matches;
    });
    const { deviceId } = attempt;
    if (user && isRight && !(await isRevoked(db, user, deviceId))) return user;

    if (agencyId) {
      // What was typed as the e-mail is not kept: it is sometimes a password.
      const actor = { agencyId, userId: user?.id ?? null, deviceId };
      await recordEvent(db, now(), actor, { action: 'sign-in-refused' });
    }
    throw new Refusal(isRight ? 'accessRevoked' : 'wrongCredentials');
  };
}

/**
 * Keyed by what was typed, so that being throttled does not show whether an account exists. A new
 * password starts the account's counts afresh, since it is how a locked-out user gets back in.
 */
function allowancesFor(
  { agencyCode, email, deviceId, address }: Attempt,
  isKnownTablet: boolean,
  passwordHash: string | null | undefined,
): Allowance[] {
  const account = [agencyCode, email, passwordHash?.slice(-6)];
  const allowance = (kind: keyof typeof failureLimits, ...parts: unknown[]): Allowance => ({
    key: JSON.stringify([kind, ...parts]),
    limit: failureLimits[kind],
  });
  if (isKnownTablet) return [allowance('knownTablet', ...account, deviceId)];
  return [
    allowance('accountFromAddress', ...account, address),
    allowance('account', ...account),
    allowance('address', address),
  ];
}

interface Account {
  agencyId: string | undefined;
  user: UserRow | undefined;
  isKnownTablet: boolean;
}

/** Makes the same queries whether or not the account exists. */
async function findAccount(db: Db, { agencyCode, email, deviceId }: Attempt): Promise<Account> {
  const agency = await db
    .selectFrom('agencies')
    .select('id')
    .where('code', '=', agencyCode)
    .executeTakeFirst();
  const user = await findUserByEmail(db, agency?.id ?? '', email);
  const earlierSession = await db
    .selectFrom('sessions')
    .select('id')
    .where('agencyId', '=', agency?.id ?? '')
    .where('userId', '=', user?.id ?? '')
    .where('deviceId', '=', deviceId ?? '')
    .limit(1)
    .executeTakeFirst();
  return { agencyId: agency?.id, user, isKnownTablet: earlierSession !== undefined };
}

async function isRevoked(db: Db, user: UserRow, deviceId: string | null): Promise<boolean> {
  const tablet = await db
    .selectFrom('tablets')
    .select('active')
    .where('agencyId', '=', user.agencyId)
    .where('id', '=', deviceId ?? '')
    .executeTakeFirst();
  return user.active === 0 || tablet?.active === 0;
}
