import {
  amountConcern,
  fields,
  formatAmount,
  formatAnswer,
  rounded,
  type Amount,
  type Dosing,
} from '@ems/chart';
import { addingAfter, doubt, leavingOut, standingBy, type Doubt } from '../doubts';
import type { Item } from '../entries';
import type { DrugPiece } from '../grammar/drug-details';
import { isEntryOf } from '../grammar/piece';
import { keysOf } from '../text/words';
import {
  allergicReasons,
  otherDrugsRoutes,
  plainAmounts,
  plainRoutes,
  standInLimits,
} from '../vocabulary/slip-guards';
import type { Vocabulary } from '../vocabulary/vocabulary';
import { nearest, type Line } from './line';

const routeLabel = (route: string): string => formatAnswer(fields.medications.route, route, {});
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

/** "Albuterol and atrovent via neb" is one nebulizer. Other routes may be the last drug's alone. */
export function shareRoutes(line: Line): void {
  for (let at = line.length - 1; at >= 0; at -= 1) shareRoute(line, at);
}

function shareRoute(line: Line, at: number): void {
  const piece = line[at];
  if (!isEntryOf(piece, 'medication') || piece.entry.route) return;
  const link = nearest(line, at, 1);
  const next = line[line[link]?.kind === 'join' ? nearest(line, link, 1) : link];
  const route = isEntryOf(next, 'medication') ? next.entry.route : undefined;
  if (!route) return;
  const onlyRoute = plainRoutes[piece.entry.item.code];
  if (route === 'Neb' && onlyRoute === 'Neb') piece.entry.route = route;
  else if (line[link]?.kind === 'join' && routesOf(piece.entry.item).includes(route)) {
    const shared = addingAfter(piece, route, routeLabel(route));
    piece.doubts.push(doubt(piece, 'By which route was § given? Add it.', shared));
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

function routesOf({ code, dosing }: Item): string[] {
  const usual = dosing?.usual.map(({ route }) => route) ?? [];
  return [...usual, ...(plainRoutes[code] ?? otherDrugsRoutes).split(' ')];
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
  if (isUnrecordable(dose)) return [doubt(piece, 'The dose in § cannot be recorded. Correct it.')];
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

function isUnrecordable(dose: number): boolean {
  const { accepted, decimals } = fields.medications.dose;
  return dose < accepted.min || dose > accepted.max || Number(dose.toFixed(decimals)) !== dose;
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

const masses = ['mcg', 'mg', 'g'];

function unitConcern({ unit }: Amount, { max }: Dosing, { label }: Item): string | undefined {
  if (max.length === 0) return `The agency has set no limit for ${label}, so check the dose.`;
  const isLike = (it: Amount): boolean =>
    it.unit === unit || [it.unit, unit].every((one) => masses.includes(one));
  if (max.some(isLike)) return undefined;
  return unit === 'mL'
    ? 'A volume does not say how much drug was given.'
    : `${label} is not usually measured in that unit.`;
}

/** Below this share of the smallest usual dose, even an infant's is unlikely. */
const SMALLEST_SHARE = 1 / 40;

function smallnessConcern({ dose, unit }: Amount, { usual }: Dosing): string | undefined {
  const doses = usual.filter((it) => it.unit === unit).map((it) => it.dose);
  if (doses.length === 0) return undefined;
  const smallest = Math.min(...doses);
  if (rounded(dose * 10, 3) === smallest) return 'That is a tenth of a usual dose.';
  return dose < smallest * SMALLEST_SHARE ? 'That is far below a usual dose.' : undefined;
}

function routeConcern(
  { dose, unit }: Amount,
  { entry }: DrugPiece,
  isForAllergy: boolean,
): string | undefined {
  const { item, route } = entry;
  if (!route) return undefined;
  if (!routesOf(item).includes(route)) return `${item.label} is not usually given by that route.`;
  const code = item.code.startsWith('EPINEPHRINE') ? 'EPINEPHRINE' : item.code;
  if (code === 'EPINEPHRINE' && isForAllergy && ['IV', 'IO'].includes(route)) {
    return 'That is epinephrine into a vein for a patient with a pulse.';
  }
  const plain = plainAmounts[code];
  const [size, sizeUnit] = unit === 'mcg' ? [dose / 1000, 'mg'] : [dose, unit];
  const bands = plain?.unit === sizeUnit ? plain.byRoute[route] : undefined;
  const fits = !bands || bands.some(([min, max]) => size >= min && size <= max);
  return fits ? undefined : 'That is an unusual amount for the route.';
}
