import { HOUR_MS } from '@ems/chart/time';
import type { Agency, User } from '@ems/protocol/tablet';
import type { Account, Shift } from '../state';
import type { PinVerifier } from './pin';

const OFFLINE_ACCESS_MS = 72 * HOUR_MS;
export const TRIES_BEFORE_PASSWORD = 10;

export interface UserKey {
  agencyId: string;
  userId: string;
}

/** Its times are steady time. */
export interface AccountRecord extends UserKey {
  user: User;
  agency: Agency;
  tokenSlot: number;
  lastOnlineAuthAt: number;
  needsPassword: boolean;
  isRevoked: boolean;
  pin?: PinVerifier;
  pinTries: number;
  lastPinTryAt?: number;
  shift?: Shift;
  /** Charts begun without a PIN since this user last proved who they are. */
  emergencyChartIds: readonly string[];
}

export function isSameUser(a: UserKey | undefined, b: UserKey): boolean {
  return a?.agencyId === b.agencyId && a.userId === b.userId;
}

export function hasExpired(account: AccountRecord, steadyMs: number): boolean {
  return steadyMs - account.lastOnlineAuthAt > OFFLINE_ACCESS_MS;
}

export function pinBarOf(account: AccountRecord, steadyMs: number): Account['pinBarred'] {
  if (account.isRevoked) return 'revoked';
  if (!account.pin) return 'not-set';
  if (account.pinTries >= TRIES_BEFORE_PASSWORD) return 'too-many-tries';
  return hasExpired(account, steadyMs) ? 'expired' : undefined;
}
