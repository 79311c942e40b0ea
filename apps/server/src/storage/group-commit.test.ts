import { MemoryStore, seededImage } from '../testing/memory-store';
import { GroupCommit } from './group-commit';

test('writes that arrive together share a commit, and one that fails takes no other with it', async () => {
  const { db } = new MemoryStore(await seededImage());
  const commits = new GroupCommit(
    db,
    async (trx, names) => {
      for (const name of names) {
        await trx.insertInto('secrets').values({ name, value: 'test' }).execute();
        if (name === 'bad') throw new Error('fault');
      }
      return names.map(() => trx);
    },
    String,
  );
  const write = (name) => commits.run(name);

  expect(new Set(await Promise.all(['a', 'b'].map(write))).size).toBe(1);
  const results = await Promise.allSettled(['c', 'bad', 'd'].map(write));
  expect(results.map((result) => result.status)).toEqual(['fulfilled', 'rejected', 'fulfilled']);
  const rows = await db.selectFrom('secrets').select('name').where('value', '=', 'test').execute();
  expect(rows.map((row) => row.name).sort()).toEqual(['a', 'b', 'c', 'd']);
  await db.destroy();
});
