import { stringify } from 'csv-stringify/sync';
import type { Cell, Column } from './columns';

export async function* writeCsv(
  columns: Column[],
  chunks: AsyncIterable<Cell[][]>,
): AsyncGenerator<string> {
  // Without the byte order mark, Excel does not read the file as UTF-8.
  yield `\uFEFF${toCsv([columns.map(({ heading }) => heading)])}`;
  for await (const rows of chunks) yield toCsv(rows);
}

function toCsv(rows: Cell[][]): string {
  return stringify(rows, {
    record_delimiter: 'windows',
    escape_formulas: true,
    cast: { string: keepInOneCell, object: ({ local }) => String(local) },
  });
}

/**
 * A spreadsheet set to another separator ignores our quotes, and begins a new cell at a line break,
 * tab or semicolon inside the text. What follows those must not be a formula either.
 */
function keepInOneCell(text: string): string {
  return text
    .replace(/[\s\p{Cc}]+/gu, ' ')
    .trim()
    .replace(/;(?=[ "]*[=+\-@＝＋－＠])/g, ";'");
}
