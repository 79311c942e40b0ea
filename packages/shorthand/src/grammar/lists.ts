import { addingAfter, addingBefore, doubt, leavingOut } from '../doubts';
import type { ListKind } from '../entries';
import { amount, type StatedAmount } from './amount';
import { clock } from './clock';
import { hasTag, isBreak, REACH, type Cursor } from './cursor';
import { reason } from './details';
import { type ListedPiece, belongsTo, isAcute, nameIn, whenInThePast } from './list-names';

/**
 * One name in a list of history, home medications or allergies.
 *
 *     listed = name ("allergy" | "history")
 *            | condition [year] | drug [regimen] | allergen | quoted words      under a heading
 *            | drug [dose] how often
 */
export function listed(cursor: Cursor, open: ListKind | undefined): ListedPiece | undefined {
  const first = cursor.peek();
  const underHeading = { history: condition, homeMed: homeDrug, allergy: allergen };
  const piece =
    cursor.attempt(() => beforeHeading(cursor, open)) ??
    (open && cursor.attempt(() => underHeading[open](cursor))) ??
    (open && cursor.attempt(() => quoted(cursor, open))) ??
    cursor.attempt(() => takenRegularly(cursor));
  return piece && { ...piece, ...cursor.since(first) };
}

/** "PCN and sulfa allergy". */
function beforeHeading(cursor: Cursor, open: ListKind | undefined): ListedPiece | undefined {
  let ahead = 1;
  const isJoined = (): boolean =>
    hasTag(cursor.peek(ahead), 'and', 'slash') && belongsTo('allergy', cursor.peek(ahead + 1));
  while (!open && ahead < REACH && isJoined()) ahead += 2;
  const [heading, next] = [cursor.peek(ahead), cursor.peek(ahead + 1)];
  const list = hasTag(heading, 'afterName') ? heading?.heading : undefined;
  if (!list || hasTag(next, 'to', 'of')) return undefined;
  // In "meds aspirin allergies penicillin" the heading opens a list of its own.
  const endsHere = isBreak(next) || hasTag(next, 'and') || next?.heading !== undefined;
  const isTaken = open && belongsTo(open, cursor.peek());
  if (isTaken && (!endsHere || heading?.text === 'allergies')) return undefined;
  const piece = nameIn(list, cursor);
  cursor.take('afterName');
  return piece;
}

function condition(cursor: Cursor): ListedPiece | undefined {
  cursor.skip('ofThePast');
  const name = cursor.peek();
  const piece = nameIn('history', cursor);
  if (!piece) return undefined;
  // "Hx MI, AF on the monitor".
  if (
    isAcute(name) &&
    (cursor.sees('quality') || cursor.peek()?.text === 'now' || cursor.peek()?.text === 'rvr')
  ) {
    piece.doubts.push(
      doubt(piece, 'Is § history, or today’s finding? Take out a finding.', leavingOut(piece)),
    );
  }
  const first = cursor.peek();
  const times = cursor.attempt(() => cursor.take('times') && cursor.number((value) => value < 10));
  return (cursor.attempt(() => whenInThePast(cursor)) ?? times)
    ? { ...piece, unused: [cursor.since(first)] }
    : piece;
}

function allergen(cursor: Cursor): ListedPiece | undefined {
  const isFirst = cursor.peek(-1)?.heading !== undefined || hasTag(cursor.peek(-1), 'to');
  const isDrug = cursor.peek()?.given !== undefined;
  const piece = nameIn('allergy', cursor);
  // A drug with a dose, or said to be given, has left the list.
  const isGiven = cursor.sees('gave') || cursor.foresees(() => doseNotTime(cursor));
  return isDrug && isGiven && !isFirst && !leadsToDrug(cursor) ? undefined : piece;
}

const doseNotTime = (cursor: Cursor): StatedAmount | undefined =>
  cursor.foresees(() => clock(cursor) && !cursor.sees('often')) ? undefined : amount(cursor);

/** Whether the verb or amount that comes next is another drug's. */
const leadsToDrug = (cursor: Cursor): boolean =>
  cursor.foresees(() => {
    const isVerb = cursor.take('gave') !== undefined;
    const isLinked = amount(cursor) && (cursor.take('of') ?? cursor.peek(1)?.value === undefined);
    return (isVerb || isLinked) && cursor.peek()?.given;
  });

/**
 *     [amount ["of"]] name [amount] [form] [route] [how often] [reason]
 */
function homeDrug(cursor: Cursor): ListedPiece | undefined {
  const first = cursor.peek();
  const early = doseNotTime(cursor);
  if (early) cursor.skip('of');
  const name = cursor.peek();
  const piece = nameIn('homeMed', cursor);
  if (!piece) return undefined;
  const rest = cursor.peek();
  const stated = early ?? doseNotTime(cursor);
  cursor.take('form');
  const route = cursor.takeIf(
    (word) => word.route && word.text !== 'in' && (stated || !word.procedure),
  );
  const isRegular = [cursor.take('often'), cursor.take('often', 'atHome')].some(Boolean);
  reason(cursor);
  const isUsualDose = piece.item?.dosing?.usual.some(({ dose }) => dose === stated?.dose);
  const isOxygen = piece.item?.code === 'OXYGEN' && !isBreak(cursor.peek());
  const looksGiven =
    route || isUsualDose || isOxygen || (cursor.sees('gave') && !leadsToDrug(cursor));
  if ((name?.given ?? route?.procedure) && looksGiven && !isRegular) {
    const span = cursor.since(first);
    const message =
      'Is § taken at home, or did you give it? Add “at home” after it, or “gave” before it.';
    piece.doubts.push(
      doubt(
        span,
        message,
        addingAfter(span, 'at home', 'Taken at home'),
        addingBefore(span, 'gave', 'I gave it'),
      ),
    );
  }
  return { ...piece, unused: cursor.peek() === rest ? [] : [cursor.since(rest)] };
}

/** "Aspirin 81 daily". "As needed" is not enough, since an order reads the same. */
function takenRegularly(cursor: Cursor): ListedPiece | undefined {
  const early = cursor.take('often');
  const piece = nameIn('homeMed', cursor);
  if (!piece) return undefined;
  amount(cursor);
  cursor.takeIf((word) => word.route === 'PO');
  const often = early ?? cursor.take('often');
  return often && !/prn|needed/.test(often.text) ? piece : undefined;
}

/** A name that the agency's list lacks is kept as typed, once the writer puts it in quotes. */
function quoted(cursor: Cursor, list: ListKind): ListedPiece | undefined {
  const first = cursor.take('quote');
  const words: string[] = [];
  while (
    first &&
    words.length < REACH &&
    cursor.takeIf((word) => !hasTag(word, 'quote') && !word.cue && words.push(word.text))
  );
  if (words.length === 0 || !cursor.take('quote')) return undefined;
  return {
    kind: 'entry',
    ...cursor.since(first),
    entry: { kind: list, label: words.join(' ') },
    isBare: true,
    doubts: [],
  };
}
