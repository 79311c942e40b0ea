import type { Item, ListKind } from '../entries';
import type { Word } from '../text/words';
import type { Vocabulary } from '../vocabulary/vocabulary';
import { aside, otherPatient } from './asides';
import { callTime } from './call-time';
import { clock } from './clock';
import { Cursor, hasTag } from './cursor';
import { drug, furtherDose } from './drug';
import { belongsTo } from './list-names';
import { listed } from './lists';
import { isEntryOf, type Piece } from './piece';
import { procedure } from './procedure';
import { singleWord } from './single-word';
import { impliedHeading, unplaced } from './unheaded';
import { vital } from './vitals';

/** What earlier phrases mean for the next one. */
interface Context {
  /** The list whose heading still holds. */
  list?: ListKind;
  hasItem?: boolean;
  /** The drug that a bare amount would be a further dose of. */
  drug?: Item;
}

/**
 * Cuts the line into phrases. At each word the first rule that matches wins.
 *
 *     line = {listed | vital | drug | procedure | further dose | call time | clock | aside | word}
 */
export function piecesOf(words: readonly Word[], vocabulary: Vocabulary): Piece[] {
  const cursor = new Cursor(words);
  const pieces: Piece[] = [];
  let context: Context = {};
  for (let word = cursor.peek(); word; word = cursor.peek()) {
    const piece =
      otherPatient(cursor) ??
      listed(cursor, context.list) ??
      vital(cursor) ??
      drug(cursor, vocabulary) ??
      procedure(cursor, vocabulary) ??
      (context.drug && furtherDose(cursor, context.drug)) ??
      callTime(cursor) ??
      clock(cursor) ??
      impliedHeading(cursor, context.list) ??
      aside(cursor, context.list) ??
      unplaced(cursor) ??
      singleWord(cursor, word, context.list);
    pieces.push(piece);
    context = contextAfter(piece, context, cursor.peek());
  }
  return pieces;
}

function contextAfter(piece: Piece, context: Context, next: Word | undefined): Context {
  if (piece.kind === 'heading') return { list: piece.list };
  if (isEntryOf(piece, 'medication')) return { drug: piece.entry.item };
  if (piece.kind !== 'entry')
    return endsList(piece, context, next) ? { drug: context.drug } : context;
  return piece.entry.kind === context.list ? { list: context.list, hasItem: true } : {};
}

function endsList(piece: Piece, { list, hasItem }: Context, next: Word | undefined): boolean {
  switch (piece.kind) {
    case 'verb':
    case 'clock':
      return true;
    case 'cue':
      return piece.cue === 'refused';
    case 'break': {
      const mayGoOn = piece.word.text === ';' && list && belongsTo(list, next) && !next?.given;
      return piece.strength !== 'comma' && !mayGoOn;
    }
    case 'filler':
      // "Hx HTN, now in AF" has come back to today.
      return (
        hasItem === true &&
        (['now', 'currently', 'in', 'is'].includes(piece.word.text) ||
          hasTag(piece.word, 'another'))
      );
    default:
      return false;
  }
}
