import type { Db } from './tables';

export interface Contents {
  agencies: number;
  charts: number;
}

async function countRows(db: Db, table: keyof Contents): Promise<number> {
  const rows = db.selectFrom(table).select(db.fn.countAll<number>().as('count'));
  return (await rows.executeTakeFirstOrThrow()).count;
}

export const countAgencies = (db: Db): Promise<number> => countRows(db, 'agencies');

export async function countContents(db: Db): Promise<Contents> {
  return { agencies: await countAgencies(db), charts: await countRows(db, 'charts') };
}

export function describeContents({ agencies, charts }: Contents): string {
  return `Agencies: ${agencies}. Charts: ${charts}.`;
}
