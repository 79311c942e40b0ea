import type { AccessList } from '@ems/protocol';
import type { Db } from '../storage/tables';
import { readUsers, toUser } from './accounts';
import { holdersOfCodes } from './one-time-codes';

export async function readAccessList(db: Db, nowMs: number, agencyId: string): Promise<AccessList> {
  const users = await readUsers(db, agencyId);
  const tablets = await db
    .selectFrom('tablets')
    .selectAll()
    .where('agencyId', '=', agencyId)
    .orderBy('lastSeenAt', 'desc')
    .execute();
  const codeHolders = await holdersOfCodes(db, nowMs, agencyId);
  const names = new Map(users.map((user) => [user.id, user.displayName]));
  return {
    users: users.map((user) => ({
      ...toUser(user),
      active: user.active === 1,
      hasPassword: user.passwordHash !== null,
      hasCode: codeHolders.has(user.id),
    })),
    tablets: tablets.map(({ id, active, lastSeenAt, lastSyncAt, lastUserId }) => ({
      id,
      active: active === 1,
      lastSeenAt,
      lastSyncAt: lastSyncAt ?? undefined,
      lastUserName: names.get(lastUserId) ?? '',
    })),
  };
}
