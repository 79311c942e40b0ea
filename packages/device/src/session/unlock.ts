import { HOUR_MS } from '@ems/chart/time';
import { recordEvent } from '../audit/audit-log';
import { isEditable, readRecord } from '../charts/chart-records';
import type { Parts } from '../parts';
import { Refusal } from '../refusal';
import type { Sql } from '../store/store';
import {
  hasExpired,
  isSameUser,
  pinBarOf,
  TRIES_BEFORE_PASSWORD,
  type AccountRecord,
} from './account-record';
import { storeSessionFor } from './entering';
import { isRightPin } from './pin';

const TRIES_BEFORE_DELAY = 5;
const PIN_DELAY_MS = 30_000;
/** An emergency chart left alone for longer counts as stored, and needs the password. */
const EMERGENCY_IN_PROGRESS_MS = 2 * HOUR_MS;

export const barMessages = {
  'not-set': 'You have no PIN on this tablet. Sign in with your password.',
  expired: 'It is over 72 hours since you were online. Your stored charts need your password.',
  'too-many-tries': 'Too many wrong PINs. Sign in with your password.',
  revoked: 'An administrator has ended this access.',
};

function accountOf({ accounts, gate }: Parts, userId: string): AccountRecord {
  const account = [gate.account, ...accounts.all].find((known) => known?.userId === userId);
  if (!account) throw new Refusal('Sign in with your password first');
  return account;
}

export async function unlock(parts: Parts, userId: string, pin: string): Promise<void> {
  const { accounts, gate, store, time } = parts;
  const account = accountOf(parts, userId);
  gate.publish();
  const bar = gate.pinBarOf(account);
  if (bar || !account.pin) throw new Refusal(barMessages[bar ?? 'not-set']);
  const waitMs = (account.lastPinTryAt ?? 0) + PIN_DELAY_MS - time.now();
  if (account.pinTries >= TRIES_BEFORE_DELAY && waitMs > 0) {
    throw new Refusal(`Too many wrong PINs. Try again in ${Math.ceil(waitMs / 1000)} s.`);
  }

  // Counted before it is checked, so that killing the app cannot buy a free guess.
  const pinTries = account.pinTries + 1;
  await accounts.update(account, { pinTries, lastPinTryAt: time.now() });
  if (!isRightPin(pin, account.pin)) {
    const event = { ...account, action: 'unlock-failed' } as const;
    await store.write((transaction) => recordEvent(parts, transaction, event));
    throw new Refusal(wrongPinMessage(pinTries));
  }

  const isExpired = hasExpired(account, time.now());
  const { session, emergencyIds } = await store.write(async (transaction) => {
    const cleared = { pinTries: 0, ...(!isExpired && { emergencyChartIds: [] }) };
    await accounts.patch(transaction, account, cleared);
    return {
      emergencyIds: await inProgress(parts, transaction, account),
      session: await storeSessionFor(parts, transaction, account),
    };
  });
  if (accounts.find(account)?.isRevoked) throw new Refusal(barMessages.revoked);
  const callUnderWay = new Set([...gate.chartsInHand(account), ...emergencyIds]);
  await gate.enter(session, isExpired ? callUnderWay : 'all');
}

function wrongPinMessage(tries: number): string {
  const left = TRIES_BEFORE_PASSWORD - tries;
  if (left === 0) return barMessages['too-many-tries'];
  if (tries < TRIES_BEFORE_DELAY) return 'Wrong PIN';
  return `Wrong PIN. Wait ${PIN_DELAY_MS / 1000} s. Tries left before your password is needed: ${left}.`;
}

export async function beginEmergency(parts: Parts, userId: string): Promise<void> {
  const { gate, openCharts, store, time } = parts;
  const account = accountOf(parts, userId);
  if (gate.access !== 'locked' && isSameUser(gate.session, account)) return;
  const bar = pinBarOf(account, time.now());
  if (bar === undefined) throw new Refusal('Unlock with your PIN');
  if (bar === 'revoked') throw new Refusal(barMessages.revoked);
  await openCharts.flush();
  const { session, chartIds } = await store.write(async (transaction) => ({
    chartIds: await inProgress(parts, transaction, account),
    session: await storeSessionFor(parts, transaction, account),
  }));
  await gate.enter(session, new Set(chartIds));
}

/** The emergency charts that are still being written, which a lock or a restart must not take away. */
async function inProgress({ time }: Parts, sql: Sql, account: AccountRecord): Promise<string[]> {
  const chartIds = [];
  for (const chartId of account.emergencyChartIds) {
    const record = await readRecord(sql, { agencyId: account.agencyId, chartId });
    const isRecent = record && time.now() - record.savedAt <= EMERGENCY_IN_PROGRESS_MS;
    if (isRecent && isEditable(record.status)) chartIds.push(chartId);
  }
  return chartIds;
}
