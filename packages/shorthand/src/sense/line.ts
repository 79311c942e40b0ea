import { spanning } from '../doubts';
import { isListed, isTreatment } from '../entries';
import { hasTag, REACH } from '../grammar/cursor';
import type { EntryPiece, Piece } from '../grammar/piece';
import type { Cue, Tag } from '../vocabulary/senses';

/** The line's phrases. Each pass replaces the ones that it settles, in place. */
export type Line = Piece[];

/** The index of the nearest piece on one side that is not of the kinds passed over. */
export function nearest(
  line: Line,
  from: number,
  step: 1 | -1,
  ...passed: Piece['kind'][]
): number {
  let at = from + step;
  for (let count = 0; count < 2 * REACH; count += 1, at += step) {
    const kind = line[at]?.kind;
    if (kind === undefined || (kind !== 'filler' && !passed.includes(kind))) break;
  }
  return at;
}

export function settle(
  line: Line,
  at: number,
  kind: 'aside' | 'denial' | 'dropped' | 'verb',
): void {
  const piece = line[at];
  if (piece) line[at] = { kind, start: piece.start, end: piece.end, doubts: [] };
}

/** The indexes of each stretch between commas and stops. */
export function clausesOf(line: Line): number[][] {
  const clauses: number[][] = [[]];
  line.forEach((piece, at) =>
    piece.kind === 'break' ? clauses.push([]) : clauses.at(-1)?.push(at),
  );
  return clauses;
}

export const isEntry = (piece: Piece | undefined): piece is EntryPiece => piece?.kind === 'entry';

export const isTreatmentPiece = (piece: Piece | undefined): boolean =>
  isEntry(piece) && isTreatment(piece.entry);

export const isListedPiece = (piece: Piece | undefined): boolean =>
  isEntry(piece) && isListed(piece.entry);

export const isFiller = (piece: Piece | undefined, tag: Tag): boolean =>
  piece?.kind === 'filler' && hasTag(piece.word, tag);

export const isCue = (piece: Piece | undefined, ...cues: Cue[]): boolean =>
  piece?.kind === 'cue' && cues.includes(piece.cue);

export const isComma = (piece: Piece | undefined): boolean =>
  piece?.kind === 'break' && piece.word.text === ',';

export const textOf = (piece: Piece | undefined): string =>
  (piece && 'word' in piece && piece.word?.text) || '';

/** "BP" with no value, or "vitals". */
export const namesVitals = (piece: Piece | undefined): boolean =>
  (piece?.kind === 'stray' && piece.word.vital !== undefined) ||
  /vital|^v\/?s$/.test(textOf(piece));

export function deny(line: Line, at: number): void {
  const piece = line[at];
  if (isEntry(piece))
    line[at] = { kind: 'dropped', ...spanning(piece, piece), denied: piece.entry, doubts: [] };
}
