import { isAbsence, isAnswered, isQualified } from '../answer';
import { answerIn, type Chart, type Slot } from '../chart';
import { appliesToCall, happened } from '../circumstances';
import { fields } from '../fields';
import type { Field } from '../fields/kinds';
import { isRequiredBy } from '../requirements';
import { errorAt, type Issue } from './issue';

/** What the agency asks of a chart, beyond the fixed rules. */
export interface Policy {
  /** Such as `patient.dob` or `narrative@TRANSPORTED`. Unknown names are passed over. */
  requiredFields: readonly string[];
}

export function hasAlternative({ field, holder }: Slot): boolean {
  return (field.orElse ?? []).some((key) => {
    const alternative = answerIn(holder, { key });
    return isAnswered(alternative) && alternative !== false;
  });
}

/** What was withheld has no dose or outcome, and an unknown dose has no unit. */
function isWaived({ field, row }: Slot): boolean {
  if (!row || field.kind === 'instant') return false;
  if (isQualified(answerIn(row, { key: 'code' }))) return true;
  return field === fields.medications.unit && isAbsence(answerIn(row, fields.medications.dose));
}

const isRequired = (field: Field, chart: Chart, policy: Policy): boolean =>
  field.required === true || isRequiredBy(policy.requiredFields, field, chart.disposition);

/** By the fixed rules, the agency or the state, wherever it applies. */
export function isWanted(field: Field, chart: Chart, policy: Policy): boolean {
  return field.kind !== 'image' && (field.mandatory === true || isRequired(field, chart, policy));
}

/** For a field that has no answer. */
export function checkRequired(slot: Slot, chart: Chart, policy: Policy): Issue[] {
  const { field } = slot;
  if (!isWanted(field, chart, policy) || !appliesToCall(field, chart)) return [];
  if (hasAlternative(slot) || isWaived(slot)) return [];
  const code = isRequired(field, chart, policy) ? 'missing' : 'missing-for-state';
  return [errorAt([slot], code, missingMessage(field))];
}

function missingMessage(field: Field): string {
  const { kind, label, group } = field;
  if (field === fields.interventions.success) return 'Say whether it was successful';
  if (kind === 'flag' || /\b(by|in|to)$/.test(label)) return `An answer to "${label}" is required`;
  if (kind === 'instant' && !group) return `${label} time is required`;
  return `${label} ${/[^su]s$/.test(label) ? 'are' : 'is'} required`;
}

function missingRow(group: 'vitals' | 'signatures', message: string): Issue {
  return { code: 'missing', severity: 'error', section: group, paths: [group], message };
}

export function checkHasVitals(chart: Chart): Issue[] {
  if (chart.vitals.length > 0 || !happened(chart, 'patientContact')) return [];
  return [missingRow('vitals', 'At least one vital set')];
}

export function checkProviderSigned(chart: Chart): Issue[] {
  if (chart.signatures.some((signature) => signature.role === 'provider')) return [];
  return [{ ...missingRow('signatures', 'Provider signature is required'), signer: 'provider' }];
}
