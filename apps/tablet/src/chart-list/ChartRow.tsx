import { formatDateTime } from '@ems/chart';
import type { ChartSummary } from '@ems/device';
import { memo, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { useOpenChart } from '../editor/opening';
import { Key } from '../kit/Key';
import { layout } from '../kit/layout';
import { Status } from '../kit/Status';
import { Text } from '../kit/Text';
import { sizes } from '../kit/theme';
import { badgeLooks, reopeningLook } from '../sync/sync-looks';

export function incidentTitle({ incidentNumber }: { incidentNumber?: string }): string {
  return incidentNumber?.trim() || 'No incident number';
}

export const ChartRow = memo(function ChartRow({ chart }: { chart: ChartSummary }): ReactNode {
  const openChart = useOpenChart();
  const about = [chart.chiefComplaint?.trim(), chart.patientName].filter(Boolean).join(' · ');
  return (
    <Key onPress={() => void openChart(chart.id)} style={styles.row}>
      <View style={layout.line}>
        <Text variant="strong" numberOfLines={1} style={styles.incident}>
          {incidentTitle(chart)}
        </Text>
        <Status {...badgeLooks[chart.badge]} />
      </View>
      <View style={styles.details}>
        <Text numberOfLines={1} tone={about ? 'ink' : 'softInk'} style={styles.about}>
          {about || 'No chief complaint'}
        </Text>
        <Text tone="softInk">{formatDateTime(chart.startedAt)}</Text>
      </View>
      {chart.status === 'Error' && <Text tone="red">{chart.lastError}</Text>}
      {chart.reopening && <Status {...reopeningLook(chart.reopening)} />}
    </Key>
  );
});

const styles = StyleSheet.create({
  row: { flexDirection: 'column', alignItems: 'stretch', gap: 4, padding: sizes.gap },
  incident: { flex: 1, fontSize: 22, lineHeight: 28 },
  details: { flexDirection: 'row', flexWrap: 'wrap', columnGap: sizes.gap },
  about: { flexGrow: 1, flexBasis: 280 },
});
