import { enteredValue } from '../answer';
import { answerIn, answerOf, timeOfRow, type Chart, type Slot } from '../chart';
import { fields, rowGroups } from '../fields';
import { callTimes } from '../fields/dispatch';
import type { Field } from '../fields/kinds';
import { MINUTE_MS } from '../time/instant';
import { adviceAt, errorAt, type Issue } from './issue';

export const FUTURE_TOLERANCE_MS = 5 * MINUTE_MS;

/** The times that every version of the tablet checks, and so the only ones the server insists on. */
const addedTimes: Field[] = [fields.dispatchedAt, fields.transferOfCareAt, fields.inServiceAt];
const coreTimes = callTimes.filter((field) => !addedTimes.includes(field));
const cancellation = [fields.dispatchedAt, fields.cancelledAt, fields.inServiceAt];

/** Each recorded time against the one recorded before it, so a gap hides nothing. */
function checkSequence(chart: Chart, sequence: readonly Field[], code: Issue['code']): Issue[] {
  const recorded = sequence.flatMap((field) => {
    const time = enteredValue(answerOf(chart, field));
    return typeof time === 'string' ? [{ field, ms: Date.parse(time) }] : [];
  });
  return recorded.flatMap((later, position) => {
    const earlier = recorded[position - 1];
    if (!earlier || earlier.ms <= later.ms) return [];
    const message = `${later.field.label} cannot be earlier than ${earlier.field.label}`;
    return [errorAt([later, earlier], code, message)];
  });
}

export function checkTimeOrder(chart: Chart): Issue[] {
  const issues = [
    ...checkSequence(chart, coreTimes, 'time-order'),
    ...checkSequence(chart, callTimes, 'call-order'),
    ...checkSequence(chart, cancellation, 'call-order'),
  ];
  return issues.filter(
    (issue, position) => issues.findIndex(({ message }) => message === issue.message) === position,
  );
}

/** For a field that is an instant. */
export function checkNotInFuture(slot: Slot, nowMs: number): Issue[] {
  const time = enteredValue(slot.answer);
  if (typeof time !== 'string') return [];
  if (Date.parse(time) <= nowMs + FUTURE_TOLERANCE_MS) return [];
  const message = `${slot.field.label} is more than 5 minutes in the future`;
  return [errorAt([slot], 'future-time', message)];
}

const msOf = (time: string | undefined): number => Date.parse(time ?? '');

/** This crew's care falls between patient contact and transfer of care; others' falls before. */
export function checkCareTimes(chart: Chart): Issue[] {
  const start = chart.patientContactAt ? fields.patientContactAt : fields.dispatchedAt;
  const end = chart.transferOfCareAt ? fields.transferOfCareAt : fields.inServiceAt;
  const startMs = msOf(chart.patientContactAt ?? chart.dispatchedAt);
  const endMs = msOf(chart.transferOfCareAt ?? chart.inServiceAt);
  const problemWith = (ms: number, isPrior: boolean): string | undefined => {
    if (ms > endMs) return `Timed after ${end.label}`;
    if (isPrior) {
      const isLate = ms > msOf(chart.patientContactAt);
      return isLate ? 'Marked "Before our arrival", but timed after Patient contact' : undefined;
    }
    return ms < startMs
      ? `Timed before ${start.label}: fix a time, or mark it "Before our arrival"`
      : undefined;
  };
  const ofRows = (['vitals', 'interventions', 'medications'] as const).flatMap((group) =>
    chart[group].flatMap((row) => {
      const isPrior = answerIn(row, fields[group].priorToArrival) === true;
      const problem = problemWith(msOf(timeOfRow(group, row)), isPrior);
      return problem
        ? [adviceAt([{ field: rowGroups[group].time, row }], 'care-time', problem)]
        : [];
    }),
  );
  const ofIllness = [fields.onsetAt, fields.lastKnownWellAt, fields.collapseAt]
    .filter((field) => msOf(enteredValue(answerOf(chart, field))?.toString()) > endMs)
    .map((field) => adviceAt([{ field }], 'care-time', `${field.label} is after ${end.label}`));
  return [...ofRows, ...ofIllness];
}
