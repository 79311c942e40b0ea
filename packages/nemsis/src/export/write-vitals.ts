import { fields, formatDateTime, gcsTotal } from '@ems/chart';
import { etco2Types, MMHG, NO } from './codes';
import type { Draft } from './draft';
import type { Elements } from './elements';
import { groupNames, plainFields, type CareGroup } from './plain-fields';

/** Our crews mark only what came before them. Another vendor's blank says nothing. */
export function writePriorCare(
  draft: Draft,
  group: CareGroup,
  row: { priorToArrival?: boolean },
  into: Elements,
): void {
  const field = fields[group].priorToArrival;
  if (row.priorToArrival === undefined && !draft.chart.imported) draft.set(field.nemsis, NO, into);
  else draft.put(field, row, { into });
}

export function writeVitals(draft: Draft): void {
  const { vitals, imported } = draft.chart;
  for (const set of vitals) {
    const into = draft.elements.addRow(groupNames.vitals);
    const when = set.takenAt ? `${formatDateTime(set.takenAt)} ` : '';
    const narrate = (line: string): void => draft.narrate(`${when}${line}`);
    for (const field of plainFields.vitals) draft.put(field, set, { into, narrate });
    writePriorCare(draft, 'vitals', set, into);
    const unit = imported?.etco2Units[set.id];
    const type = unit ? etco2Types[unit] : MMHG;
    draft.put(fields.vitals.etco2, set, {
      into,
      narrate,
      attributes: type ? { ETCO2Type: type } : undefined,
    });
    draft.set('eVitals.23', gcsTotal(set)?.toString(), into);
  }
}
