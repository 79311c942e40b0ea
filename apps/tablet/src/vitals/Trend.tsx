import { answerIn, fields, formatClock, valueOf, type Field, type VitalSet } from '@ems/chart';
import { useMemo, useState, type ReactNode } from 'react';
import { StyleSheet, View, type LayoutChangeEvent } from 'react-native';
import { layout, Panel } from '../kit/layout';
import { Text } from '../kit/Text';
import { usePalette } from '../kit/theme';
import { Path, Svg } from '../platform/svg';
import { Measurements } from './Measurements';

const { sbp, dbp, hr, rr, spo2, etco2 } = fields.vitals;

/** `leastSpan` keeps a small wobble from looking like a collapse. */
const strips = [
  { title: 'BP', lines: [sbp, dbp], leastSpan: 80 },
  { title: 'HR', lines: [hr], leastSpan: 50 },
  { title: 'SpO2', lines: [spo2], leastSpan: 15 },
  { title: 'RR', lines: [rr], leastSpan: 16 },
  { title: 'EtCO2', lines: [etco2], leastSpan: 25 },
];

const HEIGHT = 52;
const INSET = 6;

interface Point {
  ms: number;
  value: number;
}

/** The strips that have two points or more, each with its lines. */
function stripsOf(sets: readonly VitalSet[]): ((typeof strips)[number] & { series: Point[][] })[] {
  const timed = sets.map((set) => ({ set, ms: Date.parse(set.takenAt ?? '') }));
  const pointsOf = (field: Field): Point[] =>
    timed
      .map(({ set, ms }) => ({ ms, value: valueOf(answerIn(set, field)) }))
      .filter((point): point is Point => typeof point.value === 'number');
  return strips
    .map((strip) => ({ ...strip, series: strip.lines.map(pointsOf) }))
    .filter(({ series: [first = []] }) => first.length > 1);
}

/** One strip for each measurement taken more than once, on a shared time axis. */
export function Trend({ sets }: { sets: readonly VitalSet[] }): ReactNode {
  const { cyan } = usePalette();
  const [width, setWidth] = useState(0);
  const [from = '', to = ''] = [sets[0]?.takenAt, sets.at(-1)?.takenAt];
  const [fromMs, toMs] = [Date.parse(from), Date.parse(to)];
  const x = (ms: number): number =>
    INSET + ((width - 2 * INSET) * (ms - fromMs)) / (toMs - fromMs || 1);
  const drawn = useMemo(() => stripsOf(sets), [sets]);
  // A screen under another reports no width, and will have its old one back.
  const measure = ({ nativeEvent }: LayoutChangeEvent): void =>
    setWidth(nativeEvent.layout.width || width);
  if (drawn.length === 0) return <Text tone="softInk">The trend appears with a second set.</Text>;
  return (
    <Panel role="figure" aria-label="Trend" style={styles.panel}>
      {drawn.map(({ title, series, leastSpan }) => {
        const values = series.flat().map(({ value }) => value);
        const [low, high] = [Math.min(...values), Math.max(...values)];
        const y = (value: number): number =>
          HEIGHT / 2 -
          ((value - (low + high) / 2) * (HEIGHT - 2 * INSET)) / Math.max(high - low, leastSpan);
        const spots = (width > 0 ? series : []).map((points) =>
          points.map(({ ms, value }) => `${x(ms).toFixed(1)} ${y(value).toFixed(1)}`),
        );
        const lines = spots.filter((line) => line.length > 1).map((line) => `M${line.join('L')}`);
        return (
          <View key={title} onLayout={measure}>
            <View style={layout.line}>
              <Text variant="strong" style={layout.fill}>
                {title}
              </Text>
              <Measurements
                text={`\u00a0${series[0]?.[0]?.value} to\u00a0${series[0]?.at(-1)?.value}`}
              />
            </View>
            <Svg width="100%" height={HEIGHT}>
              <Path d={lines.join('')} fill="none" stroke={cyan} strokeWidth={2} />
              <Path
                d={spots
                  .flat()
                  .map((spot) => `M${spot}h0`)
                  .join('')}
                stroke={cyan}
                strokeWidth={8}
                strokeLinecap="round"
              />
            </Svg>
          </View>
        );
      })}
      <View style={styles.axis}>
        <Text tone="softInk">{formatClock(from)}</Text>
        <Text tone="softInk">{formatClock(to)}</Text>
      </View>
    </Panel>
  );
}

const styles = StyleSheet.create({
  panel: { gap: 4, padding: 12 },
  axis: { flexDirection: 'row', justifyContent: 'space-between' },
});
