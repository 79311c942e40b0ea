import type { AuditAction } from '@ems/protocol';
import { firstIdAt } from '../audit/record';
import type { Db } from '../storage/tables';

/** What no tablet could send again after a restore. */
const changesOnServer: AuditAction[] = [
  'addendum',
  'agency-changed',
  'agency-created',
  'chart-imported',
  'doses-reviewed',
  'identifiers-changed',
  'list-changed',
  'password-code',
  'password-set',
  'rules-added',
  'rules-removed',
  'submission-off',
  'submission-on',
  'tablet-restored',
  'tablet-revoked',
  'unit-changed',
  'user-added',
  'user-changed',
  'user-restored',
  'user-revoked',
  'web-reopen',
  'web-reopen-cancelled',
];

/** Whether any agency's audit trail has such a change in that time, both ends included. */
export async function hasChangedOnServer(db: Db, fromMs: number, toMs: number): Promise<boolean> {
  const event = await db
    .selectFrom('audit')
    .select('id')
    // Naming the agencies lets the index be used.
    .where('agencyId', 'in', db.selectFrom('agencies').select('id'))
    .where('action', 'in', changesOnServer)
    .where('id', '>=', firstIdAt(fromMs))
    .where('id', '<', firstIdAt(toMs + 1))
    .limit(1)
    .executeTakeFirst();
  return event !== undefined;
}
