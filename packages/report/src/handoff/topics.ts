import { fields, happened, rowsInTimeOrder } from '@ems/chart';
import {
  arrestFacts,
  examFindings,
  historyOf,
  homeMedsOf,
  impressionsOf,
  injuryFacts,
  labelled,
  timeFact,
} from '../words/findings';
import { after, capitalized, inBrackets, joined, NOT_RECORDED, type Part } from '../words/phrases';
import type { Telling } from '../words/telling';
import { gathered, treatmentsOf, type Treatment } from '../words/treatments';
import { measurementsOf } from '../words/vitals';

function problem(telling: Telling): Part[] {
  const { say, answer } = telling;
  return [
    impressionsOf(telling),
    after('Complaint:', say(fields.chiefComplaint) || say(fields.primarySymptom)),
    answer(fields.strokeSuspected) === true && 'Stroke suspected',
    timeFact(telling, fields.onsetAt),
    timeFact(telling, fields.lastKnownWellAt),
    after('Initial acuity:', say(fields.initialAcuity)),
  ];
}

function arrest(telling: Telling): Part[] {
  const { say } = telling;
  return [
    ...arrestFacts(telling),
    after('ROSC at', say(fields.roscAt)) || after('ROSC:', say(fields.rosc)),
    after('Resuscitation stopped at', say(fields.cprStoppedAt)),
  ];
}

function findings(telling: Telling): Part[] {
  return [
    ...examFindings(telling),
    after('Other symptoms:', telling.say(fields.otherSymptoms)),
    after('Denies', telling.say(fields.deniedSymptoms)),
    ...labelled(telling, fields.history.substanceSigns),
  ];
}

/** The latest set and the first, then whatever was last measured only in between. */
function vitals({ chart, clock }: Telling): Part[] {
  const sets = rowsInTimeOrder(chart, 'vitals')
    .map((set) => ({ when: clock.tell(set.takenAt), measurements: measurementsOf(set) }))
    .filter(({ measurements }) => measurements.length > 0);
  const [first, ...later] = sets;
  const latest = later.pop();
  if (!first) return [NOT_RECORDED];
  if (!latest) return [`${first.when}: ${first.measurements.join(', ')}`];

  const nameOf = (measurement: string): string | undefined => measurement.split(' ')[0];
  // A later attempt that gave no value does not replace a reading.
  const hasValue = (measurement: string): boolean => !/ (unobtainable|refused)$/.test(measurement);
  const told = new Set(latest.measurements.filter(hasValue).map(nameOf));
  const between = later.reverse().map(({ when, measurements }) => {
    const fresh = measurements.filter((one) => hasValue(one) && !told.has(nameOf(one)));
    for (const one of fresh) told.add(nameOf(one));
    return after(`At ${when}:`, fresh.join(', '));
  });
  return [
    `Latest, ${latest.when}: ${latest.measurements.join(', ')}`,
    ...between,
    `First, ${first.when}: ${first.measurements.join(', ')}`,
  ];
}

/** All but the time, so that repeats of the same thing share a line. */
function describe(treatment: Treatment): [what: string, remarks: string] {
  const { what, isDrug, withheldBecause, success, other, isBeforeArrival, remarks } = treatment;
  const who = joined(' ', after('by', other), isBeforeArrival && 'before our arrival');
  if (withheldBecause === undefined) {
    return [joined(' ', what, success === false && 'unsuccessful'), inBrackets(who, ...remarks)];
  }
  return [`${isDrug ? 'NOT GIVEN' : 'NOT DONE'}: ${what}`, inBrackets(withheldBecause, ...remarks)];
}

function treatmentLines(telling: Telling, areDrugs: boolean): string[] {
  const treatments = treatmentsOf(telling).filter(({ isDrug }) => isDrug === areDrugs);
  return gathered(treatments, (one) => describe(one).join('\n')).map(([key, repeats]) => {
    const [what, remarks] = key.split('\n');
    const times = joined(', ', ...repeats.map(({ at }) => telling.clock.tell(at)));
    return joined(' ', what, after('at', times), remarks);
  });
}

export function proceduresInBrief(telling: Telling): string {
  const done = treatmentsOf(telling).filter(
    (one) => !one.isDrug && one.withheldBecause === undefined,
  );
  const counts = gathered(done, ({ name }) => name).map(([name, all]) => {
    const failed = all.filter(({ success }) => success === false).length;
    const failures = failed === all.length ? 'unsuccessful' : `${failed} unsuccessful`;
    return joined(
      ' ',
      name,
      all.length > 1 && `x${all.length}`,
      inBrackets(failed > 0 && failures),
    );
  });
  return capitalized(counts.join(', '));
}

function notes({ chart, clock, typed }: Telling): Part[] {
  return rowsInTimeOrder(chart, 'marks').map(({ markedAt, note }) =>
    after(clock.tell(markedAt), typed(note)),
  );
}

function outcome(telling: Telling): Part[] {
  const { chart, say } = telling;
  return [
    !happened(chart, 'transport') && say(fields.disposition),
    after('To', say(fields.destination)),
    after('Left the scene at', say(fields.transportAt)),
    after('Medical control:', say(fields.medicalControlOrders)),
  ];
}

/** The lines of each topic, in the order of a spoken report. */
export const topics = {
  Problem: problem,
  Arrest: arrest,
  Injury: injuryFacts,
  Vitals: vitals,
  Drugs: (telling: Telling) => {
    const lines = treatmentLines(telling, true);
    return lines.length > 0 ? lines : ['None recorded'];
  },
  Procedures: (telling: Telling) => treatmentLines(telling, false),
  Findings: findings,
  Notes: notes,
  History: (telling: Telling) => [historyOf(telling) || NOT_RECORDED],
  'Home medications': (telling: Telling) => [homeMedsOf(telling) || NOT_RECORDED],
  Call: outcome,
} satisfies Record<string, (telling: Telling) => Part[]>;

export type HandoffTopic = keyof typeof topics;
