import { MINUTE_MS } from '@ems/chart/time';
import type { Parts } from '../parts';
import type { AccountRecord } from '../session/account-record';

/** A Draft left alone for longer may well be of an earlier call. */
const STILL_CHARTING_MS = 30 * MINUTE_MS;

/** The user's Draft of a call that has not ended. With two, as for two patients, neither is guessed. */
export async function findCallInProgress(
  { store, time }: Parts,
  { agencyId, userId }: AccountRecord,
): Promise<string | undefined> {
  const [only, another] = await store.read((sql) =>
    sql.query<{ chartId: string }>(
      `SELECT chartId FROM charts JOIN documents USING (agencyId, chartId)
     WHERE agencyId = ? AND authorId = ? AND status = 'Draft' AND savedAt > ?
       AND json_extract(chart, '$.inServiceAt') IS NULL`,
      [agencyId, userId, time.now() - STILL_CHARTING_MS],
    ),
  );
  return another ? undefined : only?.chartId;
}
