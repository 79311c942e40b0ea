import { fields, formatAnswer } from '@ems/chart';
import { addingAfter, doubt } from '../doubts';
import type { Item } from '../entries';
import { isEntryOf } from '../grammar/piece';
import { otherDrugsRoutes, plainRoutes } from '../vocabulary/slip-guards';
import { nearest, type Line } from './line';

export const routeLabel = (route: string): string =>
  formatAnswer(fields.medications.route, route, {});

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

export function routesOf({ code, dosing }: Item): string[] {
  const usual = dosing?.usual.map(({ route }) => route) ?? [];
  return [...usual, ...(plainRoutes[code] ?? otherDrugsRoutes).split(' ')];
}
