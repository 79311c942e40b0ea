import { absenceLabels, enteredValue, isAbsence, isQualified, qualifiers } from '@ems/chart';
import type { Absence, Field } from '@ems/chart';
import type { ReactNode } from 'react';
import type { ExtraKey } from '../keypad/Keypad';
import { Key } from '../kit/Key';
import { changeWithUndo } from './change-with-undo';
import type { ControlProps } from './control-props';

type Props = Pick<ControlProps, 'field' | 'answer' | 'onChange'> & { big?: boolean };

/**
 * They stay beside a single value, since leaving would move the next question under the finger.
 * They leave a list, which one tap must not erase.
 */
export function AbsenceKeys(props: Props): ReactNode {
  const { field, answer, onChange, big } = props;
  const value = enteredValue(answer);
  if (Array.isArray(value)) return null;
  const give = (absence: Absence): void =>
    value === undefined
      ? onChange(absence)
      : changeWithUndo(props, absence, `${field.label}: earlier answer replaced`);
  return field.absences?.map((absent) => {
    const isOn = isAbsence(answer) && answer.absent === absent;
    return (
      <Key
        once
        big={big}
        key={absent}
        role="checkbox"
        label={absenceLabels[absent]}
        isOn={isOn}
        onPress={() => (isOn ? onChange(undefined) : give({ absent }))}
      />
    );
  });
}

export function EstimatedKey({ field, answer, onChange, big }: Props): ReactNode {
  const value = enteredValue(answer);
  if (value === undefined || !field.qualifiers?.includes('estimated')) return null;
  const isOn = isQualified(answer);
  return (
    <Key
      once
      big={big}
      role="checkbox"
      label={qualifiers.estimated.label}
      isOn={isOn}
      onPress={() => onChange(isOn ? value : { value, qualifier: 'estimated' })}
    />
  );
}

/** The same answers as keys of the keypad. */
export function absenceKeys({ absences = [] }: Field, give: (answer: Absence) => void): ExtraKey[] {
  return absences.map((absent) => ({
    label: absenceLabels[absent],
    once: true,
    onPress: () => give({ absent }),
  }));
}
