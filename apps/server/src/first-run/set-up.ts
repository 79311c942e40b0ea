import type { PasswordOwner, SetUp } from '@ems/protocol';
import { issueCode, redeemCode } from '../access/one-time-codes';
import { newUserId } from '../administration/users';
import { recordEvent } from '../audit/record';
import { fixedId } from '../fixed-id';
import { Refusal } from '../http/refusal';
import { addStarterItems } from '../lists/starter-lists';
import { lastAddress } from '../serve/last-address';
import type { Services } from '../services';
import { countAgencies } from '../storage/contents';
import type { Db } from '../storage/tables';

/** What an agency has until its administrator changes it. */
const startingSettings = {
  requiredFields: ['primaryImpression', 'destination'],
  listsVersion: 1,
  retentionDays: 30,
};

export async function hasAgency(db: Db): Promise<boolean> {
  return (await countAgencies(db)) > 0;
}

/** Each start of an empty server issues a code, and all of those lapse with the first agency. */
export async function issueSetUpCode(db: Db, nowMs: number): Promise<string> {
  const purpose = (await hasAgency(db)) ? 'further-agency' : 'first-agency';
  return (await issueCode(db, nowMs, { purpose, agencyId: null, userId: null })).code;
}

/** Creates an agency, its lists and its administrator, or nothing. */
export function setUpAgency(
  { db, now, passwords }: Services,
  { code, agencyCode, agencyName, password, ...person }: SetUp,
): Promise<PasswordOwner> {
  return redeemCode(db, now(), {
    code,
    use: 'set-up',
    hashPassword: () => passwords.hash(password),
    async redeem(trx, _grant, passwordHash) {
      const namesake = trx.selectFrom('agencies').select('id').where('code', '=', agencyCode);
      if (await namesake.executeTakeFirst()) throw new Refusal('agencyCodeInUse');
      await trx.deleteFrom('oneTimeCodes').where('purpose', '=', 'first-agency').execute();
      // An agency that is lost with no backup can be set up again, and its tablets then know it.
      const agencyId = fixedId(`agency ${await lastAddress(trx)} ${agencyCode}`);
      const userId = await newUserId(trx, agencyId, person.email);
      const agency = { ...startingSettings, id: agencyId, code: agencyCode, name: agencyName };
      await trx
        .insertInto('agencies')
        .values({ ...agency, requiredFields: JSON.stringify(agency.requiredFields) })
        .execute();
      await addStarterItems(trx, agencyId);
      await trx
        .insertInto('users')
        .values({ ...person, agencyId, id: userId, role: 'admin', passwordHash, active: 1 })
        .execute();
      const actor = { agencyId, userId, deviceId: null };
      await recordEvent(trx, now(), actor, { action: 'agency-created', subject: agencyName });
      return { agencyCode, email: person.email, role: 'admin' };
    },
  });
}
