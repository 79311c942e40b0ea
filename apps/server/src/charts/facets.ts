import { valueOf, type Chart } from '@ems/chart';
import type { ChartFilter } from '@ems/protocol';
import { isOfChart } from '../storage/chart-key';
import type { Db } from '../storage/tables';
import type { FacetRow } from './review-tables';

type Facts = Pick<ChartFilter, 'providerId' | 'unitId' | 'disposition'>;
type Place = Omit<FacetRow, 'facet'>;

/**
 * Those that match the fewest charts come first. A provider on a unit is one facet: crews keep to
 * their units, so most pairs have few charts, which would be slow to find among either's.
 */
export function facetsNamed({ providerId, unitId, disposition }: Facts): string[] {
  const who = [providerId && `p${providerId}`, unitId && `u${unitId}`].join('').toLowerCase();
  return [who, disposition && `d${disposition}`].filter((facet): facet is string => !!facet);
}

export function facetsOf({ authorId, crewIds, unitId, disposition }: Chart): string[] {
  const crew = [authorId, ...(valueOf<readonly string[]>(crewIds) ?? [])];
  const ofCrew = crew.flatMap((providerId) => [{ providerId }, { providerId, unitId }]);
  return [...new Set([...ofCrew, { unitId, disposition }].flatMap(facetsNamed))];
}

export const unitOf = (chart: Chart): string | null => chart.unitId?.toLowerCase() ?? null;

export function facetRows(place: Place, facets: string[]): FacetRow[] {
  return facets.map((facet) => ({ ...place, facet }));
}

export async function removeFacets(
  trx: Db,
  place: Omit<Place, 'callDate'>,
  facets: string[],
): Promise<void> {
  if (facets.length === 0) return;
  await trx
    .deleteFrom('chartFacets')
    .where(isOfChart(place))
    .where('facet', 'in', facets)
    .where('startedMs', '=', place.startedMs)
    .execute();
}
