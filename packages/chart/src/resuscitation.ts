import { valueOf } from './answer';
import { answerOf, rowsInTimeOrder, type Chart, type Row } from './chart';
import { withChoice } from './choosing';
import { happened } from './circumstances';
import { efforts, MANUAL_COMPRESSIONS, ROSC_BEFORE_ED, STOPPED_FOR_ROSC } from './codes/arrest';
import { arrestRhythms } from './codes/vitals';
import type { Edit } from './edit';
import { fields } from './fields';
import type { Field } from './fields/kinds';
import type { Amount, ArrestRole } from './pick-lists';
import { termOf } from './terms';
import { MINUTE_MS, type Instant } from './time/instant';

/** The intervals of the American Heart Association's adult algorithm: 2, and 3 to 5, minutes. */
export const arrestIntervals = { rhythmCheckMs: 2 * MINUTE_MS, epinephrineMs: 3 * MINUTE_MS };

export type ArrestTap =
  | { kind: 'cpr' | 'shock' | 'airway'; code: string }
  | { kind: 'epinephrine'; code: string; given?: Amount & { route: string } }
  | { kind: 'rhythm'; rhythm: string }
  | { kind: 'rosc' | 'stop' };

function timesOf(chart: Chart, role: ArrestRole): Instant[] {
  const hasRole = (
    source: 'intervention' | 'medication',
    row: Row<'interventions' | 'medications'>,
  ) => termOf(chart.terms, source, valueOf<string>(row.code) ?? '')?.arrestRole === role;
  const times =
    role === 'epinephrine'
      ? rowsInTimeOrder(chart, 'medications')
          .filter((row) => hasRole('medication', row))
          .map((row) => row.givenAt)
      : rowsInTimeOrder(chart, 'interventions')
          .filter((row) => hasRole('intervention', row))
          .map((row) => row.performedAt);
  return times.filter((time) => time !== undefined);
}

const latest = (times: (Instant | undefined)[]): Instant | undefined =>
  times
    .filter((time) => time !== undefined)
    .sort((a, b) => Date.parse(a) - Date.parse(b))
    .at(-1);

interface ArrestClocks {
  startedAt?: Instant;
  /** The last rhythm check, shock or start of CPR: each begins a new cycle. */
  cycleFrom?: Instant;
  epinephrineAt?: Instant;
  doses: number;
  shocks: number;
}

/** Worked out from what is charted, so the timers outlast a lock or a restart. */
export function arrestClocks(chart: Chart): ArrestClocks {
  const [cpr, shocks, doses] = [
    timesOf(chart, 'cpr'),
    timesOf(chart, 'shock'),
    timesOf(chart, 'epinephrine'),
  ];
  const checks = chart.vitals.filter((set) => set.rhythm !== undefined).map((set) => set.takenAt);
  return {
    startedAt: cpr[0],
    cycleFrom: latest([...cpr, ...shocks, ...checks]),
    epinephrineAt: doses.at(-1),
    doses: doses.length,
    shocks: shocks.length,
  };
}

export function isResuscitating(chart: Chart): boolean {
  const hasEnded =
    chart.cprStoppedAt ??
    chart.cprStoppedBecause ??
    chart.arrestOutcome ??
    chart.transferOfCareAt ??
    chart.inServiceAt;
  return happened(chart, 'resuscitation') && hasEnded === undefined;
}

/** What one tap records: its own entry, and the answers of the arrest block that it settles. */
export function arrestEdits(
  tap: ArrestTap,
  chart: Chart,
  { id, now }: { id: string; now: Instant },
): Edit[] {
  const set = (field: Field, answer: string | undefined): Edit => ({
    type: 'answer',
    field,
    answer,
  });
  const add = (field: Field<'choices'>, value: string): Edit => {
    const chosen = valueOf(answerOf(chart, field)) as string[] | undefined;
    return { type: 'answer', field, answer: withChoice(field, chosen ?? [], value) };
  };
  const by = { id, performerId: chart.authorId };
  const done = (code: string): Edit => ({
    type: 'putRow',
    group: 'interventions',
    row: { ...by, performedAt: now, code },
  });
  switch (tap.kind) {
    case 'cpr': {
      const isRearrest = chart.cprStoppedBecause === STOPPED_FOR_ROSC;
      return [
        done(tap.code),
        add(fields.resuscitation, efforts.compressions),
        add(fields.cprTypes, MANUAL_COMPRESSIONS),
        ...(isRearrest ? [set(fields.cprStoppedBecause, undefined)] : []),
      ];
    }
    case 'shock':
      return [done(tap.code), add(fields.resuscitation, efforts.shock)];
    case 'airway':
      return [done(tap.code), add(fields.resuscitation, efforts.ventilation)];
    case 'epinephrine':
      return [
        {
          type: 'putRow',
          group: 'medications',
          row: { ...by, givenAt: now, code: tap.code, ...tap.given },
        },
      ];
    case 'rhythm':
      return [
        { type: 'putRow', group: 'vitals', row: { id, takenAt: now, rhythm: [tap.rhythm] } },
        ...(chart.firstArrestRhythm
          ? []
          : [set(fields.firstArrestRhythm, arrestRhythms[tap.rhythm])]),
      ];
    case 'stop':
      return [
        set(fields.cprStoppedAt, now),
        // A pulse that came back earlier is not why it ends now.
        ...(chart.cprStoppedBecause === STOPPED_FOR_ROSC
          ? [set(fields.cprStoppedBecause, undefined)]
          : []),
      ];
    case 'rosc':
      return [
        chart.roscAt
          ? { type: 'putRow', group: 'marks', row: { id, markedAt: now, note: 'ROSC again' } }
          : set(fields.roscAt, now),
        set(fields.cprStoppedBecause, STOPPED_FOR_ROSC),
        ...(chart.atDestinationAt ? [] : [add(fields.rosc, ROSC_BEFORE_ED)]),
      ];
  }
}
