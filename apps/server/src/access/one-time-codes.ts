import { createHash, randomInt } from 'node:crypto';
import { DAY_MS } from '@ems/chart';
import type { CodeCheck } from '@ems/protocol';
import { isoTime } from '../clock';
import { asWritten } from '../crockford';
import { Refusal } from '../http/refusal';
import type { Db, OneTimeCodeRow } from '../storage/tables';

/** A volunteer may not be at the station again for days. */
export const CODE_LIFE_DAYS = 7;

// Crockford's base 32 has no two characters that look alike. Sixteen of them are 80 bits, which
// cannot be guessed at any rate of requests, so tries need no counting.
const ALPHABET = '0123456789ABCDEFGHJKMNPQRSTVWXYZ';
const GROUPS = 4;
const GROUP_LENGTH = 4;

type Grant = Pick<OneTimeCodeRow, 'purpose' | 'agencyId' | 'userId'>;

const purposesFor: Record<CodeCheck['use'], Grant['purpose'][]> = {
  'set-up': ['first-agency', 'further-agency'],
  password: ['password'],
};

function newCode(): string {
  const character = (): string => ALPHABET.charAt(randomInt(ALPHABET.length));
  const group = (): string => Array.from({ length: GROUP_LENGTH }, character).join('');
  return Array.from({ length: GROUPS }, group).join('-');
}

function hashOf(typed: string): string {
  return createHash('sha256').update(asWritten(typed)).digest('hex');
}

/** Only the code's hash is stored, so it can be shown just this once. */
export async function issueCode(
  db: Db,
  nowMs: number,
  grant: Grant,
): Promise<{ code: string; expiresAt: string }> {
  const code = newCode();
  const expiresAt = isoTime(nowMs + CODE_LIFE_DAYS * DAY_MS);
  await db.deleteFrom('oneTimeCodes').where('expiresAt', '<=', isoTime(nowMs)).execute();
  await db
    .insertInto('oneTimeCodes')
    .values({ ...grant, hash: hashOf(code), expiresAt })
    .execute();
  return { code, expiresAt };
}

export async function holdersOfCodes(
  db: Db,
  nowMs: number,
  agencyId: string,
): Promise<Set<string | null>> {
  const codes = await db
    .selectFrom('oneTimeCodes')
    .select('userId')
    .where('agencyId', '=', agencyId)
    .where('expiresAt', '>', isoTime(nowMs))
    .execute();
  return new Set(codes.map(({ userId }) => userId));
}

export async function withdrawCodesOf(db: Db, agencyId: string, userId: string): Promise<void> {
  await db
    .deleteFrom('oneTimeCodes')
    .where('agencyId', '=', agencyId)
    .where('userId', '=', userId)
    .execute();
}

/** What a code is good for, unless it is wrong, spent or out of date. */
export function findGrant(
  db: Db,
  nowMs: number,
  { code, use }: CodeCheck,
): Promise<Grant | undefined> {
  return db
    .selectFrom('oneTimeCodes')
    .selectAll()
    .where('hash', '=', hashOf(code))
    .where('purpose', 'in', purposesFor[use])
    .where('expiresAt', '>', isoTime(nowMs))
    .executeTakeFirst();
}

interface Redemption<T> extends CodeCheck {
  /** Runs only for a good code, and outside the transaction, since hashing is slow. */
  hashPassword: () => Promise<string>;
  /** If this throws, the code is not spent. */
  redeem: (trx: Db, grant: Grant, passwordHash: string) => Promise<T>;
}

/** Spends a code on a new password. Of two requests with one code, only one succeeds. */
export async function redeemCode<T>(
  db: Db,
  nowMs: number,
  { hashPassword, redeem, ...check }: Redemption<T>,
): Promise<T> {
  const hash = hashOf(check.code);
  const grant = await findGrant(db, nowMs, check);
  if (!grant) throw new Refusal('wrongCode');
  const passwordHash = await hashPassword();
  return db.transaction().execute(async (trx) => {
    const spent = await trx.deleteFrom('oneTimeCodes').where('hash', '=', hash).executeTakeFirst();
    if (spent.numDeletedRows === 0n) throw new Refusal('wrongCode');
    return redeem(trx, grant, passwordHash);
  });
}
