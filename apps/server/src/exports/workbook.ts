import { writeXlsxStream } from 'hucre/xlsx';
import type { Cell, Column } from './columns';

/** Excel calls a file with a longer cell damaged. */
const MAX_CELL_LENGTH = 32_767;
const CUT_NOTE = ' [The rest is on the chart.]';
/** Excel shows a time that is too wide for its column as `####`. */
const WIDTH = { least: 21, most: 40 };

const formats: Record<string, string> = {
  instant: 'yyyy-mm-dd hh:mm:ss',
  // So that it keeps its zeros even when someone edits it.
  text: '@',
};

type SheetCell = string | number | Date | null;

/** Takes rows only as fast as its reader takes bytes. Rows past Excel's limit go on further sheets. */
export function writeWorkbook(
  columns: Column[],
  chunks: AsyncIterable<Cell[][]>,
): AsyncIterable<Uint8Array> {
  async function* sheetRows(): AsyncGenerator<SheetCell[]> {
    for await (const rows of chunks) for (const row of rows) yield row.map(toSheetCell);
  }
  return writeXlsxStream(sheetRows(), {
    name: 'Charts',
    freezePane: { rows: 1, columns: 1 },
    columns: columns.map(({ heading, kind }) => ({
      header: heading,
      numFmt: kind && formats[kind],
      width: Math.min(WIDTH.most, Math.max(WIDTH.least, heading.length + 2)),
    })),
  });
}

function toSheetCell(cell: Cell): SheetCell {
  if (cell === undefined || cell === '') return null;
  if (typeof cell === 'number') return cell;
  if (typeof cell === 'string') return keepAsWritten(cell);
  const [date, time = '00:00:00'] = cell.local.split(' ');
  // A workbook has no time zones, and the library writes a time as it reads in UTC.
  return new Date(`${date}T${time}Z`);
}

function keepAsWritten(text: string): string {
  const fitted =
    text.length > MAX_CELL_LENGTH
      ? text.slice(0, MAX_CELL_LENGTH - CUT_NOTE.length) + CUT_NOTE
      : text;
  // Excel reads `_x0041_` as a character's number, and XML cannot hold the last two characters.
  return fitted.replace(/_(?=x[0-9a-f]{4}_)/gi, '_x005F_').replace(/[\uFFFE\uFFFF]/g, '\uFFFD');
}
