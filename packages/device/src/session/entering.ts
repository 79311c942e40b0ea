import { DAY_MS } from '@ems/chart/time';
import type { Parts } from '../parts';
import { writeSetting } from '../store/settings';
import type { Transaction } from '../store/store';
import { isSameUser, type UserKey } from './account-record';
import type { StoredSession } from './gate';

/**
 * Stores whose session a restart will find locked. A change of user begins a new shift. So does a
 * day's passing, or last week's unit and partner would go on new charts, but never during a call.
 */
export async function storeSessionFor(
  { gate, time }: Parts,
  transaction: Transaction,
  { agencyId, userId }: UserKey,
): Promise<StoredSession> {
  const resumed = isSameUser(gate.session, { agencyId, userId }) ? gate.session : undefined;
  const shiftSetAt = resumed?.shiftSetAt;
  const isOver = shiftSetAt === undefined || time.now() - shiftSetAt > DAY_MS;
  const isOnCall = resumed?.needsShift === false && gate.chartsInHand(resumed).length > 0;
  const session = { agencyId, userId, shiftSetAt, needsShift: isOver && !isOnCall };
  await writeSetting(transaction, 'session', session);
  return session;
}
