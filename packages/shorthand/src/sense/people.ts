import { doubt } from '../doubts';
import { isTreatment, type InterventionEntry, type MedicationEntry } from '../entries';
import type { Piece } from '../grammar/piece';
import { type Cue } from '../vocabulary/senses';
import {
  clausesOf,
  isComma,
  isCue,
  isEntry,
  isFiller,
  isListedPiece,
  nearest,
  settle,
  textOf,
  type Line,
} from './line';

/** Rules out what the line says of a relative's health, and passes over one who only reports. */
export function applyOtherPeople(line: Line): void {
  line.forEach((piece, at) => {
    if (!isCue(piece, 'relative', 'outsider') || line[at] !== piece) return;
    if (textOf(line[at - 1]) === 'per' || /^(state|say|said|report)/.test(textOf(line[at + 1]))) {
      return settle(line, at, 'aside');
    }
    const next = line[nearest(line, at, 1, 'cue', 'aside')];
    const isOfHealth = next?.kind === 'heading' || next?.kind === 'finding' || isListedPiece(next);
    if (
      isOfHealth &&
      isCue(piece, 'relative') &&
      !isFiller(line[at - 1], 'via') &&
      !isFiller(line[at - 1], 'in')
    )
      ruleOutHealth(line, at);
  });
}

function ruleOutHealth(line: Line, from: number): void {
  settle(line, from, 'denial');
  let [isPastComma, hasItem] = [false, false];
  for (let at = from + 1, piece = line[at]; piece; piece = line[(at += 1)]) {
    if (isFiller(piece, 'patient') && /^p/.test(textOf(piece))) return;
    if (piece.kind === 'break' && !isComma(piece)) return;
    isPastComma ||= piece.kind === 'break';
    const isNew = isEntry(piece)
      ? !isListedPiece(piece)
      : (isPastComma || hasItem) && piece.kind === 'heading';
    if (isNew) {
      const message = 'Is § about the patient? Put “pt” before it if so.';
      const isWhose =
        !isPastComma || piece.kind === 'heading' || (isEntry(piece) && piece.entry.kind === 'nkda');
      if (isWhose) piece.doubts.push(doubt(piece, message));
      return;
    }
    // A heading with nothing under it is left to raise its question.
    if (
      piece.kind === 'heading' &&
      (isFiller(line[at + 1], 'patient') || line[at + 1]?.kind === 'verb')
    )
      return;
    hasItem ||= isEntry(piece);
    if (isEntry(piece)) settle(line, at, 'dropped');
    else if (!isPastComma && piece.kind !== 'filler' && piece.kind !== 'verb')
      settle(line, at, 'aside');
  }
}

/** Gives "prior to arrival" and "by PD" to the one treatment that they can mean. */
export function applyWhoAndWhen(line: Line): void {
  const treatmentsAt = (indexes: number[]): (MedicationEntry | InterventionEntry)[] =>
    indexes.flatMap((at) => {
      const piece = line[at];
      return isEntry(piece) && isTreatment(piece.entry) ? [piece.entry] : [];
    });
  const clauses = clausesOf(line);
  const inLine = treatmentsAt(clauses.flat());
  const entryCount = line.filter(isEntry).length;

  function bind(
    cues: Cue[],
    apply: (entry: (typeof inLine)[number], piece: Piece) => unknown,
  ): void {
    for (const clause of clauses) {
      const inClause = treatmentsAt(clause);
      const [only, another] = inClause.length > 0 || entryCount > 1 ? inClause : inLine;
      for (const at of only && !another ? clause : []) {
        const piece = line[at];
        if (
          only &&
          piece &&
          isCue(piece, ...cues) &&
          isBeside(line, at, only) &&
          apply(only, piece)
        ) {
          settle(line, at, 'verb');
        }
      }
    }
  }

  bind(['priorToArrival'], (entry) => (entry.priorToArrival = true));
  bind(
    ['relative', 'outsider', 'selfGiven'],
    (entry) => entry.priorToArrival && (entry.byOther = true),
  );
  bind(['partner'], (entry) => (entry.byOther = true));
  bind(['past'], (entry, piece) => entry.priorToArrival && textOf(piece) === 'at home');
}

/** True unless another kind of entry stands between the cue and the treatment. */
function isBeside(line: Line, at: number, treatment: object): boolean {
  const [before, after] = ([-1, 1] as const).map(
    (step) => line[nearest(line, at, step, 'verb', 'aside', 'cue', 'clock', 'break', 'finding')],
  );
  return [before, after].some((piece) => isEntry(piece) && piece.entry === treatment);
}
