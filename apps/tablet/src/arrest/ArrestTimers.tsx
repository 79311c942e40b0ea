import { arrestClocks, arrestIntervals, type Instant } from '@ems/chart';
import { useMemo, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { useChart } from '../editor/editor-context';
import { layout, Panel } from '../kit/layout';
import { Status } from '../kit/Status';
import { Text } from '../kit/Text';
import { sizes, usePalette } from '../kit/theme';
import { useNow } from '../kit/use-now';

export function ArrestTimers(): ReactNode {
  const chart = useChart((snapshot) => snapshot.chart);
  const { cycleFrom, epinephrineAt, shocks, doses } = useMemo(() => arrestClocks(chart), [chart]);
  const isStopped = (chart.cprStoppedBecause ?? chart.cprStoppedAt) !== undefined;
  return (
    <View style={[layout.line, styles.timers]}>
      <Timer
        label="Rhythm check"
        from={cycleFrom}
        dueMs={isStopped ? undefined : arrestIntervals.rhythmCheckMs}
        count={`Shocks: ${shocks}`}
      />
      <Timer
        label="Epinephrine"
        from={epinephrineAt}
        dueMs={isStopped ? undefined : arrestIntervals.epinephrineMs}
        count={`Doses: ${doses}`}
      />
    </View>
  );
}

interface Props {
  label: string;
  from?: Instant;
  dueMs?: number;
  count: string;
}

function Timer({ label, from, dueMs, count }: Props): ReactNode {
  const { amberTint, amber } = usePalette();
  const elapsedMs = Math.max(0, useNow(500) - Date.parse(from ?? ''));
  const seconds = Math.floor(elapsedMs / 1000);
  const isDue = dueMs !== undefined && elapsedMs >= dueMs;
  return (
    <Panel
      role="timer"
      aria-label={label}
      style={[styles.timer, isDue && { backgroundColor: amberTint, borderColor: amber }]}
    >
      <Text tone="softInk" numberOfLines={1}>
        {label}
      </Text>
      <Text variant="display">
        {from ? `${Math.floor(seconds / 60)}:${String(seconds % 60).padStart(2, '0')}` : '–'}
      </Text>
      <View style={layout.line}>
        <Text tone="softInk" numberOfLines={1} style={layout.fill}>
          {count}
        </Text>
        {isDue && <Status words="Due" icon="caution" tone="amber" />}
      </View>
    </Panel>
  );
}

const styles = StyleSheet.create({
  timers: { alignItems: 'stretch', paddingHorizontal: sizes.margin, paddingVertical: 6 },
  timer: { flex: 1, gap: 0, padding: 8 },
});
