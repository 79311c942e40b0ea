import { doubt } from '../doubts';
import type { ListKind } from '../entries';
import type { Word } from '../text/words';
import type { Tag } from '../vocabulary/senses';
import { hasTag, isBreak, type Cursor } from './cursor';
import type { Piece } from './piece';

// prettier-ignore
const smallWords: Tag[] = [
  'filler', 'patient', 'copula', 'has', 'another', 'bracket', 'quote', 'at', 'of', 'to', 'on', 'in',
  'with', 'via', 'reason',
];

/** A word that no longer rule took. */
export function singleWord(cursor: Cursor, word: Word, list: ListKind | undefined): Piece {
  const [before, next] = [cursor.peek(-1), cursor.peek(1)];
  cursor.index += 1;
  const { start, end } = word;
  const is = (...tags: Tag[]): boolean => hasTag(word, ...tags);

  const strength = (['comma', 'stop', 'then'] as const).find((tag) => is(tag));
  if (strength) return { start, end, doubts: [], kind: 'break', strength, word };
  if (is('nkda')) return { start, end, doubts: [], kind: 'entry', entry: { kind: 'nkda' } };
  if (
    is('atHome') &&
    (list === 'homeMed' || (next?.heading ?? cursor.peek(1)?.heading) === 'homeMed')
  )
    return { start, end, doubts: [], kind: 'filler', word };
  if (word.cue) return { start, end, doubts: [], kind: 'cue', cue: word.cue, word };
  const isOfThePast =
    (is('ofThePast') && list !== 'history') || (word.text === 'normal' && next?.vital);
  if (isOfThePast) return { start, end, doubts: [], kind: 'cue', cue: 'past', word };
  // "All" is short for allergies only where a phrase begins.
  const isPlainAll = word.text === 'all' && before?.tags && !isBreak(before) && !before.cue;
  if (word.heading && !isPlainAll)
    return { start, end, doubts: [], kind: 'heading', list: word.heading, word };
  if (is('or', 'and') || (is('slash') && next?.value === undefined)) {
    return { start, end, doubts: [], kind: 'join', isOr: is('or') };
  }
  if (is('gave', 'done', 'complains'))
    return { start, end, doubts: [], kind: 'verb', isGiving: is('gave') };
  if (mayBeMisheardDigit(word, before, next)) {
    const message = '§ may be a misheard number. Write the number in digits, or take the word out.';
    return { start, end, kind: 'aside', doubts: [doubt(word, message)] };
  }
  // In a list, a symptom may be an item that the agency's list lacks.
  const mayBeItem =
    list === 'history' || (list !== undefined && hasTag(before, 'and', 'comma') && !is('reaction'));
  if (is('finding', 'rhythm', 'oriented', 'reaction') && !mayBeItem)
    return { start, end, doubts: [], kind: 'finding' };
  const isDescribed = word.vital && word.text.length > 1 && hasTag(next, 'quality', 'finding');
  if (is('quality') || word.side || isDescribed) return { start, end, doubts: [], kind: 'aside' };
  if (is(...smallWords)) return { start, end, doubts: [], kind: 'filler', word };
  return { start, end, doubts: [], kind: 'stray', word, isInList: list !== undefined };
}

/** Dictation writes "ninety to" for 92 and "to fifty" for 250. */
function mayBeMisheardDigit(word: Word, before?: Word, next?: Word): boolean {
  if (!['to', 'too', 'for'].includes(word.text)) return false;
  const followsTens = before?.value !== undefined && before.value % 10 === 0;
  return next?.value !== undefined || (followsTens && next?.vital !== 'pain');
}
