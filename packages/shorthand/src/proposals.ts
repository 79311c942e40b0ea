import {
  answerOf,
  applyEdit,
  callTimes,
  checkPressureOrder,
  doseConcerns,
  fields,
  formatClock,
  isImplausible,
  patientAge,
  resolveTypedTime,
  timeContext,
  toInstant,
  valueOf,
  type Chart,
  type Field,
  type Instant,
  type OffsetAt,
  type Row,
  type TermLookup,
} from '@ems/chart';
import {
  isTimed,
  type Entry,
  type InterventionEntry,
  type MedicationEntry,
  type Proposal,
  type Readings,
  type TimedEntry,
} from './entries';
import { historyProposal } from './history-proposal';
import { readBack } from './read-back';
import { statedOnly } from './stated-only';

interface ProposalContext {
  chart: Chart;
  nowMs: number;
  offsetAt: OffsetAt;
  newId: () => string;
  lookUp: TermLookup;
}

/** The chart edits that record each entry. Each takes the entries before it as recorded. */
export function proposalsOf(entries: readonly Entry[], context: ProposalContext): Proposal[] {
  const { nowMs, offsetAt, lookUp } = context;
  const now = toInstant(nowMs, offsetAt(nowMs));
  let { chart } = context;
  return entries.map((entry) => {
    const soFar = { ...context, chart };
    const proposal = isTimed(entry)
      ? timedProposal(entry, now, soFar)
      : historyProposal(entry, chart);
    chart = proposal.edits.reduce(
      (edited, edit) => applyEdit(edited, edit, { now, lookUp }),
      chart,
    );
    return proposal;
  });
}

function timeFieldOf(entry: TimedEntry): Field<'instant'> {
  if (entry.kind === 'time')
    return callTimes.find(({ key }) => key === entry.field) ?? callTimes[0];
  if (entry.kind === 'vitals') return fields.vitals.takenAt;
  return entry.kind === 'medication'
    ? fields.medications.givenAt
    : fields.interventions.performedAt;
}

function timedProposal(entry: TimedEntry, now: Instant, context: ProposalContext): Proposal {
  const { chart, newId, lookUp } = context;
  const field = timeFieldOf(entry);
  const [instant, another] = entry.at
    ? resolveTypedTime(entry.at.replace(':', ''), timeContext(chart, field, context))
    : [now];
  // What was done before the crew came was not done now.
  const isTimeUnknown = !entry.at && 'priorToArrival' in entry;
  const summary = isTimeUnknown
    ? readBack(entry)
    : `${entry.at ?? formatClock(now)} ${readBack(entry)}`;
  if (!instant || another) {
    const why = instant
      ? 'happened twice when the clocks went back'
      : 'was skipped when the clocks went forward';
    return { summary, edits: [], problem: `${entry.at} ${why}. Enter this one on its form.` };
  }
  const time = isTimeUnknown ? {} : { [field.key]: instant };

  switch (entry.kind) {
    case 'time': {
      const recorded = valueOf(answerOf(chart, field));
      const replaces = typeof recorded === 'string' ? `, replacing ${formatClock(recorded)}` : '';
      return { summary: summary + replaces, edits: [{ type: 'answer', field, answer: instant }] };
    }
    case 'vitals': {
      const row = { id: newId(), ...time, ...entry.readings };
      const [disorder] = checkPressureOrder(row);
      if (disorder) return { summary, edits: [], problem: disorder.message };
      return {
        summary,
        warning: unusualIn(entry.readings, chart),
        edits: [{ type: 'putRow', group: 'vitals', row }],
      };
    }
    case 'medication': {
      const { dose, unit, route, overMinutes } = entry;
      const row = statedOnly({
        id: newId(),
        ...time,
        ...treatmentOf(entry, chart),
        dose,
        unit,
        route,
        overMinutes,
      }) as Row<'medications'>;
      // The line has already asked about the amount, so only the chart's allergies are news.
      const warning = doseConcerns({ ...row, dose: undefined }, chart, lookUp).join(' ');
      return {
        summary,
        edits: [{ type: 'putRow', group: 'medications', row }],
        warning: warning || undefined,
      };
    }
    case 'intervention': {
      const { success, attempts, size, joules } = entry;
      const row = statedOnly({
        id: newId(),
        ...time,
        ...treatmentOf(entry, chart),
        success,
        attempts,
        size,
        joules,
        ...siteOf(entry),
      });
      return { summary, edits: [{ type: 'putRow', group: 'interventions', row }] };
    }
  }
}

function unusualIn(readings: Readings, chart: Chart): string | undefined {
  const years = patientAge(chart)?.years;
  const labels = Object.entries(readings).flatMap(([key, value]) => {
    const field = fields.vitals[key as keyof Readings];
    return typeof value === 'number' && isImplausible(field, value, years) ? [field.label] : [];
  });
  return labels.length > 0 ? `Unusual, so check it: ${labels.join(', ')}.` : undefined;
}

function treatmentOf(
  { item, priorToArrival, byOther, notes }: MedicationEntry | InterventionEntry,
  { authorId }: Chart,
): object {
  return {
    code: item.code,
    priorToArrival,
    notes,
    performerId: priorToArrival || byOther ? undefined : authorId,
  };
}

/** A coded access site only where the words name exactly that one. */
function siteOf({
  item,
  site,
}: InterventionEntry): Pick<Row<'interventions'>, 'accessSite' | 'bodySite'> {
  const coded = fields.interventions.accessSite.choices.find(
    ({ label }) => label.toLowerCase() === site,
  );
  return coded && item.asks?.includes('accessSite')
    ? { accessSite: coded.value }
    : { bodySite: site };
}
