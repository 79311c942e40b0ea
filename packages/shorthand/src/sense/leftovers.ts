import { addingAfter, doubt, leavingOut, replacing, spanning, type Doubt } from '../doubts';
import { hasTag } from '../grammar/cursor';
import type { Piece } from '../grammar/piece';

import { namesLike } from '../vocabulary/near-names';
import type { Cue } from '../vocabulary/senses';
import type { Vocabulary } from '../vocabulary/vocabulary';
import { clausesOf, isCue, isEntry, isTreatmentPiece, type Line } from './line';

const UNBOUND = 'What does § rule out? Put it right before that, with a comma on each side.';
const WHICH = 'Which treatment does § go with? Put it right after that one, then a comma.';
const WHO = 'If someone else gave it before you arrived, add “PTA”. If not, use the form.';

const cueQuestions: Record<Cue, string> = {
  no: UNBOUND,
  notDone: UNBOUND,
  refused: UNBOUND,
  plan: '§ sounds like a plan. Write only what has been done.',
  unsure: '§ leaves it uncertain. Write only what you are sure of.',
  correction: '§ sounds like a correction. Leave only the right words.',
  past: '§ points to another time. Write the clock time, or take it out.',
  stopped: '§ cannot be charted from here. Take it out, and use the entry’s form.',
  again: '§ leans on an earlier entry. Write the drug and the dose in full.',
  otherPatient: '§ may be another patient. Open their chart, or take it out.',
  priorToArrival: WHICH,
  relative: `Is this about §, or done by them? ${WHO}`,
  outsider: `Was this done by §? ${WHO}`,
  selfGiven: `§ says that the crew did not give it. ${WHO}`,
  partner: WHICH,
};

const denials: readonly Cue[] = ['no', 'notDone', 'refused'];

/** Looking for near names is slow, so only the first few unknown words get them. */
const MOST_SUGGESTED = 3;

type Stray = Piece & { kind: 'stray' };

/** "No shock advised" need not be understood word for word, if it holds no number and no doubt. */
function isPlainDenial(clause: Piece[]): boolean {
  const hasVerb = clause.some(({ kind }) => kind === 'verb');
  const isEvent = hasVerb || clause.some(({ kind }) => kind === 'clock');
  const hasLooseNo = clause.some((piece) => isCue(piece, 'no'));
  const denies = (piece: Piece): boolean =>
    piece.kind === 'denial' ||
    piece.kind === 'dropped' ||
    isCue(piece, ...denials) ||
    (isCue(piece, 'relative', 'outsider') && !isEvent);
  const unsettles = (piece: Piece): boolean =>
    (piece.kind === 'stray' && /\d/.test(piece.word.text)) ||
    isCue(piece, 'unsure', 'correction') ||
    (piece.kind === 'clock' && piece.doubts.length > 0) ||
    // "No BP" and "no meds or allergies" may each be a fact to chart.
    (piece.kind === 'stray' && piece.word.vital !== undefined && hasLooseNo && !hasVerb) ||
    (piece.kind === 'heading' && piece.list === 'allergy');
  return clause.some(denies) && !clause.some(unsettles);
}

/** A question for every word that no rule has accounted for, and those that the rules raised. */
export function doubtsOf(line: Line, vocabulary: Vocabulary): Doubt[] {
  const chartsNothing = !line.some(isEntry);
  const clauses = clausesOf(line)
    .map((clause) => clause.flatMap((at) => line[at] ?? []))
    .filter((clause) => !(chartsNothing && isPlainDenial(clause)));
  const doubts: Doubt[] = [];
  for (const clause of clauses) {
    let run: Stray[] = [];
    clause.forEach((piece, at) => {
      if (piece.kind === 'cue') doubts.push(cueDoubt(piece.cue, piece, clause));
      if (piece.kind === 'join' && piece.isOr) doubts.push(doubt(piece, cueQuestions.unsure));
      if (piece.kind !== 'stray') return;
      run.push(piece);
      if (clause[at + 1]?.kind === 'stray') return;
      const isSuggested = run[0]?.word.isUnknown && doubts.length < MOST_SUGGESTED;
      doubts.push(strayDoubt(run, isSuggested ? nearNamesOf(run, vocabulary) : []));
      run = [];
    });
    const last = clause.findLast(({ kind }) => kind !== 'filler');
    if (chartsNothing && last?.kind === 'verb' && last.isGiving) {
      doubts.push(doubt(last, 'Add the drug and the dose after §.'));
    }
  }
  return [...doubts, ...clauses.flat().flatMap((piece) => piece.doubts)];
}

/** A word before a dose is most likely a drug. */
function nearNamesOf([first, second]: Stray[], { items }: Vocabulary): string[] {
  const among = second?.word.value === undefined ? Object.values(items).flat() : items.given;
  return namesLike(first?.word.text ?? '', among);
}

function cueDoubt(cue: Cue, piece: Piece, clause: Piece[]): Doubt {
  const isActor =
    ['relative', 'outsider', 'selfGiven'].includes(cue) && clause.some(isTreatmentPiece);
  const answers = isActor ? [addingAfter(clause.at(-1) ?? piece, 'PTA', 'Before we arrived')] : [];
  return doubt(piece, cueQuestions[cue], ...answers);
}

function strayDoubt(run: Stray[], nearNames: string[]): Doubt {
  const [first] = run as [Stray];
  const words = run.map(({ word }) => word);
  const span = spanning(first, run.at(-1) ?? first);
  const corrections = nearNames.map((name) => replacing(first, name));
  if (words.some((word) => hasTag(word, 'container'))) {
    return doubt(span, '§ does not say how much was given. Write the dose and its unit.');
  }
  if (words.some((word) => word.value !== undefined || (word.isUnknown && /\d/.test(word.text)))) {
    const message = 'What is §? Give each number one label, such as “HR 72” or “aspirin 324 mg”.';
    return doubt(span, message, ...corrections);
  }
  if (first.isInList) {
    const asTyped = replacing(
      span,
      `"${words.map(({ text }) => text).join(' ')}"`,
      'Keep it as typed',
    );
    const message = '§ is not in the list. Correct it, or put it in quotes to keep it as typed.';
    return doubt(span, message, ...corrections, asTyped, leavingOut(span));
  }
  const isLabel = words.length === 1 && first.word.vital !== undefined;
  const message = isLabel
    ? 'Add the value after §.'
    : '§ was not understood. Correct it, or leave it out.';
  return doubt(span, message, ...corrections, leavingOut(span));
}
