import { PostgresAdapter, PostgresDialect, type Dialect, type Driver } from 'kysely';
import type { Pool } from 'pg';
import type { Db } from '../tables';
import { PortableCompiler } from './portable-compiler';
import { TurnTakingConnection } from './postgres-connection';

function turnTakingDriver(pool: Pool): Driver {
  return {
    init: async () => {},
    acquireConnection: async () => new TurnTakingConnection(await pool.connect()),
    beginTransaction: (connection: TurnTakingConnection) => connection.begin(),
    commitTransaction: (connection: TurnTakingConnection) => connection.commit(),
    rollbackTransaction: (connection: TurnTakingConnection) => connection.rollBack(),
    releaseConnection: async ({ client }: TurnTakingConnection) => client.release(),
    destroy: () => pool.end(),
  };
}

/** A migration's transaction already takes its turn. A second lock beside that one could deadlock. */
class TurnTakingAdapter extends PostgresAdapter {
  override async acquireMigrationLock(): Promise<void> {}
  override async releaseMigrationLock(): Promise<void> {}
}

export function isPostgres(db: Db): boolean {
  return db.getExecutor().adapter instanceof PostgresAdapter;
}

/**
 * A transaction whose work touches no row that work on another subject writes. On PostgreSQL it waits
 * only for ordinary transactions, and for confined ones with a subject in common.
 */
export function confinedTransaction<T>(
  db: Db,
  subjects: string[],
  work: (trx: Db) => Promise<T>,
): Promise<T> {
  return db.connection().execute(async (held) => {
    await held.getExecutor().provideConnection(async (connection) => {
      if (connection instanceof TurnTakingConnection) connection.confineTo(subjects);
    });
    return held.transaction().execute(work);
  });
}

export function postgresDialect(pool: Pool): Dialect {
  const dialect = new PostgresDialect({ pool });
  dialect.createDriver = () => turnTakingDriver(pool);
  dialect.createAdapter = () => new TurnTakingAdapter();
  dialect.createQueryCompiler = () => new PortableCompiler();
  return dialect;
}
