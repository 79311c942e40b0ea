import type { Reading } from './entries';

/** Up to a mark with a space after it, so that `0.5` and `1:10,000` stay whole. */
const clause = /.+?(?:[,;.](?=\s)|$)/gs;

/**
 * The clauses that hold unused words, as they were written. The others are charted in full, and a
 * copy in a note would outlive any correction to them.
 */
export function remarksIn(text: string, { unused }: Reading): string {
  return [...text.matchAll(clause)]
    .filter(({ 0: words, index }) =>
      unused.some(({ start, end }) => start < index + words.length && end > index),
    )
    .map(([words]) => words)
    .join('')
    .trim()
    .replace(/[,;]$/, '');
}
