import type { ListKind } from '../entries';
import { amount } from './amount';
import { clock } from './clock';
import { hasTag, type Cursor } from './cursor';
import { duration, reason, site } from './details';
import type { Piece } from './piece';

/** "Pt 2", unless the number is an age or a dose. */
export function otherPatient(cursor: Cursor): Piece | undefined {
  return cursor.attempt((): Piece | undefined => {
    const word = cursor.takeIf((it) => ['pt', 'patient', 'pt.'].includes(it.text));
    if (!word || !cursor.number((value) => value < 10 && Number.isInteger(value))) return undefined;
    if (cursor.peek()?.unit || cursor.sees('of', 'age', 'outOfTen')) return undefined;
    return { kind: 'cue', cue: 'otherPatient', word, ...cursor.since(word), doubts: [] };
  });
}

/**
 * What is understood and not charted.
 *
 *     aside = age | weight | "ETA" number | "A&O x" number | duration | reason | site
 *           | "after" (drug | procedure)
 */
export function aside(cursor: Cursor, list: ListKind | undefined): Piece | undefined {
  const first = cursor.peek();
  const number = (): unknown => cursor.number((value) => value < 1000);

  function measure(): unknown {
    if (!cursor.take('measure')) return false;
    cursor.skip('copula', 'of');
    return number() && (cursor.take('weight', 'minutes', 'timeSpan') ?? true);
  }

  function destination(): unknown {
    if (cursor.take('to')) cursor.skip('filler');
    else if (!first?.text.startsWith('to ')) return false;
    return cursor.take('facility');
  }

  function orientation(): unknown {
    if (!cursor.take('oriented')) return false;
    cursor.take('times');
    return cursor.number((value) => value <= 4);
  }

  /** "Pain 2 after the nitro" only points back at it. */
  function earlierTreatment(): unknown {
    if (list === 'history' || !cursor.take('after')) return false;
    cursor.skip('filler', 'another');
    const name = cursor.takeIf((word) => word.given ?? word.procedure);
    const hasDetails = cursor.foresees(
      () => !clock(cursor) && !hasTag(cursor.peek(1), 'over') && amount(cursor),
    );
    return name && !hasDetails;
  }

  const rules = [
    () => number() && cursor.take('age', 'weight'),
    measure,
    orientation,
    earlierTreatment,
    destination,
    () => duration(cursor),
    () => reason(cursor),
    () => list !== 'history' && site(cursor),
  ];
  const isAside = rules.some((rule) => cursor.attempt(rule));
  return isAside ? { kind: 'aside', ...cursor.since(first), doubts: [] } : undefined;
}
