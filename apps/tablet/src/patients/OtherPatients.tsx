import { formatPatientName, incidentEdits } from '@ems/chart';
import { router } from 'expo-router';
import type { ReactNode } from 'react';
import { View } from 'react-native';
import { useChart, useEditor } from '../editor/editor-context';
import { editWithUndo } from '../editor/edits';
import { Key } from '../kit/Key';
import { layout } from '../kit/layout';
import { Notice } from '../kit/Status';
import { showFailure } from '../kit/toast';
import { useAction } from '../kit/use-action';
import { useDevice } from '../shell/device-context';
import { goToChartList } from '../shell/ScreenStack';

function switchTo(chartId: string): void {
  goToChartList();
  router.navigate(`/chart/${chartId}`);
}

export function AddPatient(): ReactNode {
  const { charts } = useDevice();
  const { open } = useEditor();
  const { run } = useAction(showFailure);
  const add = (): void => run(() => charts.addPatient(open).then(switchTo));
  return (
    <Key once icon="person" label="Add another patient" onPress={add} style={layout.hugging} />
  );
}

/** The incident's other charts, and whatever they know of it that this one does not yet. */
export function OtherPatients(): ReactNode {
  const { open, linked } = useEditor();
  const missing = useChart(({ chart, isEditable }) =>
    isEditable
      ? [
          ...new Set(
            linked.flatMap((other) => incidentEdits(other, chart)).map(({ field }) => field.label),
          ),
        ].join(', ')
      : '',
  );
  if (linked.length === 0) return null;
  const copy = (): void => {
    const { chart } = open.snapshot();
    editWithUndo(
      open,
      'Copied from the other chart',
      ...linked.flatMap((other) => incidentEdits(other, chart)),
    );
  };
  return (
    <>
      <View style={layout.wrap}>
        {linked.map((other) => (
          <Key
            key={other.id}
            icon="person"
            label={`Switch to ${formatPatientName(other.patient) || 'the other patient'}`}
            onPress={() => switchTo(other.id)}
          />
        ))}
      </View>
      {missing !== '' && (
        <Notice tone="cyan" message={`The other chart has: ${missing}`}>
          <Key once label="Copy here" onPress={copy} />
        </Notice>
      )}
    </>
  );
}
