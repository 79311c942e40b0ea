import type { Agency, ConsoleSession, User } from '@ems/protocol';
import type { Db, UserRow } from '../storage/tables';
import type { Caller } from './caller';

export function toUser({ id, agencyId, email, displayName, role, certLevel }: UserRow): User {
  return { id, agencyId, email, displayName, role, ...(certLevel && { certLevel }) };
}

export async function readAgency(db: Db, id: string): Promise<Agency> {
  const row = await db
    .selectFrom('agencies')
    .select(['id', 'code', 'name', 'requiredFields', 'listsVersion', 'retentionDays'])
    .where('id', '=', id)
    .executeTakeFirstOrThrow();
  return { ...row, requiredFields: JSON.parse(row.requiredFields) as string[] };
}

export function readUsers(db: Db, agencyId: string): Promise<UserRow[]> {
  return db
    .selectFrom('users')
    .selectAll()
    .where('agencyId', '=', agencyId)
    .orderBy('displayName')
    .execute();
}

export function findUser(db: Db, agencyId: string, id: string): Promise<UserRow | undefined> {
  return db
    .selectFrom('users')
    .selectAll()
    .where('agencyId', '=', agencyId)
    .where('id', '=', id)
    .executeTakeFirst();
}

export function findUserByEmail(
  db: Db,
  agencyId: string,
  email: string,
): Promise<UserRow | undefined> {
  return db
    .selectFrom('users')
    .selectAll()
    .where('agencyId', '=', agencyId)
    .where('email', '=', email.toLowerCase())
    .executeTakeFirst();
}

export async function describeCaller(
  db: Db,
  { agencyId, userId }: Caller,
): Promise<ConsoleSession> {
  const user = await findUser(db, agencyId, userId);
  if (!user) throw new Error('A session names a user who is not stored');
  return { user: toUser(user), agency: await readAgency(db, agencyId) };
}
