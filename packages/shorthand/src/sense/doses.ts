import { amountConcern, fields, formatAmount, parseNumber, type Dosing } from '@ems/chart';
import { addingAfter, doubt, leavingOut, standingBy, type Doubt } from '../doubts';
import type { Item } from '../entries';
import type { DrugPiece } from '../grammar/drug-details';
import { isEntryOf } from '../grammar/piece';
import { keysOf } from '../text/words';
import { allergicReasons, standInLimits } from '../vocabulary/slip-guards';
import type { Vocabulary } from '../vocabulary/vocabulary';
import { nearest, type Line } from './line';
import { routeLabel } from './routes';
import { unitConcern, smallnessConcern, routeConcern } from './dose-concerns';

const CONFIRM = 'Correct it, or say that it is right.';

/** Settles each drug's concentration, and asks about any dose that is unsafe. */
export function checkDoses(line: Line, vocabulary: Vocabulary, text: string): void {
  const isForAllergy = allergicReasons.test(text);
  let previous: DrugPiece | undefined;

  for (const [at, piece] of line.entries()) {
    if (!isEntryOf(piece, 'medication')) continue;
    const before = line[nearest(line, at, -1, 'verb')];
    // An "in" or "I'm" that the grammar could not place may have been the route.
    const next = line[at + 1];
    if (next?.kind === 'filler') piece.hintedRoute ??= next.word.route ?? next.word.hintedRoute;
    const isLoose =
      next?.kind === 'filler' &&
      next.word.route &&
      [undefined, 'break', 'clock'].includes(line[at + 2]?.kind);
    if (isLoose && piece.entry.route)
      piece.doubts.push(doubt(next, 'Is § a second route? Leave only one.', leavingOut(next)));
    const isLater = before?.kind === 'break' && before.strength === 'then';
    piece.doubts.push(
      ...settleStrength(piece, vocabulary),
      ...furtherDoseDoubts(piece, previous, isLater),
    );
    if (piece.doubts.length === 0)
      piece.doubts.push(...doseDoubts(piece, isForAllergy).slice(0, 1));
    previous = piece;
  }
}

function settleStrength(piece: DrugPiece, { items }: Vocabulary): Doubt[] {
  const { strength, entry } = piece;
  if (!strength) return [];
  const codes = [entry.item.code, ...(entry.item.concentrations ?? [])];
  const hasStrength = (name: string): boolean => keysOf(name).includes(strength);
  const exact = items.given.find(
    ({ code, synonyms }) => codes.includes(code) && synonyms.some(hasStrength),
  );
  if (exact) entry.item = exact;
  return exact ? [] : [doubt(piece, 'The concentration in § is not one of this drug’s. Check it.')];
}

function furtherDoseDoubts(
  piece: DrugPiece,
  previous: DrugPiece | undefined,
  isLater: boolean,
): Doubt[] {
  if (!piece.isFurtherDose) return [];
  const { at, route, item } = piece.entry;
  const isPlain = (at !== previous?.entry.at || isLater) && (route || !previous?.entry.route);
  if (isPlain && previous?.entry.dose !== undefined) return [];
  return [
    doubt(piece, `Is § another dose of ${item.label}? Write the drug, the route and the time.`),
  ];
}

function dosingOf({ code, dosing }: Item): Dosing {
  const max = dosing?.max.length ? dosing.max : (standInLimits[code] ?? []);
  return { usual: dosing?.usual ?? [], max, reviewed: false };
}

function doseDoubts(piece: DrugPiece, isForAllergy: boolean): Doubt[] {
  const { item, dose, unit, route } = piece.entry;
  const dosing = dosingOf(item);
  if (dose === undefined) {
    const usual = dosing.usual.filter((it) => !route || it.route === route);
    const choices = usual.map((it) => {
      const words = `${it.dose} ${it.unit}`;
      const way = it.route === 'BVM' ? 'via BVM' : routeLabel(it.route);
      return addingAfter(
        piece,
        route ? words : `${words} ${way}`,
        `${formatAmount(it)} ${routeLabel(it.route)}`,
      );
    });
    return [doubt(piece, 'How much § did you give? Add the dose and its unit.', ...choices)];
  }
  if (parseNumber(fields.medications.dose, String(dose)).problem)
    return [doubt(piece, 'The dose in § cannot be recorded. Correct it.')];
  if (unit === 'mL' && item.concentrations) {
    return [doubt(piece, 'Add the concentration to §, or write the dose by weight.')];
  }
  if (!route && piece.hintedRoute) {
    const label = routeLabel(piece.hintedRoute);
    return [doubt(piece, 'Add the route of §.', addingAfter(piece, label, label))];
  }
  const meant = unit ?? onlyLikelyUnit(piece, dosing);
  if (!meant) {
    const units = new Set(dosing.max.map((it) => it.unit).filter((it) => !it.includes('/')));
    const choices = [...units].map((it) =>
      addingAfter(piece.amount ?? piece, it, formatAmount({ dose, unit: it })),
    );
    return [doubt(piece, 'Add the unit to the dose in §.', ...choices)];
  }

  const amount = { dose, unit: meant };
  // One answer settles them all, so the question names them all.
  const concern = [
    amountConcern(amount, dosing) ??
      unitConcern(amount, dosing, item) ??
      smallnessConcern(amount, dosing),
    routeConcern(amount, piece, isForAllergy),
  ]
    .filter(Boolean)
    .join(' ');
  return concern && !piece.isChecked
    ? [doubt(piece, `§: ${concern} ${CONFIRM}`, standingBy(piece))]
    : [];
}

/** The unit to check a bare number by. It is never recorded. */
function onlyLikelyUnit(
  { entry, isCounted }: DrugPiece,
  { usual, max }: Dosing,
): string | undefined {
  const { item, dose = 0, route } = entry;
  // "1 of epi" is as likely a milliliter, and "O2 15" a saturation mistyped.
  if ((item.concentrations && route !== 'IM') || (!route && (isCounted || item.code === 'OXYGEN')))
    return undefined;
  const known = (usual.length > 0 ? usual : max).filter(({ unit }) => !unit.includes('/'));
  const reach = usual.length > 0 ? 4 : 25;
  const units = new Set(
    known.filter((it) => dose >= it.dose / reach && dose <= it.dose * 1.01).map((it) => it.unit),
  );
  return units.size === 1 ? [...units][0] : undefined;
}
