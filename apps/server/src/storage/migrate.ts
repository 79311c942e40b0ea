import { DEFAULT_MIGRATION_TABLE, Migrator, sql, type Migration } from 'kysely';
import { catchUpCharts } from '../charts/catch-up';
import { OperatorError } from '../operator-error';
import * as firstTables from './migrations/001-first-tables';
import * as stateReporting from './migrations/002-state-reporting';
import * as backupsAndThrottles from './migrations/003-backups-and-throttles';
import * as administration from './migrations/004-administration';
import * as review from './migrations/005-review';
import * as nemsisFiles from './migrations/006-nemsis-files';
import * as narrowSearches from './migrations/007-narrow-searches';
import type { Db } from './tables';

const migrations: Record<string, Migration> = {
  '001-first-tables': firstTables,
  '002-state-reporting': stateReporting,
  '003-backups-and-throttles': backupsAndThrottles,
  '004-administration': administration,
  '005-review': review,
  '006-nemsis-files': nemsisFiles,
  '007-narrow-searches': narrowSearches,
};

export const SCHEMA_VERSION = Object.keys(migrations).length;

/** Brings the database up to this program's version, in one transaction. */
export async function migrate(db: Db): Promise<void> {
  const provider = { getMigrations: async () => migrations };
  const { error } = await new Migrator({ db, provider }).migrateToLatest();
  if (!error) return catchUpCharts(db);
  const version = await storedVersion(db).catch(() => 0);
  if (version <= SCHEMA_VERSION) throw error;
  throw new OperatorError(
    `This database was written by a newer ems-chart (schema ${version}; this one knows ` +
      `${SCHEMA_VERSION}). Install the newer version. Nothing has been changed.`,
  );
}

async function storedVersion(db: Db): Promise<number> {
  const { rows } = await sql`select name from ${sql.table(DEFAULT_MIGRATION_TABLE)}`.execute(db);
  return rows.length;
}
