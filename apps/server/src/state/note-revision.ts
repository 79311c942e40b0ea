import { sql, type CompiledQuery } from 'kysely';
import type { ChartKey, Db } from '../storage/tables';

interface Revision extends ChartKey {
  serverRev: number;
  startedMs: number;
  unitId: string | null;
  /** Null for an imported chart, which is never sent. */
  callDate: string | null;
}

/** The write that queues new revisions, each of another chart, for checking and sending. */
export function revisionsNote(trx: Db, revisions: Revision[]): CompiledQuery {
  return trx
    .insertInto('stateReports')
    .values(revisions)
    .onConflict((conflict) =>
      conflict.columns(['agencyId', 'chartId']).doUpdateSet({
        serverRev: sql`excluded."serverRev"`,
        startedMs: sql`excluded."startedMs"`,
        unitId: sql`excluded."unitId"`,
        callDate: sql`excluded."callDate"`,
        status: sql`case when excluded."callDate" is not null
          and "stateReports"."status" is not null then 'waiting' end`,
        attempts: 0,
        nextAttemptAt: '',
        reasons: null,
        checkedWith: '',
        checkedHash: null,
        errors: null,
        warnings: null,
        findings: null,
      }),
    )
    .compile();
}
