import { lastDoseOf } from '@ems/chart';
import type { Option } from '@ems/device';
import { useMemo, useState, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { Picker } from '../choosing/Picker';
import { useChart } from '../editor/editor-context';
import { Key } from '../kit/Key';
import { Labelled } from '../kit/Labelled';
import { layout } from '../kit/layout';
import { Text } from '../kit/Text';
import { tileWidth } from '../kit/tile-width';
import { useDevice, useDeviceState } from '../shell/device-context';
import type { TreatmentGroup } from '../treatments/shared-questions';
import { Ago } from './elapsed';
import { QuickTreatment } from './QuickTreatment';

/** How many of this crew's own favourites join the agency's tiles. */
const CREW_TILES = 2;
const TILE_WIDTH = 140;
const NONE: readonly string[] = [];

const kinds = {
  medications: { title: 'Drugs', other: 'Other drug', source: 'medication', use: 'given' },
  interventions: {
    title: 'Procedures',
    other: 'Other procedure',
    source: 'intervention',
    use: undefined,
  },
} as const;

interface Props {
  group: TreatmentGroup;
  isArrest?: boolean;
}

/** The agency's usual treatments, then this crew's, then any drug given on this call. */
export function Tiles({ group, isArrest }: Props): ReactNode {
  const { title, other, source, use } = kinds[group];
  const options = useDeviceState().catalog.options(source, use);
  const mostUsed = useDevice().charts.mostUsed(`${group}.code`);
  const given = useChart(({ chart }) => (group === 'medications' ? chart.medications : undefined));
  const tiles = useMemo(() => {
    const find = (code: unknown): Option[] => options.filter((option) => option.code === code);
    const favourites = mostUsed.flatMap(find).filter(({ quick }) => !quick);
    const onThisCall = (given ?? []).flatMap((row) => find(row.code));
    const usual = isArrest
      ? options.filter(({ arrestRole }) => arrestRole === 'tile')
      : [...options.filter(({ quick }) => quick), ...favourites.slice(0, CREW_TILES)];
    return [...new Set([...usual, ...onThisCall])];
  }, [options, mostUsed, given, isArrest]);
  const [isPicking, setPicking] = useState(false);
  const [picked, setPicked] = useState<string>();
  return (
    <Labelled label={title}>
      <View style={layout.wrap}>
        {tiles.map(({ code, label }) => (
          <Key
            key={code}
            name={label}
            onPress={() => setPicked(code)}
            style={[styles.tile, tileWidth(label, TILE_WIDTH)]}
          >
            <Text variant="strong" selectable={false} style={styles.centred}>
              {/* A strength never parts from its unit. */}
              {label.replace(/(\d) /g, '$1\u00a0')}
            </Text>
            {given && <SinceLastDose code={code} />}
          </Key>
        ))}
        <Key
          label={other}
          onPress={() => setPicking(true)}
          style={[styles.tile, tileWidth(other, TILE_WIDTH)]}
        />
      </View>
      {isPicking && (
        <Picker
          title={title}
          options={options}
          mostUsed={mostUsed}
          chosen={NONE}
          many={false}
          onClose={() => setPicking(false)}
          onPick={(code) => {
            setPicking(false);
            setPicked(code);
          }}
        />
      )}
      {picked !== undefined && (
        <QuickTreatment group={group} code={picked} onClose={() => setPicked(undefined)} />
      )}
    </Labelled>
  );
}

function SinceLastDose({ code }: { code: string }): ReactNode {
  const givenAt = useChart(({ chart }) => lastDoseOf(chart, code)?.givenAt);
  return givenAt !== undefined && <Ago at={givenAt} tone="cyan" />;
}

const styles = StyleSheet.create({
  tile: { minHeight: 60, flexDirection: 'column', gap: 0 },
  centred: { textAlign: 'center' },
});
