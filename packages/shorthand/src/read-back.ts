import {
  absenceLabels,
  callTimes,
  fields,
  formatAnswer,
  formatDose,
  gcsTotal,
  isAbsence,
  type Row,
} from '@ems/chart';
import type { Entry, InterventionEntry, MedicationEntry, Readings } from './entries';

const listLabels = { history: 'History', homeMed: 'Home medication', allergy: 'Allergy' };

const shortLabels = {
  hr: 'HR',
  rr: 'RR',
  spo2: 'SpO2',
  etco2: 'EtCO2',
  glucoseMgDl: 'Glucose',
  tempC: 'Temp',
  pain: 'Pain',
} as const;

const joined = (parts: (string | number | false | undefined)[], by = ', '): string =>
  parts.filter(Boolean).join(by);

/** An entry in a few words, without its time. */
export function readBack(entry: Entry): string {
  switch (entry.kind) {
    case 'vitals':
      return readingsOf(entry.readings);
    case 'medication': {
      const dose = formatDose({
        id: '',
        dose: entry.dose,
        unit: entry.unit,
        route: entry.route,
      } as Row<'medications'>);
      const over = entry.overMinutes && `over ${entry.overMinutes} min`;
      return joined([joined([entry.item.label, dose, over], ' '), ...circumstancesOf(entry)]);
    }
    case 'intervention': {
      const { item, size, site, joules, attempts, success } = entry;
      return joined([
        item.label,
        joined([size, site, joules && `${joules} J`], ' '),
        attempts && `${attempts} ${attempts === 1 ? 'attempt' : 'attempts'}`,
        success !== undefined && (success ? 'successful' : 'unsuccessful'),
        ...circumstancesOf(entry),
      ]);
    }
    case 'time':
      return callTimes.find(({ key }) => key === entry.field)?.label ?? entry.field;
    case 'nkda':
      return fields.history.nkda.label;
    default:
      return `${listLabels[entry.kind]}: ${entry.label}`;
  }
}

function circumstancesOf({
  notes,
  priorToArrival,
  byOther,
}: MedicationEntry | InterventionEntry): (string | undefined)[] {
  return [notes, priorToArrival ? 'before our arrival' : byOther && 'by someone else'];
}

function pressureOf({ sbp, dbp }: Readings): string {
  const lower = isAbsence(dbp) && `diastolic ${absenceLabels[dbp.absent].toLowerCase()}`;
  if (sbp === undefined) return lower ? `BP ${lower}` : '';
  if (isAbsence(sbp)) return `BP ${absenceLabels[sbp.absent]}`;
  if (typeof dbp === 'number') return `BP ${sbp}/${dbp}`;
  if (dbp?.absent === 'palpated') return `BP ${sbp} by palpation`;
  return joined([`BP ${sbp} systolic`, lower]);
}

function readingsOf(readings: Readings): string {
  const { gcsE, gcsV, gcsM } = readings;
  const shown = (key: keyof Readings): string =>
    formatAnswer(fields.vitals[key], readings[key], {});

  const total = gcsTotal(readings);
  const others = (Object.keys(shortLabels) as (keyof typeof shortLabels)[]).map((key) => {
    const isPlain = typeof readings[key] === 'number' && (key === 'hr' || key === 'rr');
    return (
      readings[key] !== undefined && `${shortLabels[key]} ${isPlain ? readings[key] : shown(key)}`
    );
  });
  return (
    joined([
      pressureOf(readings),
      ...others,
      total && `GCS ${total} (E${gcsE} V${gcsV} M${gcsM})`,
    ]) || 'Vitals'
  );
}
