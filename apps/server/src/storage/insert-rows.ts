import { CompiledQuery, type Insertable } from 'kysely';
import { isPostgres } from './postgres/postgres-dialect';
import type { Db, Tables } from './tables';

/** Keeps the widest table within both databases' limits on one statement's values. */
const ROWS_PER_STATEMENT = 1_000;

/** Any number of rows, in as few statements as will hold them. All have the first one's columns. */
export function insertsOf<Table extends keyof Tables>(
  db: Db,
  table: Table,
  rows: Insertable<Tables[Table]>[],
): CompiledQuery[] {
  const inserts: CompiledQuery[] = [];
  for (let first = 0; first < rows.length; first += ROWS_PER_STATEMENT)
    inserts.push(insertOf(db, table, rows.slice(first, first + ROWS_PER_STATEMENT)));
  return inserts;
}

/** Kysely would make and visit a node for each row, which is a twentieth of an upload's work. */
function insertOf(db: Db, table: keyof Tables, rows: Record<string, unknown>[]): CompiledQuery {
  const columns = Object.keys(rows[0] ?? {});
  const isNumbered = isPostgres(db);
  const values: unknown[] = [];
  const mark = (value: unknown): string => {
    values.push(value ?? null);
    return isNumbered ? `$${values.length}` : '?';
  };
  const tuples = rows.map((row) => `(${columns.map((column) => mark(row[column])).join()})`);
  const text = `insert into "${table}" ("${columns.join('","')}") values ${tuples.join()}`;
  return CompiledQuery.raw(text, values);
}

/**
 * In order, resolving to the rows of the last. PostgreSQL gets them in one round trip, where Kysely
 * would wait for each reply.
 */
export function runTogether<Row>(trx: Db, queries: CompiledQuery[]): Promise<Row[]> {
  return trx.getExecutor().provideConnection(async (connection) => {
    const results = [];
    for (const query of queries) {
      const result = connection.executeQuery<Row>(query);
      // A failure can end SQLite's transaction, and a later write would then commit by itself.
      results.push(isPostgres(trx) ? result : await result);
    }
    return (await Promise.all(results)).at(-1)?.rows ?? [];
  });
}
