import { sectionIds, sectionLabels, sectionProgress } from '@ems/chart';
import type { SectionId, SectionProgress } from '@ems/chart';
import { memo, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { Icon } from '../kit/Icon';
import { Key } from '../kit/Key';
import { layout } from '../kit/layout';
import { tintOf } from '../kit/palette';
import { Text } from '../kit/Text';
import { sizes, usePalette } from '../kit/theme';
import { show, useChart, useEditor } from './editor-context';

/** The ten sections, each with its tick or its count of what still blocks completion. */
export function Rail({ current }: { current?: SectionId }): ReactNode {
  const chart = useChart((snapshot) => snapshot.chart);
  const issues = useChart((snapshot) => snapshot.issues);
  const progress = sectionProgress(chart, issues);
  return (
    <View role="tablist" aria-label="Sections" style={layout.stack}>
      {sectionIds.map((id) => (
        <RailKey key={id} id={id} isCurrent={id === current} {...progress[id]} />
      ))}
    </View>
  );
}

interface RailKeyProps extends SectionProgress {
  id: SectionId;
  isCurrent: boolean;
}

const RailKey = memo(function RailKey(props: RailKeyProps): ReactNode {
  const { id, isCurrent, missing, invalid, done } = props;
  const { place } = useEditor();
  const name = [
    sectionLabels[id],
    done && 'complete',
    missing > 0 && `${missing} missing`,
    invalid > 0 && `${invalid} to fix`,
  ];
  return (
    <Key
      role="tab"
      name={name.filter(Boolean).join(', ')}
      isOn={isCurrent}
      onPress={() => show(place, id)}
    >
      <Text variant="strong" tone={isCurrent ? 'cyan' : 'ink'} style={layout.fill}>
        {sectionLabels[id]}
      </Text>
      {invalid > 0 && <Count tone="red" count={invalid} />}
      {missing > 0 && <Count tone="amber" count={missing} />}
      {done && <Icon name="done" tone="green" size={28} />}
    </Key>
  );
});

function Count({ tone, count }: { tone: 'amber' | 'red'; count: number }): ReactNode {
  const backgroundColor = tintOf(usePalette(), tone);
  return (
    <View style={[styles.count, { backgroundColor }]}>
      <Icon name={tone === 'red' ? 'error' : 'pen'} tone={tone} size={18} />
      <Text variant="strong" tone={tone}>
        {count}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  count: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: 4,
    paddingHorizontal: 8,
    paddingVertical: 3,
    borderRadius: sizes.corner,
  },
});
