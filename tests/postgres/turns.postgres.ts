import { setTimeout } from 'node:timers/promises';
import { sql } from 'kysely';
import { confinedTransaction } from '../../apps/server/src/storage/postgres/postgres-dialect';
import { startServer } from '../../apps/server/src/testing/jest-server';

const ORDINARY = undefined;

const transact = (db, subjects, work) =>
  subjects ? confinedTransaction(db, subjects, work) : db.transaction().execute(work);

async function isAnyWaiting(db) {
  const waiting = sql`select from pg_stat_activity
    where datname = current_database() and wait_event = 'advisory'`;
  return (await waiting.execute(db)).rows.length > 0;
}

test.each([
  [['a', 'b'], ['c'], 'runs'],
  [['a', 'b'], ['c', 'b'], 'waits'],
  [['a'], ORDINARY, 'waits'],
  [ORDINARY, ['a'], 'waits'],
  [ORDINARY, ORDINARY, 'waits'],
])('during a transaction on %j, one on %j %s', async (first, second, expected) => {
  const { db } = (await startServer()).server;
  let later;
  const seen = await transact(db, first, async () => {
    let hasRun = false;
    later = transact(db, second, async () => (hasRun = true));
    while (!hasRun && !(await isAnyWaiting(db))) await setTimeout(10);
    return hasRun ? 'runs' : 'waits';
  });
  expect(seen).toBe(expected);
  expect(await later).toBe(true);
});

test('writers that name the same subjects in opposite orders never deadlock or overlap', async () => {
  const { db } = (await startServer()).server;
  const subjects = Array.from({ length: 40 }, (_, n) => `chart ${n}`);
  let inside = 0;
  const counts = await Promise.all(
    Array.from({ length: 200 }, (_, n) =>
      confinedTransaction(db, n % 2 ? subjects : subjects.toReversed(), async (trx) => {
        inside += 1;
        await sql`select 1`.execute(trx);
        return inside--;
      }),
    ),
  );
  expect(new Set(counts)).toEqual(new Set([1]));
});
