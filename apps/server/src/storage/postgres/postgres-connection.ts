import { crc32 } from 'node:zlib';
import type { CompiledQuery, DatabaseConnection, QueryResult } from 'kysely';
import type { PoolClient } from 'pg';
import type { NamedQuery } from '../prepared-query';

/** Any number that other users of the database are unlikely to lock. */
const WRITE_LOCK = 0x656d73;

// The timeout frees the lock of a process that has frozen or been cut off.
const BEGIN = `begin isolation level read committed;
  set local idle_in_transaction_session_timeout = '60s'`;

/** As in SQLite, writers take turns, so that no process writes between a check and its write. */
export class TurnTakingConnection implements DatabaseConnection {
  private isInTransaction = false;
  private takeTurn = `select pg_advisory_xact_lock(${WRITE_LOCK})`;

  constructor(readonly client: PoolClient) {}

  /** Its transactions then run beside those that are confined to other subjects. */
  confineTo(subjects: string[]): void {
    // Always in one order, so that no two writers can each wait for the other.
    const locks = subjects.map((subject) => crc32(subject) >>> 1).sort((a, b) => a - b);
    this.takeTurn = `select pg_advisory_xact_lock_shared(${WRITE_LOCK});
      select count(pg_advisory_xact_lock(${WRITE_LOCK}, n)) from unnest(array[${locks.join()}]) n`;
  }

  async begin(): Promise<void> {
    try {
      await this.client.query(`${BEGIN}; ${this.takeTurn}`);
      this.isInTransaction = true;
    } catch (error) {
      await this.rollBack();
      throw error;
    }
  }

  async commit(): Promise<void> {
    this.isInTransaction = false;
    const { command } = await this.client.query('commit');
    // After a failed statement, PostgreSQL answers a commit by rolling back, with no error.
    if (command !== 'COMMIT') throw new Error('The transaction was rolled back');
  }

  async rollBack(): Promise<void> {
    this.isInTransaction = false;
    // Only a lost connection fails this, and its transaction is gone with it.
    await this.client.query('rollback').catch(() => {});
  }

  async executeQuery<R>(query: CompiledQuery): Promise<QueryResult<R>> {
    const isRead = query.query.kind === 'SelectQueryNode' || /^\s*select/i.test(query.sql);
    if (isRead || this.isInTransaction) return this.send(query);
    await this.begin();
    try {
      const result = await this.send<R>(query);
      await this.commit();
      return result;
    } catch (error) {
      await this.rollBack();
      throw error;
    }
  }

  streamQuery(): never {
    throw new Error('Only the embedded database streams rows');
  }

  private async send<R>({ name, sql, parameters }: NamedQuery): Promise<QueryResult<R>> {
    // Statements sent together share one write to the socket.
    const { stream } = this.client.connection;
    stream.cork();
    process.nextTick(() => stream.uncork());
    const { rows = [], rowCount } = await this.client.query({
      name,
      text: sql,
      values: parameters.map(withoutNul),
    });
    return { rows, numAffectedRows: BigInt(rowCount ?? 0) };
  }
}

/** PostgreSQL's text cannot hold a NUL. Charts are JSON, in which it is escaped and kept. */
function withoutNul(value: unknown): unknown {
  return typeof value === 'string' ? value.replaceAll('\0', '\uFFFD') : value;
}
