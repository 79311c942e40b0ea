import { addingBefore, doubt, leavingOut } from '../doubts';
import type { ListKind } from '../entries';
import { hasTag, type Cursor } from './cursor';
import type { Piece } from './piece';
import { type ListedPiece, belongsTo, isAcute, nameIn, whenInThePast } from './list-names';

/**
 * The list that a small word opens, judged by the name that follows.
 *
 *     "has" lasting condition | "had" condition when | "on" home drug | "diabetic"
 */
export function impliedHeading(cursor: Cursor, open: ListKind | undefined): Piece | undefined {
  const first = cursor.peek();
  const list = cursor.attempt((): ListKind | false => {
    const word = cursor.take('has', 'on');
    if (!word)
      return (
        open !== 'history' &&
        !!first?.condition &&
        /(diabet|asthmat|epilept)ic$/.test(first.text) &&
        'history'
      );
    cursor.skip('filler');
    const name = cursor.peek();
    if (hasTag(word, 'on')) {
      const isRunning =
        name?.home?.[0]?.code === 'OXYGEN' || (name?.given && cursor.peek(1)?.value !== undefined);
      return !!name?.home && !isRunning && 'homeMed';
    }
    const isDated = cursor.foresees(() => nameIn('history', cursor) && whenInThePast(cursor));
    return (
      !!name?.condition && (isDated || (!isAcute(name) && !cursor.sees('finding'))) && 'history'
    );
  });
  return list && { kind: 'heading', list, ...cursor.since(first), doubts: [] };
}

const openers: Record<ListKind, [words: string, label: string]> = {
  history: ['hx', 'History'],
  homeMed: ['takes', 'Home medication'],
  allergy: ['allergic to', 'Allergy'],
};

/** A name that no heading explains. */
export function unplaced(cursor: Cursor): ListedPiece | undefined {
  const word = cursor.peek();
  // "AF" alone is a rhythm, but "has AF" may be history.
  const hasOtherSense =
    word?.cue ?? word?.heading ?? (word?.tags && !hasTag(cursor.peek(-1), 'has'));
  if (!word || hasOtherSense) return undefined;
  const lists = (Object.keys(openers) as ListKind[]).filter((list) => belongsTo(list, word));
  const piece = lists[0] && nameIn(lists[0], cursor);
  if (!piece) return undefined;
  const rewrites = lists.map((list) => addingBefore(word, ...openers[list]));
  const words = lists.map((list) => `“${openers[list][0]}”`).join(' or ');
  const asked = doubt(
    word,
    `What is § here? Put ${words} before it.`,
    ...rewrites,
    leavingOut(word),
  );
  return { ...piece, isUnplaced: true, doubts: [asked] };
}
