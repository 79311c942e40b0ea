import { rounded, type Amount, type Dosing } from '@ems/chart';
import type { Item } from '../entries';
import type { DrugPiece } from '../grammar/drug-details';
import { plainAmounts } from '../vocabulary/slip-guards';
import { routesOf } from './routes';

const masses = ['mcg', 'mg', 'g'];

export function unitConcern(
  { unit }: Amount,
  { max }: Dosing,
  { label }: Item,
): string | undefined {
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

export function smallnessConcern({ dose, unit }: Amount, { usual }: Dosing): string | undefined {
  const doses = usual.filter((it) => it.unit === unit).map((it) => it.dose);
  if (doses.length === 0) return undefined;
  const smallest = Math.min(...doses);
  if (rounded(dose * 10, 3) === smallest) return 'That is a tenth of a usual dose.';
  return dose < smallest * SMALLEST_SHARE ? 'That is far below a usual dose.' : undefined;
}

export function routeConcern(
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
