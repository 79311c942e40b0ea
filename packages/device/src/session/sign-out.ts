import { recordEvent } from '../audit/audit-log';
import { isUnsynced, readRowsOf, summaryOf } from '../charts/list-rows';
import type { SignOutResult } from '../commands';
import type { Parts } from '../parts';
import { writeSetting } from '../store/settings';

export const UNSYNCED_CHARTS_REMAIN = 'Unsynced charts remain';

export async function switchUser({ gate, openCharts, store }: Parts): Promise<void> {
  await openCharts.flush();
  await gate.enter(undefined, new Set());
  // If this fails, a restart only finds the last user's lock screen.
  await store
    .write((transaction) => writeSetting(transaction, 'session', undefined))
    .catch(() => {});
}

/** Removes the account, its PIN and its tokens. Every chart stays. */
export async function signOut(parts: Parts): Promise<SignOutResult> {
  const { accounts, auth, carriers, gate, openCharts, store, vault } = parts;
  const account = gate.requireOpen();
  await openCharts.flush();
  const tokens = await vault.read(account);
  const unsynced = await store.write(async (transaction) => {
    const rows = (await readRowsOf(transaction, account)).filter(
      (row) => isUnsynced(row) || !openCharts.seal(transaction, row),
    );
    if (rows.length > 0) return rows;
    await accounts.remove(transaction, account);
    await writeSetting(transaction, 'session', undefined);
    return [];
  });
  if (unsynced.length > 0) {
    const isPaused = !carriers.existFor(account.agencyId);
    const summaries = unsynced
      .sort((a, b) => Date.parse(b.startedAt) - Date.parse(a.startedAt))
      .map((row) => summaryOf(row, isPaused));
    return { signedOut: false, message: UNSYNCED_CHARTS_REMAIN, unsynced: summaries };
  }
  await gate.enter(undefined, new Set());
  await vault.remove(account);

  // Not awaited: sign-out never waits for a network. The server audits those that it hears of.
  void Promise.resolve(tokens && auth.signOut(tokens.refreshToken)).then((reply) => {
    if (reply?.kind === 'ok') return;
    const event = { ...account, action: 'sign-out' } as const;
    store.writeInBackground((transaction) => recordEvent(parts, transaction, event));
  });
  return { signedOut: true };
}
