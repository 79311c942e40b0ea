import {
  allFields,
  answerOf,
  arrestAnswers,
  fields,
  formatAnswer,
  formatClock,
  happened,
  injuryAnswers,
  isSuggested,
  rowsInTimeOrder,
  type Chart,
  type Field as Declared,
} from '@ems/chart';
import type { Block as BlockName } from '@ems/chart';
import { useState, type ReactNode } from 'react';
import { View } from 'react-native';
import { ArrestQuestions } from '../../arrest/ArrestQuestions';
import { Field } from '../../fields/Field';
import { Toggle } from '../../fields/Toggle';
import { Block } from '../../kit/Block';
import { Key } from '../../kit/Key';
import { Labelled } from '../../kit/Labelled';
import { layout } from '../../kit/layout';
import { Text } from '../../kit/Text';
import { showToast } from '../../kit/toast';
import { useSticky } from '../../kit/use-sticky';
import { useChart, useEditor, usePlace } from '../editor-context';
import { answering, tryEdit } from '../edits';
import { useStartEntry } from '../navigation';
import { useHasPatient } from './NoPatient';

const blockFields = (name: BlockName) => allFields.filter(({ needs }) => needs === name);
const gates = {
  injury: fields.possibleInjury,
  arrest: fields.cardiacArrest,
  stroke: fields.strokeSuspected,
};
const denials: unknown[] = [undefined, false, injuryAnswers.no, arrestAnswers.no];

/** True once the chart points to a block, holds one of its answers, or a finding leads to it. */
function useBlock(name: BlockName): boolean {
  const isSought = usePlace(({ soughtPath }) => soughtPath === gates[name].name);
  const isRelevant = useChart(
    ({ chart }) =>
      happened(chart, name) ||
      isSuggested(chart, name) ||
      !denials.includes(answerOf(chart, gates[name])) ||
      blockFields(name).some((field) => answerOf(chart, field) !== undefined),
  );
  return useSticky(isRelevant || isSought);
}

/** Injury, arrest and stroke: one line of keys on a routine call, and a block of questions each. */
export function SpecialCalls(): ReactNode {
  const [isArrestAsked, askArrest] = useState(false);
  const hasInjury = useBlock('injury');
  const hasArrest = useBlock('arrest') || isArrestAsked;
  const hasStroke = useBlock('stroke');
  const hasPatient = useHasPatient();
  const isNone = useChart(({ chart }) => involvesNone(chart));
  const isAnswered = useChart(({ chart }) =>
    Object.values(gates).some((gate) => answerOf(chart, gate) !== undefined),
  );
  const isEditable = useChart((snapshot) => snapshot.isEditable);
  return (
    <>
      {(hasPatient || isAnswered) && isEditable && (
        <Labelled label="This call involves">
          <View style={layout.wrap}>
            <NoneOfThese />
            <Toggle of={fields.possibleInjury} on={injuryAnswers.yes} label="Injury" />
            <Key
              once
              role="checkbox"
              label="Cardiac arrest"
              isOn={hasArrest}
              onPress={() => askArrest(!isArrestAsked)}
            />
            <Toggle of={fields.strokeSuspected} label="Stroke signs" />
          </View>
        </Labelled>
      )}
      {/* A "No" that no key stands for. */}
      {!(isNone && isEditable) && (
        <>
          {!hasInjury && <Denial of={fields.possibleInjury} />}
          {!hasArrest && <Denial of={fields.cardiacArrest} />}
        </>
      )}
      {hasInjury && (
        <Block title="Injury">
          <Field of={fields.possibleInjury} when />
          <Field of={fields.injuryCauses} />
          <Field of={fields.highRiskTrauma} />
          <Field of={fields.moderateRiskTrauma} />
          <Field of={fields.safetyEquipment} />
        </Block>
      )}
      {hasArrest && <ArrestQuestions />}
      {hasStroke && <Stroke />}
      {!hasStroke && <Field of={fields.lastKnownWellAt} />}
    </>
  );
}

const involvesNone = (chart: Chart): boolean =>
  chart.possibleInjury === injuryAnswers.no &&
  chart.cardiacArrest === arrestAnswers.no &&
  !chart.strokeSuspected;

function Denial({ of: gate }: { of: Declared }): ReactNode {
  return useChart(({ chart }) => answerOf(chart, gate) !== undefined) && <Field of={gate} />;
}

function NoneOfThese(): ReactNode {
  const { open } = useEditor();
  const isOn = useChart(({ chart }) => involvesNone(chart));
  const isContradicted = useChart(
    ({ chart }) =>
      happened(chart, 'injury') || happened(chart, 'arrest') || happened(chart, 'stroke'),
  );
  const toggle = (): void => {
    if (isContradicted)
      return showToast({ message: 'Take back the injury, arrest or stroke first' });
    tryEdit(
      open,
      answering(fields.possibleInjury, isOn ? undefined : injuryAnswers.no),
      answering(fields.cardiacArrest, isOn ? undefined : arrestAnswers.no),
    );
  };
  return (
    <Key
      once
      role="checkbox"
      label="None of these"
      isOn={isOn}

      onPress={toggle}
    />
  );
}

function Stroke(): ReactNode {
  const startEntry = useStartEntry();
  const isEditable = useChart((snapshot) => snapshot.isEditable);
  const result = useChart(({ chart }) => {
    const set = rowsInTimeOrder(chart, 'vitals').findLast(
      ({ strokeResult }) => strokeResult !== undefined,
    );
    return (
      set &&
      `${formatAnswer(fields.vitals.strokeResult, set.strokeResult, {})} at ${formatClock(set.takenAt ?? '')}`
    );
  });
  return (
    <Block title="Stroke">
      <Field of={fields.lastKnownWellAt} when />
      <Labelled label="Stroke scale">
        <View style={layout.line}>
          <Text style={layout.fill}>{result ?? 'Not recorded yet'}</Text>
          {isEditable && (
            <Key
              once
              icon="add"
              label="Add stroke scale"
              onPress={() => startEntry('vitals', {}, fields.vitals.strokeScale)}
            />
          )}
        </View>
      </Labelled>
    </Block>
  );
}
