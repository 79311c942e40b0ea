import { randomUUID } from 'node:crypto';
import type { User, UserDetails } from '@ems/protocol';
import { findUser, findUserByEmail, toUser } from '../access/accounts';
import { endSessions } from '../access/sessions';
import { recordEvent, type Actor } from '../audit/record';
import { fixedId } from '../fixed-id';
import { Refusal } from '../http/refusal';
import type { Db } from '../storage/tables';

/**
 * Someone whom a restore lost gets their old id when they are added again, and with it their charts
 * on tablets. The id is taken only if its holder has since changed e-mail.
 */
export async function newUserId(db: Db, agencyId: string, email: string): Promise<string> {
  const id = fixedId(`user ${agencyId} ${email}`);
  return (await findUser(db, agencyId, id)) ? randomUUID() : id;
}

/** A new user has no password until they set one with a one-time code. */
export async function addUser(
  trx: Db,
  nowMs: number,
  actor: Actor,
  details: UserDetails,
): Promise<User> {
  const { agencyId } = actor;
  if (await findUserByEmail(trx, agencyId, details.email)) throw new Refusal('emailInUse');
  const user = { ...details, agencyId, id: await newUserId(trx, agencyId, details.email) };
  await trx
    .insertInto('users')
    .values({ ...user, passwordHash: null, active: 1 })
    .execute();
  await recordEvent(trx, nowMs, actor, { action: 'user-added', subject: subjectOf(details) });
  return user;
}

export async function changeUser(
  trx: Db,
  nowMs: number,
  actor: Actor,
  id: string,
  details: UserDetails,
): Promise<User> {
  const { agencyId } = actor;
  const stored = await findUser(trx, agencyId, id);
  if (!stored) throw new Refusal('notFound');
  const namesake = await findUserByEmail(trx, agencyId, details.email);
  if (namesake && namesake.id !== id) throw new Refusal('emailInUse');
  if (id === actor.userId && details.role !== 'admin') {
    throw new Refusal('forbidden', 'you cannot change your own role');
  }
  const columns = { ...details, certLevel: details.certLevel ?? null };
  await trx
    .updateTable('users')
    .set(columns)
    .where('agencyId', '=', agencyId)
    .where('id', '=', id)
    .execute();
  // A reviewer's upload would be refused. With no session, queued charts wait for a colleague.
  if (details.role === 'reviewer' && stored.role !== 'reviewer') {
    await endSessions(trx, nowMs, agencyId, 'userId', id);
  }
  await recordEvent(trx, nowMs, actor, { action: 'user-changed', subject: subjectOf(details) });
  return toUser({ ...stored, ...columns });
}

function subjectOf({ displayName, role }: UserDetails): string {
  return `${displayName}, ${role}`;
}
