import { Kysely } from 'kysely';
import pg from 'pg';
import { OperatorError } from '../../operator-error';
import { isLoopback } from '../../tls/loopback';
import { migrate } from '../migrate';
import type { Db, Tables } from '../tables';
import { postgresDialect } from './postgres-dialect';

const CONNECT_TIMEOUT_MS = 10_000;

const TLS_ADVICE =
  '\nA database on another computer needs TLS, with a certificate for its name. To trust its own ' +
  'authority, end the URL with ?sslrootcert=FILE. Only if the network itself is encrypted, end it ' +
  'with ?sslmode=disable.';

/** On the pool, this timeout would also fail queries that are only waiting their turn in a rush. */
class ImpatientClient extends pg.Client {
  constructor(config?: pg.ClientConfig) {
    super({ ...config, connectionTimeoutMillis: CONNECT_TIMEOUT_MS });
  }
}

/** Without its password. */
export function describeUrl(url: string): string {
  const { host, pathname } = new URL(url);
  return `PostgreSQL at ${host}${pathname}`;
}

export async function openPostgres(url: string): Promise<Db> {
  if (!/^postgres(ql)?:\/\//.test(url) || !URL.canParse(url)) {
    throw new OperatorError('A database URL looks like postgres://USER:PASSWORD@HOST/DATABASE.');
  }
  const db = queriesOnPostgres(url);
  try {
    await db
      .connection()
      .execute(async () => {})
      .catch(({ message }: Error) => {
        const advice = /SSL|certificate/.test(message) ? TLS_ADVICE : '';
        throw new OperatorError(`Cannot connect to ${describeUrl(url)}: ${message}${advice}`);
      });
    await migrate(db);
    return db;
  } catch (error) {
    await db.destroy();
    throw error;
  }
}

function isOnThisComputer(url: string): boolean {
  // As the driver reads it, since a parameter or the environment can name the host too.
  const { host } = new pg.Client(url);
  return host.startsWith('/') || isLoopback(host);
}

export function queriesOnPostgres(url: string): Db {
  const types = new pg.TypeOverrides();
  // Counts and sums arrive as numbers, as they do from SQLite.
  for (const type of [pg.types.builtins.INT8, pg.types.builtins.NUMERIC]) {
    types.setTypeParser(type, Number);
  }
  const pool = new pg.Pool({
    connectionString: url,
    // The URL's own `sslmode` overrides this.
    ssl: isOnThisComputer(url) ? undefined : true,
    types,
    Client: ImpatientClient,
    pipeline: true,
  });
  // A lost connection fails the query that uses it, and the pool then makes another.
  pool.on('error', () => {});
  pool.on('connect', (client) => client.on('error', () => {}));
  return new Kysely<Tables>({ dialect: postgresDialect(pool) });
}
