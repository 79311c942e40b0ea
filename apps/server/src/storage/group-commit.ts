import { setImmediate as nextTurn } from 'node:timers/promises';
import { confinedTransaction, isPostgres } from './postgres/postgres-dialect';
import type { Db } from './tables';

const embeddedLimits = { writesPerCommit: 32, commitsAtOnce: 1 };
/** Small groups, so that the server has one to prepare while PostgreSQL works on the others. */
const postgresLimits = { writesPerCommit: 8, commitsAtOnce: 4 };

interface Waiting<Item, Result> {
  item: Item;
  resolve: (result: Result) => void;
  reject: (error: unknown) => void;
}

/** Lets writes that arrive together share one flush to disk. Each settles after its commit. */
export class GroupCommit<Item, Result> {
  private readonly waiting: Waiting<Item, Result>[] = [];
  private readonly underWay = new Set<Promise<void>>();
  private readonly limits: typeof embeddedLimits;
  private isDraining = false;

  /**
   * `write` gives a result for each item, and writes only the rows of their subjects. It may meet an
   * item twice, so must change nothing outside `trx`.
   */
  constructor(
    private readonly db: Db,
    private readonly write: (trx: Db, items: Item[]) => Promise<Result[]>,
    private readonly subjectOf: (item: Item) => string,
  ) {
    this.limits = isPostgres(db) ? postgresLimits : embeddedLimits;
  }

  get backlog(): number {
    return this.waiting.length;
  }

  run(item: Item): Promise<Result> {
    return new Promise((resolve, reject) => {
      this.waiting.push({ item, resolve, reject });
      if (!this.isDraining) void this.drain();
    });
  }

  private async drain(): Promise<void> {
    this.isDraining = true;
    while (this.waiting.length > 0) {
      if (this.underWay.size >= this.limits.commitsAtOnce) await Promise.race(this.underWay);
      await this.gather();
      const group = this.waiting.splice(0, this.limits.writesPerCommit);
      const commit = this.commit(group).finally(() => this.underWay.delete(commit));
      this.underWay.add(commit);
    }
    this.isDraining = false;
  }

  /** Waits for as long as each turn of the event loop brings more, which is never long when quiet. */
  private async gather(): Promise<void> {
    let gathered;
    do {
      gathered = this.waiting.length;
      await nextTurn();
    } while (this.waiting.length > gathered && this.waiting.length < this.limits.writesPerCommit);
  }

  private async commit(group: Waiting<Item, Result>[]): Promise<void> {
    const items = group.map(({ item }) => item);
    try {
      const results = await confinedTransaction(this.db, items.map(this.subjectOf), (trx) =>
        this.write(trx, items),
      );
      results.forEach((result, at) => group[at]?.resolve(result));
    } catch (error) {
      if (group.length === 1) return group[0]?.reject(error);
      // One at a time, so that only the write at fault fails.
      for (const member of group) await this.commit([member]);
    }
  }
}
