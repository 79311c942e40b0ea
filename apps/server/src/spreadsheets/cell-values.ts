import type { Choice } from '@ems/chart';
import { OperatorError } from '../operator-error';

/** Why a cell cannot be understood, and what to put there instead. */
export class CellProblem extends OperatorError {}

/** What is left of a heading or a word when case, spaces and punctuation are ignored. */
export function keyOf(text: string): string {
  return text
    .normalize('NFKC')
    .toLowerCase()
    .replace(/[^\p{L}\p{N}%]/gu, '');
}

/** Other words that people use for each value. */
type Aliases<V extends string> = Partial<Record<V, readonly string[]>>;

export function findChoice<V extends string>(
  choices: readonly Choice<V>[],
  cell: string,
  aliases: Aliases<V> = {},
): V | undefined {
  const key = keyOf(cell);
  return choices.find(({ value, label }) =>
    [value, label, ...(aliases[value] ?? [])].some((word) => keyOf(word) === key),
  )?.value;
}

export function oneOf<V extends string>(
  choices: readonly Choice<V>[],
  aliases?: Aliases<V>,
): (cell: string) => V {
  return (cell) => {
    const value = findChoice(choices, cell, aliases);
    if (value !== undefined) return value;
    const labels = choices.map(({ label }) => label).join('; ');
    throw new CellProblem(`“${cell}” is not one of: ${labels}`);
  };
}

export function choicesFrom<V extends string>(labels: Record<V, string>): Choice<V>[] {
  return Object.entries<string>(labels).map(([value, label]) => ({ value: value as V, label }));
}

const answers = choicesFrom({ yes: 'Yes', no: 'No' });
const answerAliases = {
  yes: ['y', 'true', '1', 'x', 'active'],
  no: ['n', 'false', '0', 'inactive', 'revoked', 'retired'],
};

export const isYes = (cell: string): boolean => oneOf(answers, answerAliases)(cell) === 'yes';

export const isNo = (cell = ''): boolean => findChoice(answers, cell, answerAliases) === 'no';

/** The entries of a cell. A comma between digits is part of a number, as in "Epi 1:10,000". */
export function entriesOf(cell: string): string[] {
  return cell
    .split(/[;|\n]/.test(cell) ? /[;|\n]/ : /(?<!\d),|,(?!\d)/)
    .map((entry) => entry.trim())
    .filter(Boolean);
}

/** For a code that a spreadsheet may have taken for a number. */
export function codeText(cell: string): string {
  if (/^\d([.,]\d+)?E\+\d+$/i.test(cell)) {
    throw new CellProblem(
      `The spreadsheet has shortened this to ${cell}. Format the column as text and enter it again.`,
    );
  }
  return cell.replace(/^(\d+)\.0+$/, '$1');
}

/** Puts back the zeros that a spreadsheet drops from the front. No ZIP code has more than two. */
export function zipCode(cell: string): string {
  const [, zip, plusFour] = /^(\d{3,5}?)(?:[-– ]?(\d{4}))?$/.exec(codeText(cell)) ?? [];
  if (!zip) throw new CellProblem(`“${cell}” is not a ZIP code of five or nine digits`);
  return [zip.padStart(5, '0'), plusFour].filter(Boolean).join('-');
}
