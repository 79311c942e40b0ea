import {
  importLimits,
  MAX_IMPORT_BYTES,
  tallyOf,
  type ImportedRow,
  type ImportKind,
  type ImportReport,
  type ImportRequest,
} from '@ems/protocol';
import { recordEvent, type Actor } from '../audit/record';
import { Refusal } from '../http/refusal';
import type { Db } from '../storage/tables';
import { facilitiesImporter } from './facilities';
import { gridsOf, unreadable, type Grid } from './grids';
import type { ImportContext, Importer, SavedRow } from './importer';
import { listsImporter } from './lists';
import { fromDefinedList, nemsisListImporter } from './nemsis-lists';
import { RowRefused, type Row } from './row';
import { noHeader, readTable, type Table } from './table';
import { unitsImporter } from './units';
import { usersImporter } from './users';

const importers: Record<ImportKind, [Importer, ...Importer[]]> = {
  users: [usersImporter],
  units: [unitsImporter],
  facilities: [facilitiesImporter],
  lists: [listsImporter, nemsisListImporter],
};

interface FileToImport extends Omit<ImportRequest, 'content'> {
  bytes: Buffer;
}

interface ImportResult extends ImportReport {
  /** Each good row, as it was understood. */
  values: object[];
}

export function refuseIfTooLarge(byteCount: number): void {
  if (byteCount > MAX_IMPORT_BYTES) {
    throw unreadable(`it is larger than ${importLimits.megabytes} MB`);
  }
}

/** A preview makes the very same writes and then undoes them, so it cannot differ from the deed. */
export async function importFile(
  db: Db,
  nowMs: number,
  actor: Actor,
  { kind, bytes, dryRun, listName, ...file }: FileToImport,
): Promise<ImportResult> {
  refuseIfTooLarge(bytes.length);
  const { fileName, grids } =
    kind === 'lists' && /\.json$/i.test(file.fileName)
      ? fromDefinedList(bytes)
      : { ...file, grids: await gridsOf(file.fileName, bytes) };
  const { importer, table } = findTable(kind, grids);

  const trx = await db.startTransaction().execute();
  let isSaved = false;
  try {
    const context = { trx, nowMs, actor, fileName, listName };
    const { rows, values } = await saveRows(importer, table, context);
    if (!dryRun && rows.every(({ outcome }) => outcome !== 'problem')) {
      await recordEvent(trx, nowMs, actor, {
        action: 'import',
        subject: `${kind}: ${tallyOf(rows)}`,
      });
      await trx.commit().execute();
      isSaved = true;
    }
    return { isSaved, notes: table.notes, rows, values };
  } finally {
    if (!isSaved) await trx.rollback().execute();
  }
}

function findTable(kind: ImportKind, grids: Grid[]): { importer: Importer; table: Table } {
  for (const importer of importers[kind]) {
    const table = readTable(grids, importer, kind);
    if (table) return { importer, table };
  }
  throw noHeader(importers[kind][0]);
}

async function saveRows(
  importer: Importer,
  table: Table,
  context: ImportContext,
): Promise<Pick<ImportResult, 'rows' | 'values'>> {
  const saveRow = await importer.start(context);
  const firstRowOf = new Map<string, number>();
  const rows: ImportedRow[] = [];
  const values: object[] = [];
  for (const row of table.rows) {
    const saved = await attempt(row, saveRow);
    const firstRow = saved && firstRowOf.get(saved.id);
    if (firstRow && saved.outcome !== 'same') {
      row.refuse(`Row ${firstRow} is also “${saved.is[0]}”, with other details. Keep one of them.`);
    }
    if (!saved || row.problems.length > 0) {
      const name = importer.nameOf(row) ?? '';
      rows.push({ row: row.number, outcome: 'problem', name, details: '', messages: row.problems });
      continue;
    }
    const { id, outcome, was = [], is, value } = saved;
    const [name, ...facts] = is;
    const details = facts.filter(Boolean).join(' · ');
    const replaced = was.filter((fact) => fact && !is.includes(fact));
    if (replaced.length > 0) row.notes.push(`Before: ${replaced.join(' · ')}`);
    if (firstRow) row.notes.push(`The same as row ${firstRow}.`);
    else values.push(value);
    firstRowOf.set(id, firstRow ?? row.number);
    rows.push({ row: row.number, outcome, name, details, messages: row.notes });
  }
  return { rows, values };
}

async function attempt(
  row: Row,
  saveRow: (row: Row) => Promise<SavedRow>,
): Promise<SavedRow | undefined> {
  try {
    return await saveRow(row);
  } catch (error) {
    if (error instanceof Refusal) row.refuse(error.message);
    else if (!(error instanceof RowRefused)) throw error;
    return undefined;
  }
}
