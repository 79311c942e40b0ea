import { formatAge, formatPatientName, formatWeight, summarizeAllergies } from '@ems/chart';
import type { OpenChartSnapshot } from '@ems/device';
import { memo, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { Icon } from '../kit/Icon';
import { layout } from '../kit/layout';
import { Screen } from '../kit/Screen';
import { Status } from '../kit/Status';
import { Text } from '../kit/Text';
import { sizes, useScreenSize } from '../kit/theme';
import { useDeviceState } from '../shell/device-context';
import { connectionLook } from '../sync/sync-looks';
import { useChart } from './editor-context';

interface Props {
  onBack: () => void;
  backName: string;
  children: ReactNode;
}

/** Every screen of a chart keeps the patient, the allergies and the saved state in view. */
export function ChartScreen({ onBack, backName, children }: Props): ReactNode {
  const isPhone = useScreenSize() === 'phone';
  return (
    <Screen
      onBack={onBack}
      backName={backName}
      strip={isPhone && <Warnings isStrip />}
      title={<Title hasWarnings={!isPhone} />}
    >
      {children}
    </Screen>
  );
}

const Title = memo(function Title({ hasWarnings }: { hasWarnings: boolean }): ReactNode {
  return (
    <View style={layout.line}>
      <Patient />
      {hasWarnings && <Warnings />}
    </View>
  );
});

const Warnings = memo(function Warnings({ isStrip }: { isStrip?: boolean }): ReactNode {
  return (
    <View style={[layout.line, isStrip ? styles.strip : styles.beside]}>
      <Allergies />
      <SavedState />
    </View>
  );
});

function describePatient({ chart }: OpenChartSnapshot): string {
  const { sex } = chart.patient;
  return [
    formatAge(chart),
    sex === 'Unknown' ? 'Sex unknown' : sex,
    formatWeight(chart.patient, 'est.'),
  ]
    .filter(Boolean)
    .join(' · ');
}

function Patient(): ReactNode {
  const name = useChart(({ chart }) => formatPatientName(chart.patient));
  const details = useChart(describePatient);
  return (
    <View style={layout.fill}>
      <Text variant="strong" numberOfLines={1} style={styles.name}>
        {name || 'No name yet'}
      </Text>
      <Text tone="softInk" numberOfLines={2}>
        {details || 'No age or weight yet'}
      </Text>
    </View>
  );
}

function Allergies(): ReactNode {
  const text = useChart(({ chart }) => summarizeAllergies(chart).text);
  const count = useChart(({ chart }) => summarizeAllergies(chart).count);
  const hasAllergy = count > 0;
  // A list that is too long for the bar still says how many there are.
  const heading = count > 2 ? `${count} allergies` : 'Allergy';
  return (
    <View style={[layout.fill, styles.allergies]}>
      {hasAllergy && <Icon name="caution" tone="red" />}
      <Text
        variant={hasAllergy ? 'strong' : 'body'}
        tone={hasAllergy ? 'red' : 'softInk'}
        numberOfLines={3}
      >
        {hasAllergy ? `${heading}: ${text}` : text}
      </Text>
    </View>
  );
}

function SavedState(): ReactNode {
  const saving = useChart((snapshot) => snapshot.saving);
  const connection = connectionLook(useDeviceState());
  return (
    <View style={styles.state}>
      {saving === 'failed' ? (
        <Status words="Not saved" icon="error" tone="red" />
      ) : saving === 'pending' ? (
        <Status words="Saving" icon="pen" tone="softInk" />
      ) : (
        <Status words="Saved" icon="check" tone="green" />
      )}
      <Status {...connection} />
    </View>
  );
}

const styles = StyleSheet.create({
  name: { fontSize: 22, lineHeight: 28 },
  beside: { flex: 1.4 },
  strip: { minHeight: 54, paddingHorizontal: sizes.margin, paddingBottom: 6 },
  allergies: { flexDirection: 'row', alignItems: 'center', gap: 8 },
  state: { minWidth: 104 },
});
