import type { Db } from '../../storage/tables';

const PAUSED =
  'Nothing has been sent to the state since the server was restored. Once the tablets have synced, switch submission on under State reporting.';

/** A restore may be only a trial, and its charts may be older than those that the state has. */
export async function pauseAfterRestore(db: Db): Promise<void> {
  await db
    .updateTable('stateServices')
    .set({ enabled: 0, problem: PAUSED })
    .where('enabled', '=', 1)
    .execute();
}

/** Until an administrator saves the submission settings, which clears the problem. */
export async function pauseConcerns(db: Db, agencyId: string): Promise<string[]> {
  const paused = await db
    .selectFrom('stateServices')
    .select('agencyId')
    .where('agencyId', '=', agencyId)
    .where('problem', '=', PAUSED)
    .executeTakeFirst();
  return paused ? [PAUSED] : [];
}
