import type { Insertable } from 'kysely';
import { auditRow } from '../audit/record';
import type { AuditRow, VersionRow } from '../storage/tables';

export function eventOf(version: VersionRow, action: 'upload' | 'conflict'): Insertable<AuditRow> {
  const { agencyId, uploaderId: userId, deviceId, chartId, deviceAt, receivedAt } = version;
  return auditRow(
    Date.parse(receivedAt),
    { agencyId, userId, deviceId },
    { action, chartId, deviceAt },
  );
}
