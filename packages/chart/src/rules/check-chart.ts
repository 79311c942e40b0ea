import { isAnswered } from '../answer';
import { slotIn, slotsOf, type Chart, type Row } from '../chart';
import { allFields, fieldsIn } from '../fields';
import type { Field, RowGroup } from '../fields/kinds';
import { sectionIds } from '../sections';
import { checkAnswersAgree, checkConcentrations, checkExpected, checkLeftOvers } from './advice';
import { checkBeforeLeaving } from './before-leaving';
import {
  checkBirthDate,
  checkHasMeasurement,
  checkNkdaExcludesAllergies,
  checkPressureOrder,
} from './clinical';
import { refusesUpload, type Issue } from './issue';
import { checkMarksLabelled } from './marks';
import { checkNarrative } from './narrative';
import { checkValue } from './ranges';
import {
  checkHasVitals,
  checkProviderSigned,
  checkRequired,
  isWanted,
  type Policy,
} from './required';
import { checkCareTimes, checkNotInFuture, checkTimeOrder } from './times';

/** The one check behind the rail, the inline errors and Validation Review. */
export function checkChart(chart: Chart, policy: Policy, nowMs: number): Issue[] {
  return inRailOrder([
    ...checkEssentials(chart, policy, nowMs),
    ...checkAnswersAgree(chart),
    ...checkLeftOvers(chart),
    ...checkCareTimes(chart),
    ...checkConcentrations(chart),
    ...checkMarksLabelled(chart),
    ...checkNarrative(chart),
    ...checkBeforeLeaving(chart),
  ]);
}

/** The issues of `checkChart` for which the server refuses an upload. */
export function findRefusals(chart: Chart, policy: Policy, nowMs: number): Issue[] {
  return inRailOrder(checkEssentials(chart, policy, nowMs).filter(refusesUpload));
}

/** Every rule that can refuse an upload is here, so that the server need not run the rest. */
function checkEssentials(chart: Chart, policy: Policy, nowMs: number): Issue[] {
  return [
    ...checkFields(allFields, chart, policy, nowMs),
    ...chart.vitals.flatMap(checkVitalSet),
    ...checkTimeOrder(chart),
    ...checkBirthDate(chart),
    ...checkNkdaExcludesAllergies(chart),
    ...checkHasVitals(chart),
    ...checkProviderSigned(chart),
  ];
}

function inRailOrder(issues: Issue[]): Issue[] {
  return issues.sort((a, b) => sectionIds.indexOf(a.section) - sectionIds.indexOf(b.section));
}

/** The errors of one row that a form is about to add to the chart. */
export function checkRow(
  { group, row }: { group: RowGroup; row: Row },
  chart: Chart,
  policy: Policy,
  nowMs: number,
): Issue[] {
  return [
    ...checkFields(fieldsIn(group), chart, policy, nowMs, row),
    ...(group === 'vitals' ? checkVitalSet(row) : []),
  ];
}

function checkFields(
  among: readonly Field[],
  chart: Chart,
  policy: Policy,
  nowMs: number,
  row?: Row,
): Issue[] {
  const issues: Issue[] = [];
  for (const field of among) {
    // Settled once for all its rows, since a long call has thousands of blanks that never matter.
    const mayBeMissed = isWanted(field, chart, policy) || field.expected !== undefined;
    for (const slot of row ? [slotIn(row, field)] : slotsOf(chart, [field])) {
      if (slot.answer !== undefined && isAnswered(slot.answer)) {
        issues.push(
          ...(field.kind === 'instant' ? checkNotInFuture(slot, nowMs) : checkValue(slot)),
        );
      } else if (mayBeMissed) {
        const missing = checkRequired(slot, chart, policy);
        issues.push(...(missing.length > 0 ? missing : checkExpected(slot, chart)));
      }
    }
  }
  return issues;
}

function checkVitalSet(set: Row<'vitals'>): Issue[] {
  return [...checkPressureOrder(set), ...checkHasMeasurement(set)];
}
