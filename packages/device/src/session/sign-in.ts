import { credentialsSchema, problems, type Credentials, type Session } from '@ems/protocol/tablet';
import type { Parts } from '../parts';
import { Refusal } from '../refusal';
import type { Failure } from '../server/reply';
import { writeSetting } from '../store/settings';
import { TRIES_BEFORE_PASSWORD, type AccountRecord } from './account-record';
import { isRevocation } from './carriers';
import { storeSessionFor } from './entering';

export async function signIn(parts: Parts, typed: Credentials): Promise<void> {
  const { auth, gate, lists, state, store } = parts;
  const { data: credentials, error } = credentialsSchema.safeParse(typed);
  if (!credentials) throw new Refusal(error.issues[0]?.message);

  const reply = await auth.signIn({ ...credentials, deviceId: state.deviceId });
  if (reply.kind !== 'ok') {
    const known = knownAccount(parts, credentials);
    if (known && isRevocation(reply)) await parts.carriers.revoke(known);
    throw new Refusal(refusalMessage(parts, reply, known));
  }
  if (reply.value.user.role === 'reviewer') {
    void auth.signOut(reply.value.refreshToken);
    throw new Refusal('This is a reviewer’s account. Reviewers read charts in the web console.');
  }

  const account = await storeAccount(parts, reply.value);
  // Whole, since a restored server can reach the same version number with other items.
  // A failure leaves the lists as they were, and the round that follows sign-in tries again.
  await lists.download(account.agencyId, 'whole').catch(() => {});
  const session = await store.write(async (transaction) => {
    await writeSetting(transaction, 'wasDatabaseSetAside', undefined);
    return storeSessionFor(parts, transaction, account);
  });
  state.wasDatabaseSetAside = false;
  if (parts.accounts.find(account)?.isRevoked) throw new Refusal(problems.accessRevoked.message);
  await gate.enter(session, 'all');
}

function knownAccount({ accounts }: Parts, typed: Credentials): AccountRecord | undefined {
  const isSame = (a: string, b: string): boolean => a.toLowerCase() === b.toLowerCase();
  return accounts.all.find(
    ({ user, agency }) => isSame(user.email, typed.email) && isSame(agency.code, typed.agencyCode),
  );
}

function refusalMessage(
  { gate }: Parts,
  failure: Failure,
  known: AccountRecord | undefined,
): string {
  if (failure.kind === 'refused' && failure.status === 401 && !isRevocation(failure)) {
    return problems.wrongCredentials.message;
  }
  if (failure.kind !== 'unreachable') return failure.message;
  if (!known) return 'Network needed for first sign-in';
  return gate.access === 'locked' && gate.pinBarOf(known) === undefined
    ? 'No network. Unlock with your PIN instead.'
    : 'Network needed to check your password';
}

async function storeAccount(parts: Parts, session: Session): Promise<AccountRecord> {
  const { accounts, store, time, vault } = parts;
  const { user, agency } = session;
  const key = { agencyId: agency.id, userId: user.id };
  const tokenSlot =
    accounts.find(key)?.tokenSlot ??
    (await vault.claimSlot(accounts.all.map((account) => account.tokenSlot)));
  await vault.put({ ...key, tokenSlot }, session);
  return store.write(async (transaction) => {
    const earlier = accounts.find(key);
    const account: AccountRecord = {
      ...earlier,
      ...key,
      user,
      agency,
      tokenSlot,
      lastOnlineAuthAt: time.now(),
      needsPassword: false,
      isRevoked: false,
      pin: earlier && earlier.pinTries < TRIES_BEFORE_PASSWORD ? earlier.pin : undefined,
      pinTries: 0,
      emergencyChartIds: [],
    };
    await accounts.put(transaction, account);
    return account;
  });
}
