import { absenceLabels, enteredValue, isAbsence, isFullyTyped, pathOf } from '@ems/chart';
import type { Answer, Field } from '@ems/chart';
import { useState, type ReactNode } from 'react';
import { usePlace } from '../editor/editor-context';
import { absenceKeys } from '../fields/answer-keys';
import { appendTyped, Keypad, type ExtraKey } from '../keypad/Keypad';
import { NumberTile } from './NumberTile';
import type { Entry } from './use-entry';

type NumberField = Field<'number'>;

interface Cursor {
  key: string;
  /** `arrived`: the next digit starts the value afresh. `advanced`: likewise, and it came by itself. */
  state: 'arrived' | 'advanced' | 'typing';
}

/** Gives answers in order from the active value on, and moves past them. */
export type Fill = (...answers: Answer[]) => void;

interface Options {
  /** The values that the cursor leaves by itself once another digit is impossible. */
  running?: readonly NumberField[];
  /** Keys that answer the active value, and perhaps those after it, in one tap. */
  shortcuts?: (active: NumberField, fill: Fill) => ExtraKey[];
}

interface NumberEntry {
  tile: (field: NumberField, shown?: { label?: string; unit?: string }) => ReactNode;
  keypad: ReactNode;
  /** What is wrong with the numbers, each message once. */
  errors: string[];
}

/** Steers one keypad through a form's numbers, in order, and saves the form from its corner key. */
export function useNumberEntry(
  entry: Entry,
  order: readonly [NumberField, ...NumberField[]],
  options: Options = {},
): NumberEntry {
  const sought = usePlace(({ soughtPath }) =>
    order.find((field) => soughtPath === pathOf(field, String(entry.input.id))),
  );
  const [cursor, setCursor] = useState<Cursor>({ key: (sought ?? order[0]).key, state: 'arrived' });
  const [refusal, setRefusal] = useState(entry.refusal);
  if (refusal !== entry.refusal) {
    setRefusal(entry.refusal);
    const isNumber = order.some(({ key }) => key === entry.refusal?.key);
    setCursor({
      key: isNumber && entry.refusal ? entry.refusal.key : cursor.key,
      state: 'arrived',
    });
  }
  const active = order.find(({ key }) => key === cursor.key) ?? order[0];
  const position = order.indexOf(active);
  const moveTo = (field = active, state: Cursor['state'] = 'arrived'): void =>
    setCursor({ key: field.key, state });
  const typedIn = ({ key }: NumberField): string => String(enteredValue(entry.input[key]) ?? '');

  const type = (character: string): void => {
    const typed = appendTyped(cursor.state === 'typing' ? typedIn(active) : '', character);
    entry.set(active.key, typed);
    // A value out of range holds the cursor, so that the digits after it do not land elsewhere.
    const isDone = isFullyTyped(active, typed) && Number(typed) <= active.accepted.max;
    if (isDone && options.running?.includes(active)) moveTo(order[position + 1], 'advanced');
    else moveTo(active, 'typing');
  };
  const erase = (): void => {
    // Only the digit that has just carried the cursor on can be taken back from the value before.
    const target = (cursor.state === 'advanced' && order[position - 1]) || active;
    entry.set(target.key, typedIn(target).slice(0, -1));
    moveTo(target, 'typing');
  };
  const fill: Fill = (...answers) => {
    for (const [step, answer] of answers.entries())
      entry.set(order[position + step]?.key ?? active.key, answer);
    moveTo(order[position + answers.length]);
  };

  // Half of a number, such as the 8 of a glucose of 85, is not yet wrong.
  const isHushed = cursor.state === 'typing' && !isFullyTyped(active, typedIn(active));
  const errorOf = (field: NumberField): string | undefined => {
    const error = entry.errorOf(field);
    return isHushed && error === entry.errorOf(active) ? undefined : error;
  };
  const absences = absenceKeys(active, fill);

  return {
    errors: [...new Set(order.flatMap((field) => errorOf(field) ?? []))],
    tile: (field, { label = field.label, unit = field.unit } = {}) => {
      const answer = entry.input[field.key];
      return (
        <NumberTile
          field={field}
          label={label}
          unit={unit}
          text={isAbsence(answer) ? absenceLabels[answer.absent] : typedIn(field)}
          isActive={field === active}
          isInvalid={errorOf(field) !== undefined}
          onPress={() => moveTo(field)}
        />
      );
    },
    keypad: (
      <Keypad
        hasDecimals={active.decimals !== undefined}
        onType={type}
        onErase={erase}
        side={absences.slice(0, 2)}
        above={[...absences.slice(2), ...(options.shortcuts?.(active, fill) ?? [])]}
        onNext={order.length > 1 ? () => moveTo(order[(position + 1) % order.length]) : undefined}
        main={{
          label: 'Save',
          onPress: () => {
            moveTo();
            entry.save();
          },
        }}
      />
    ),
  };
}
