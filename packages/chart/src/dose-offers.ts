import { isChild } from './age';
import { valueOf } from './answer';
import type { Chart } from './chart';
import type { Dosing } from './pick-lists';
import { lastDoseOf } from './timeline';

type DoseOffer = Dosing['usual'][number] & { isRepeat: boolean };

/** The dose last given, then the agency's usual ones. Those are adults', so a child gets none. */
export function doseOffers(
  drug: { code: string; dosing?: Dosing },
  chart: Chart,
  last = lastDoseOf(chart, drug.code),
): DoseOffer[] {
  const [dose, unit, route] = [
    valueOf<number>(last?.dose),
    last?.unit,
    valueOf<string>(last?.route),
  ];
  const repeat = dose && unit && route ? [{ dose, unit, route, isRepeat: true }] : [];
  const usual = (isChild(chart) ? [] : (drug.dosing?.usual ?? []))
    .filter((one) => one.dose !== dose || one.unit !== unit || one.route !== route)
    .map((one) => ({ ...one, isRepeat: false }));
  return [...repeat, ...usual];
}
