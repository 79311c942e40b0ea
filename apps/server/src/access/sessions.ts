import { createHash, randomUUID } from 'node:crypto';
import { recordEvent } from '../audit/record';
import { isoTime } from '../clock';
import { Refusal } from '../http/refusal';
import type { Services } from '../services';
import { preparedQuery } from '../storage/prepared-query';
import type { Db, SessionRow, UserRow } from '../storage/tables';
import type { Caller } from './caller';
import type { Claims } from './tokens';

type LiveSession = Caller & Pick<SessionRow, 'usedGeneration' | 'startedAt' | 'lastUsedAt'>;

/** A session that stands, and what its tokens say. */
export interface SignedIn {
  caller: Caller;
  claims: Claims;
}

/** Only the hash is stored, so that reading the database, signing key and all, signs nobody in. */
const storedId = (sid: string): string => createHash('sha256').update(sid).digest('hex');

/** For a user whose password has been checked. */
export function startSession(
  { db, now }: Services,
  user: UserRow,
  deviceId: string | null,
): Promise<SignedIn> {
  const { agencyId, id: userId, role } = user;
  const claims = { sub: userId, agency_id: agencyId, sid: randomUUID() };
  const caller = { agencyId, userId, role, deviceId, sessionId: storedId(claims.sid) };
  const at = isoTime(now());
  return db.transaction().execute(async (trx) => {
    await trx
      .insertInto('sessions')
      .values({
        agencyId,
        id: caller.sessionId,
        userId,
        deviceId,
        usedGeneration: 0,
        startedAt: at,
        lastUsedAt: at,
        endedAt: null,
      })
      .execute();
    await noteTabletSeen(trx, caller, at);
    await recordEvent(trx, now(), caller, { action: 'sign-in' });
    return { caller, claims };
  });
}

const sessionsWithId = preparedQuery('session', (db, agencyId: string, id: string) =>
  db
    .selectFrom('sessions as s')
    .innerJoin('users as u', (join) =>
      join.onRef('u.agencyId', '=', 's.agencyId').onRef('u.id', '=', 's.userId'),
    )
    .leftJoin('tablets as t', (join) =>
      join.onRef('t.agencyId', '=', 's.agencyId').onRef('t.id', '=', 's.deviceId'),
    )
    .select(['s.agencyId', 's.id', 's.userId', 's.deviceId', 's.usedGeneration'])
    .select(['s.startedAt', 's.lastUsedAt', 's.endedAt'])
    .select(['u.role', 'u.active as userActive', 't.active as tabletActive'])
    .where('s.agencyId', '=', agencyId)
    .where('s.id', '=', id),
);

/** The session that a token names, or the reason why it no longer stands. */
export async function findSession(
  db: Db,
  claims: Claims | undefined,
): Promise<LiveSession | Refusal> {
  if (!claims) return new Refusal('sessionExpired');
  const [row] = await sessionsWithId(db, claims.agency_id, storedId(claims.sid));
  if (!row) return new Refusal('sessionExpired');
  const { id, userActive, tabletActive, endedAt, ...session } = row;
  if (userActive === 0 || tabletActive === 0) return new Refusal('accessRevoked');
  return endedAt === null ? { ...session, sessionId: id } : new Refusal('sessionExpired');
}

export async function updateSession(
  db: Db,
  { agencyId, sessionId }: Caller,
  change: Partial<Pick<SessionRow, 'usedGeneration' | 'lastUsedAt' | 'endedAt'>>,
): Promise<void> {
  await db
    .updateTable('sessions')
    .set(change)
    .where('agencyId', '=', agencyId)
    .where('id', '=', sessionId)
    .execute();
}

/** Every session of one user, or on one tablet. */
export async function endSessions(
  trx: Db,
  nowMs: number,
  agencyId: string,
  column: 'userId' | 'deviceId',
  id: string,
): Promise<void> {
  await trx
    .updateTable('sessions')
    .set({ endedAt: isoTime(nowMs) })
    .where('agencyId', '=', agencyId)
    .where(column, '=', id)
    .where('endedAt', 'is', null)
    .execute();
}

/** Does nothing for a session that has already ended, so that signing out can be repeated. */
export function signOut({ db, now }: Services, claims: Claims | undefined): Promise<void> {
  return db.transaction().execute(async (trx) => {
    const session = await findSession(trx, claims);
    if (session instanceof Refusal) return;
    await updateSession(trx, session, { endedAt: isoTime(now()) });
    await recordEvent(trx, now(), session, { action: 'sign-out' });
  });
}

export async function noteTabletSeen(
  db: Db,
  { agencyId, deviceId, userId }: Caller,
  at: string,
): Promise<void> {
  if (deviceId === null) return;
  const seen = { lastSeenAt: at, lastUserId: userId };
  await db
    .insertInto('tablets')
    .values({ agencyId, id: deviceId, active: 1, ...seen })
    .onConflict((conflict) => conflict.columns(['agencyId', 'id']).doUpdateSet(seen))
    .execute();
}
