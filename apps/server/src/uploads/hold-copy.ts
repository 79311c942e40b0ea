import { noteConflict } from '../charts/conflicts';
import type { Head } from '../charts/current-chart';
import { isOfChart } from '../storage/chart-key';
import type { Db, VersionRow } from '../storage/tables';
import { eventOf } from './upload-event';

export async function isHeld(trx: Db, version: VersionRow): Promise<boolean> {
  const copy = await trx
    .selectFrom('heldCopies')
    .select('hash')
    .where(isOfChart(version))
    .where('hash', '=', version.hash)
    .executeTakeFirst();
  return copy !== undefined;
}

/** Files an upload with a stale base beside the revision that stood in its way. */
export async function holdCopy(trx: Db, version: VersionRow, head: Head): Promise<void> {
  await trx
    .insertInto('heldCopies')
    .values({ ...version, againstServerRev: head.serverRev })
    .execute();
  await noteConflict(trx, version);
  const { deviceId } = await trx
    .selectFrom('revisions')
    .select('deviceId')
    .where(isOfChart(version))
    .where('serverRev', '=', head.serverRev)
    .executeTakeFirstOrThrow();
  // A tablet that meets its own earlier write has not conflicted with anyone.
  if (deviceId === null || deviceId !== version.deviceId)
    await trx.insertInto('audit').values(eventOf(version, 'conflict')).execute();
}
