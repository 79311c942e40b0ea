import {
  enteredValues,
  isRankedList,
  termOf,
  withChoice,
  withValue,
  type Answer,
} from '@ems/chart';
import { useMemo, type ReactNode } from 'react';
import { Choose } from '../choosing/Choose';
import { useChart } from '../editor/editor-context';
import { useDevice, useDeviceState } from '../shell/device-context';
import { AbsenceKeys } from './answer-keys';
import { changeWithUndo } from './change-with-undo';
import type { ControlProps } from './control-props';

/** With the key that opens the picker, that makes six. */
const SHORTCUTS = 5;

function codesOf(answer: Answer | undefined): string[] {
  return enteredValues(answer).map(String);
}

const yesOrNo = [
  { code: 'true', label: 'Yes' },
  { code: 'false', label: 'No' },
];

export function FlagControl({ field, answer, onChange }: ControlProps<'flag'>): ReactNode {
  return (
    <Choose
      title={field.label}
      options={yesOrNo}
      chosen={codesOf(answer)}
      onChange={([code]) => onChange(code === undefined ? undefined : code === 'true')}
    />
  );
}

export function ChoiceControl(props: ControlProps<'choice' | 'choices'>): ReactNode {
  const { field, answer, onChange } = props;
  const { charts } = useDevice();
  const options = useMemo(
    () =>
      field.choices
        .filter(({ retired }) => !retired)
        .map(({ value, label }) => ({
          code: value,
          label,
          synonyms: value === label || /^\d+$/.test(value) ? [] : [value],
        })),
    [field],
  );
  const many = field.kind === 'choices';
  const { suggestions = [], shortcuts = many ? 0 : SHORTCUTS } = props;
  const mostUsed = [...new Set([...suggestions, ...charts.mostUsed(field.name)])];
  const chosen = codesOf(answer);
  const change = (codes: readonly string[]): void => {
    const added = codes.find((code) => !chosen.includes(code));
    if (field.kind === 'choice') return onChange(codes[0]);
    const changed = added === undefined ? codes : withChoice(field, chosen, added);
    const isOverriding = added !== undefined && changed.length < codes.length;
    if (isOverriding) changeWithUndo(props, changed, `${field.label}: earlier answer replaced`);
    else onChange(changed);
  };
  return (
    <Choose
      isRanked
      title={field.label}
      options={options}
      mostUsed={mostUsed}
      shortcuts={suggestions.length || shortcuts}
      many={many}
      chosen={chosen}
      onChange={change}
    >
      {props.children}
      <AbsenceKeys {...props} />
    </Choose>
  );
}

export function PickControl(props: ControlProps<'pick' | 'picks'>): ReactNode {
  const { field, answer, onChange } = props;
  const { charts } = useDevice();
  const { catalog } = useDeviceState();
  const terms = useChart(({ chart }) => chart.terms);
  const crewIds = useChart(({ chart }) => chart.crewIds);
  const { source, use } = field;
  const many = field.kind === 'picks';
  const chosen = codesOf(answer);
  const labelOf = (code: string): string | undefined =>
    (termOf(terms, source, code) ?? catalog.lookUp(source, code))?.label;

  const change = (codes: readonly string[]): void => {
    const changed = withValue(answer, many ? codes : codes[0]);
    const removed = codes.length < chosen.length && chosen.find((code) => !codes.includes(code));
    if (removed) changeWithUndo(props, changed, `Removed ${labelOf(removed) ?? removed}`);
    else onChange(changed);
  };
  const isDisposition = source === 'disposition';
  // An allergy shown as a key that is merely not pressed could be misread as the patient's.
  const shortcuts = many || isDisposition ? 0 : SHORTCUTS;
  return (
    <Choose
      title={field.label}
      options={catalog.options(source, use)}
      prefersShortcuts={source === 'crew' && !many}
      isRanked={isRankedList(source)}
      isSpread={isDisposition && chosen.length === 0}
      mostUsed={source === 'crew' && !many ? crewIds : charts.mostUsed(source)}
      shortcuts={props.shortcuts ?? shortcuts}
      many={many}
      chosen={chosen}
      labelOf={labelOf}
      onChange={change}
    >
      {(!many || chosen.length === 0) && props.children}
      <AbsenceKeys {...props} />
    </Choose>
  );
}
