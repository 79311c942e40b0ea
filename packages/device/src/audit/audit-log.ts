import {
  auditBatchReplySchema,
  MAX_EVENTS_PER_BATCH,
  type AuditAction,
  type TabletEvent,
} from '@ems/protocol/tablet';
import type { Base } from '../base';
import type { UserKey } from '../session/account-record';
import type { Carriers, Shortfall } from '../session/carriers';
import type { Sql } from '../store/store';
import { instantNow } from '../time/now';

type AuditEvent = UserKey & { action: AuditAction; chartId?: string };

/** Takes the transaction of the change that it describes, so neither exists without the other. */
export async function recordEvent(
  { clock, random }: Base,
  sql: Sql,
  { agencyId, userId, action, chartId }: AuditEvent,
): Promise<void> {
  const id = random.uuid();
  const event: TabletEvent = { id, action, userId, chartId, deviceAt: instantNow(clock) };
  await sql.query('INSERT INTO auditEvents (agencyId, id, event) VALUES (?, ?, ?)', [
    agencyId,
    id,
    JSON.stringify(event),
  ]);
}

/** An event leaves the tablet only once the server names it as stored. */
export async function uploadEvents(
  { store }: Base,
  carriers: Carriers,
  agencyId: string,
): Promise<Shortfall | undefined> {
  for (;;) {
    const rows = await store.read((sql) =>
      sql.query<{ id: string; event: string }>(
        'SELECT id, event FROM auditEvents WHERE agencyId = ? ORDER BY rowid LIMIT ?',
        [agencyId, MAX_EVENTS_PER_BATCH],
      ),
    );
    if (rows.length === 0) return undefined;
    const body = `{"events":[${rows.map((row) => row.event).join()}]}`;
    const call = { path: '/audit', body, reply: auditBatchReplySchema };
    const reply = await carriers.call(agencyId, call);
    if (reply.kind !== 'ok') return reply;
    const stored = new Set(reply.value.storedIds);
    const storedIds = rows.map((row) => row.id).filter((id) => stored.has(id));
    await store.write((transaction) =>
      transaction.query(
        'DELETE FROM auditEvents WHERE agencyId = ? AND id IN (SELECT value FROM json_each(?))',
        [agencyId, JSON.stringify(storedIds)],
      ),
    );
    if (storedIds.length < MAX_EVENTS_PER_BATCH) return undefined;
  }
}
