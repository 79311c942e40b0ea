import { sql, type Kysely } from 'kysely';

export async function up(db: Kysely<unknown>): Promise<void> {
  await db.schema.alterTable('stateReports').addColumn('unitId', 'text').execute();
  await db.schema.dropIndex('stateReports_newestFirst').execute();
  await sql`create index "stateReports_newestFirst" on "stateReports"
    ("agencyId", status, "startedMs", "chartId", "callDate", "unitId")
    where status is not null`.execute(db);
  // Each chart's facets and unit are then derived again.
  await sql`update charts set figures = null`.execute(db);

  await db.schema.alterTable('chartWords').renameTo('loneWords').execute();
  let table = db.schema.createTable<string>('chartWords');
  for (const column of ['agencyId', 'word', 'chartId', 'words'])
    table = table.addColumn(column, 'text', (it) => it.notNull());
  await table
    .addPrimaryKeyConstraint('chartWords_byWord', ['agencyId', 'word', 'chartId'] as never[])
    .modifyEnd(sql`without rowid`)
    .execute();
  await sql`insert into "chartWords" select "agencyId", word, "chartId", words
    from "loneWords" join charts using ("agencyId", "chartId")`.execute(db);
  await db.schema.dropTable('loneWords').execute();
}
