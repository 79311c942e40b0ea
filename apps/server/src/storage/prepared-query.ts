import type { Compilable, CompiledQuery } from 'kysely';
import type { Db } from './tables';

/** PostgreSQL keeps the plan of a query that has a name. */
export type NamedQuery<Row = unknown> = CompiledQuery<Row> & { name?: string };

/**
 * For a look-up that every request makes, which costs less to run than to compile and plan.
 * `build` runs once, so it must use each value once, in order, and have no other parameter.
 */
export function preparedQuery<Values extends string[], Row>(
  name: string,
  build: (db: Db, ...values: Values) => Compilable<Row>,
): (db: Db, ...values: Values) => Promise<Row[]> {
  const byDialect = new WeakMap<object, NamedQuery<Row>>();
  return async (db, ...values) => {
    const { adapter } = db.getExecutor();
    const query = byDialect.get(adapter) ?? { ...build(db, ...values).compile(), name };
    byDialect.set(adapter, query);
    return (await db.executeQuery<Row>({ ...query, parameters: values })).rows;
  };
}
