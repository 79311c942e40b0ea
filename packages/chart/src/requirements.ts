import { allFields, fields } from './fields';
import type { Field } from './fields/kinds';

// An agency's required fields are stored as `patient.dob`, which holds wherever the field applies,
// or as `patient.dob@TRANSPORTED`, once for each disposition that it is narrowed to.

/** From field name to disposition codes. No codes means every disposition. */
type Requirements = Map<string, string[]>;

export function isRequiredBy(
  entries: readonly string[],
  { name }: Field,
  disposition: string | undefined,
): boolean {
  // Asked of every field at each keystroke, so a name is joined only for a near match.
  return entries.some(
    (entry) =>
      entry.startsWith(name) &&
      (entry === name || (!!disposition && entry === `${name}@${disposition}`)),
  );
}

export function readRequirements(entries: readonly string[]): Requirements {
  const requirements: Requirements = new Map();
  for (const entry of entries) {
    const [name = '', code] = entry.split(/@(.*)/s);
    const isNarrowed = code !== undefined && !entries.includes(name);
    requirements.set(name, isNarrowed ? [...(requirements.get(name) ?? []), code] : []);
  }
  return requirements;
}

export function writeRequirements(requirements: Requirements): string[] {
  return [...requirements].flatMap(([name, codes]) =>
    codes.length === 0 ? [name] : codes.map((code) => `${name}@${code}`),
  );
}

/** The tablet fills these in, or they record an exception. On most calls no answer would be true. */
const exceptions: readonly Field[] = [
  fields.patientNotSigned,
  fields.patient.unidentified,
  fields.patient.infantAge,
  fields.history.copiedFrom,
  fields.history.copyConfirmed,
  fields.interventions.otherPerformer,
  fields.medications.otherPerformer,
];

/** A signature or a marked time cannot be added to afterwards, so none of their fields is here. */
export const requirableFields: readonly Field[] = allFields.filter(
  (field) => field.group !== 'signatures' && field.group !== 'marks' && !exceptions.includes(field),
);
