import type { CompiledQuery, Insertable } from 'kysely';
import { isPostgres } from './postgres/postgres-dialect';
import type { Db, Tables } from './tables';

/** Keeps the widest table within both databases' limits on one statement's values. */
const ROWS_PER_STATEMENT = 1_000;

/** Any number of rows, in as few statements as will hold them. */
export function insertsOf<Table extends keyof Tables>(
  db: Db,
  table: Table,
  rows: Insertable<Tables[Table]>[],
): CompiledQuery[] {
  const inserts: CompiledQuery[] = [];
  for (let first = 0; first < rows.length; first += ROWS_PER_STATEMENT) {
    const values = rows.slice(first, first + ROWS_PER_STATEMENT) as never;
    inserts.push(db.insertInto(table).values(values).compile());
  }
  return inserts;
}

/** In order. PostgreSQL gets them in one round trip, where Kysely would wait for each reply. */
export function writeTogether(trx: Db, writes: CompiledQuery[]): Promise<void> {
  return trx.getExecutor().provideConnection(async (connection) => {
    if (isPostgres(trx)) await Promise.all(writes.map((write) => connection.executeQuery(write)));
    // A failure can end SQLite's transaction, and a later write would then commit by itself.
    else for (const write of writes) await connection.executeQuery(write);
  });
}
