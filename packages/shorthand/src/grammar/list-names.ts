import type { Item, ListedEntry, ListKind } from '../entries';
import type { Word } from '../text/words';
import type { ItemRole } from '../vocabulary/senses';
import { acuteConditions } from '../vocabulary/slang';
import { isBreak, type Cursor } from './cursor';
import { duration, itemNamed } from './details';
import type { EntryPiece } from './piece';

export type ListedPiece = EntryPiece<ListedEntry> & { item?: Item };
type Place = NonNullable<ListedEntry['pick']>['list'];

/** Where each list's names are looked for, in order. One with no place is kept as free text. */
const sources: Record<ListKind, [ItemRole, Place?][]> = {
  history: [['condition', 'conditions']],
  homeMed: [['home', 'homeMeds']],
  allergy: [['drugAllergy', 'allergies'], ['otherAllergy', 'otherAllergies'], ['home'], ['given']],
};

export const belongsTo = (list: ListKind, word: Word | undefined): boolean =>
  sources[list].some(([role]) => word?.[role]);

export const isAcute = (word: Word | undefined): boolean =>
  acuteConditions.includes(word?.condition?.[0]?.code ?? '');

export function nameIn(list: ListKind, cursor: Cursor): ListedPiece | undefined {
  const word = cursor.takeIf((it) => belongsTo(list, it));
  const [role, place] = sources[list].find(([it]) => word?.[it]) ?? [];
  if (!word || !role) return undefined;
  const { item, doubts } = itemNamed(word, word[role] ?? []);
  if (!item) return undefined;
  const entry: ListedEntry = { kind: list, label: item.label };
  if (place) entry.pick = { list: place, code: item.code };
  if (list === 'allergy') entry.classes = item.classes;
  return { kind: 'entry', ...cursor.since(word), entry, item, isBare: true, doubts };
}

/** "2019", "in 2019", "two years ago". */
export function whenInThePast(cursor: Cursor): boolean {
  if (duration(cursor)) {
    const isLong = /^(y|mo|w)/.test(cursor.peek(-1)?.text ?? '');
    cursor.takeIf((word) => word.text === 'ago');
    return isLong;
  }
  if (cursor.takeIf((word) => word.text === 'last year')) return true;
  const isLinked = cursor.takeIf((word) => ['in', 'since', '('].includes(word.text)) !== undefined;
  if (!cursor.number((value) => value > 1940 && value < 2100)) return false;
  // "MI 2019 aspirin 324" may hold a time.
  return isLinked || isBreak(cursor.peek()) || cursor.sees('and') || !!cursor.peek()?.condition;
}
