import { questionOf } from './doubts';
import type { Reading } from './entries';
import type { Piece } from './grammar/piece';
import { piecesOf } from './grammar/pieces';
import { checkAgreement } from './sense/agreement';
import { applyDenials } from './sense/denials';
import { checkDoses } from './sense/doses';
import { doubtsOf } from './sense/leftovers';
import { isEntry, type Line } from './sense/line';
import { checkMentions } from './sense/mentions';
import { applyOtherPeople, applyWhoAndWhen } from './sense/people';
import { shareRoutes } from './sense/routes';
import { applyTimes } from './sense/timing';
import { checkVitalSets, withVitalSets } from './sense/vital-sets';
import { statedOnly } from './stated-only';
import type { Span } from './text/tokens';
import { wordsOf } from './text/words';
import type { Vocabulary } from './vocabulary/vocabulary';

/** In characters: about a minute of dictation. */
export const MAX_LINE_LENGTH = 1_000;

const MOST_QUESTIONS = 5;

/** Reads a typed or dictated line. It keeps no state, so it can run on every keystroke. */
export function readLine(text: string, vocabulary: Vocabulary): Reading {
  if (text.length > MAX_LINE_LENGTH) {
    const message = `The line is over ${MAX_LINE_LENGTH} characters. Enter it in shorter parts.`;
    return { entries: [], questions: [{ message }], unused: [] };
  }
  const phrases = piecesOf(wordsOf(text, vocabulary.phrases), vocabulary);
  applyOtherPeople(phrases);
  applyDenials(phrases);
  applyWhoAndWhen(phrases);
  const line = withVitalSets(phrases);
  shareRoutes(line);
  applyTimes(line);
  checkDoses(line, vocabulary, text);
  checkVitalSets(line);
  checkMentions(line);
  checkAgreement(line);

  const doubts = doubtsOf(line, vocabulary);
  const questions = doubts.slice(0, MOST_QUESTIONS).map((it) => questionOf(it, text));
  return {
    entries: line.filter(isEntry).map(({ entry }) => statedOnly(entry)),
    questions: [...new Map(questions.map((it) => [it.message, it])).values()],
    unused: unusedIn(line, text),
  };
}

const unusedKinds: readonly Piece['kind'][] = [
  'cue',
  'stray',
  'finding',
  'aside',
  'denial',
  'dropped',
];

/** Joins neighbours, with the small words between them, into one stretch. */
function unusedIn(line: Line, text: string): Reading['unused'] {
  const stretches: Span[] = [];
  let open: Span | undefined;
  for (const piece of line) {
    if (unusedKinds.includes(piece.kind)) {
      if (open) open.end = piece.end;
      else stretches.push((open = { start: piece.start, end: piece.end }));
    } else if (piece.kind !== 'filler' && piece.kind !== 'verb') open = undefined;
    if (isEntry(piece)) stretches.push(...(piece.unused ?? []));
  }
  return stretches
    .sort((a, b) => a.start - b.start)
    .map(({ start, end }) => ({ start, end, text: text.slice(start, end) }));
}
