import writeXlsxFile, { type Cell as SheetCell } from 'write-excel-file/node';
import type { Cell } from './columns';

export interface Sheet {
  headings: string[];
  rows: Cell[][];
}

export type WorkbookWriter = (sheet: Sheet) => Promise<Uint8Array>;

/** Excel calls a file with a longer cell damaged. */
const MAX_CELL_LENGTH = 32_767;
const CUT_NOTE = ' [The rest is on the chart.]';
const WIDTH = { least: 12, most: 40 };

/** Blocks while it works, so a running server calls it in a thread. */
export const writeWorkbook: WorkbookWriter = ({ headings, rows }) =>
  writeXlsxFile(
    [
      headings.map((value): SheetCell => ({ value, fontWeight: 'bold' })),
      ...rows.map((row) => row.map(toSheetCell)),
    ],
    {
      sheet: 'Charts',
      stickyRowsCount: 1,
      stickyColumnsCount: 1,
      columns: headings.map((heading, at) => ({
        width: widthFor([heading, ...rows.map((row) => row[at])]),
      })),
    },
  ).toBuffer();

function toSheetCell(cell: Cell): SheetCell {
  if (cell === undefined || cell === '') return null;
  if (typeof cell === 'number') return cell;
  // Formatted as text, so that it keeps its zeros even when someone edits it.
  if (typeof cell === 'string') return { value: keepAsWritten(cell), format: '@' };
  const [date, time] = cell.local.split(' ');
  return {
    // A workbook has no time zones, and the library writes a time as it reads in UTC.
    value: new Date(`${date}T${time ?? '00:00:00'}Z`),
    format: time ? 'yyyy-mm-dd hh:mm:ss' : 'yyyy-mm-dd',
  };
}

function keepAsWritten(text: string): string {
  // The library's table of texts trips over a word such as "constructor". It drops the NUL itself.
  if (text in Object.prototype) return `${text}\0`;
  const fitted =
    text.length > MAX_CELL_LENGTH
      ? text.slice(0, MAX_CELL_LENGTH - CUT_NOTE.length) + CUT_NOTE
      : text;
  // Excel reads `_x0041_` as a character's number.
  return fitted.replace(/_(?=x[0-9a-f]{4}_)/gi, '_x005F_');
}

/** Excel shows a date that is too wide for its column as `####`. */
function widthFor(cells: Cell[]): number {
  const lengths = cells.map(
    (cell) => String(typeof cell === 'object' ? cell.local : (cell ?? '')).length,
  );
  return Math.min(WIDTH.most, Math.max(WIDTH.least, Math.max(...lengths) + 2));
}
