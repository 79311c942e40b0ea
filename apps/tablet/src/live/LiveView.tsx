import { happened } from '@ems/chart';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { show, useChart, useEditor } from '../editor/editor-context';
import { openOver } from '../editor/navigation';
import { Unfinished } from '../entries/Unfinished';
import { Key } from '../kit/Key';
import { layout } from '../kit/layout';
import { useScreenSize } from '../kit/theme';
import { OtherPatients } from '../patients/OtherPatients';
import { BeforeYouLeave } from '../review/BeforeYouLeave';
import { LINE_FORM } from '../shorthand/line-form';
import { ShorthandLine } from '../shorthand/ShorthandLine';
import { CloseOut, CancelledKey } from './CloseOut';
import { CallClocks } from './elapsed';
import { LiveLayout } from './LiveLayout';
import { MarkKey } from './MarkKey';
import { OtherTime } from './OtherTime';
import { Tiles } from './Tiles';

/** Where a chart opens: what a crew does with their hands on the patient. */
export function LiveView(): ReactNode {
  const { open, place } = useEditor();
  const isEditable = useChart((snapshot) => snapshot.isEditable);
  const hasPatient = useChart(({ chart }) => happened(chart, 'patientContact'));
  const hasLine = useChart(({ unfinishedForms }) => hasPatient || LINE_FORM in unfinishedForms);
  const keyStyle = [styles.key, useScreenSize() === 'phone' && styles.stacked];
  const handoff = (
    <Key
      icon="handoff"
      label="Handoff"
      onPress={() => openOver(open.id, 'handoff')}
      style={keyStyle}
    />
  );
  if (!isEditable) {
    return (
      <LiveLayout>
        <OtherPatients />
        {handoff}
      </LiveLayout>
    );
  }
  const head = (
    <View style={layout.wrap}>
      <CallClocks />
      <MarkKey />
    </View>
  );
  // A line that was begun stays within reach, since it holds up completion.
  const line = hasLine && <ShorthandLine />;
  if (!hasPatient)
    return (
      <LiveLayout line={line}>
        <CloseOut />
      </LiveLayout>
    );
  return (
    <LiveLayout head={head} line={line}>
      {/* Above whatever comes and goes, so that Arrest is always in sight and in one place. */}
      <View style={layout.wrap}>
        <Key
          icon="bolt"
          label="Arrest"
          name="Arrest mode"
          onPress={() => show(place, 'arrest')}
          style={keyStyle}
        />
        <OtherTime style={keyStyle} />
        <CancelledKey style={keyStyle} otherwise={handoff} />
      </View>
      <OtherPatients />
      <Unfinished />
      <BeforeYouLeave />
      <Tiles group="medications" />
      <Tiles group="interventions" />
    </LiveLayout>
  );
}

const styles = StyleSheet.create({
  key: { flexGrow: 1, flexBasis: 140, paddingHorizontal: 4 },
  stacked: { flexBasis: 96, flexDirection: 'column', gap: 0 },
});
