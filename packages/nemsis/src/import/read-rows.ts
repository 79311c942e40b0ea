import { fields, gcsTotal, pathOf, type Etco2Unit, type VitalSet } from '@ems/chart';
import { etco2Types, keyOf, MMHG, performerRoles, UNNAMED_CREW } from '../export/codes';
import { groupNames, plainFields, type CareGroup } from '../export/plain-fields';
import type { Holder, Reading } from './reading';
import type { Source } from './source';

/** A report with no such care still has one group, filled with Not Values. */
const hasContent = (row: Source): boolean =>
  [...row.entries.values()].some((entries) => entries.some(({ isMapped }) => isMapped));

function readRows(
  reading: Reading,
  from: Source,
  group: CareGroup,
  finish: (source: Source, row: Holder) => void,
): Holder[] {
  return from.rowsOf(groupNames[group]).flatMap((source, position) => {
    const row: Holder = { id: `${group}-${position + 1}` };
    for (const field of [...plainFields[group], fields[group].priorToArrival])
      reading.take(field, source, row);
    finish(source, row);
    return hasContent(source) ? [row] : [];
  });
}

export function readVitals(
  reading: Reading,
  from: Source,
  etco2Units: Record<string, Etco2Unit>,
): Holder[] {
  const { etco2 } = fields.vitals;
  return readRows(reading, from, 'vitals', (source, set) => {
    const total = gcsTotal(set as VitalSet)?.toString();
    if (reading.peek(source, 'eVitals.23')?.text === total) reading.text(source, 'eVitals.23');

    reading.take(etco2, source, set);
    const type = reading.peek(source, etco2.nemsis)?.attributes?.ETCO2Type;
    if (typeof set.etco2 !== 'number' || type === MMHG) return;
    // In the field, it would be read as mmHg.
    reading.apart[pathOf(etco2, set.id)] = set.etco2;
    etco2Units[String(set.id)] = keyOf(etco2Types, type) ?? 'unstated';
    delete set.etco2;
  });
}

export function readTreatments(
  reading: Reading,
  from: Source,
  group: 'medications' | 'interventions',
  rolesNotGiven: string[],
): Holder[] {
  const { performerId, otherPerformer } = fields[group];
  return readRows(reading, from, group, (source, row) => {
    reading.take(otherPerformer, source, row);
    const certLevel = keyOf(performerRoles, row.otherPerformer as string | undefined);
    const id = reading.text(source, performerId.nemsis);
    const code = id ?? (certLevel && `${UNNAMED_CREW}${certLevel}`);
    if (code === undefined) return;
    const known = reading.term('crew', code);
    const term = known ?? { label: id ?? 'Not named', certLevel };
    reading.setTerm('crew', code, term);
    row.performerId = code;
    // The performer's own level says the role, unless the file gives this row another.
    if (certLevel && term.certLevel === certLevel) delete row.otherPerformer;
    else if (row.otherPerformer === undefined && term.certLevel) rolesNotGiven.push(String(row.id));
  });
}
