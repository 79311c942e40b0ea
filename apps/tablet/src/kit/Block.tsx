import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import { Panel } from './layout';
import { Text } from './Text';
import { useScreenSize } from './theme';

/** Questions that belong together, under a title. */
export function Block({ title, children }: { title: string; children: ReactNode }): ReactNode {
  // A phone has no width to spare for a frame.
  const isPhone = useScreenSize() === 'phone';
  return (
    <Panel role="region" aria-label={title} style={[styles.block, isPhone && styles.bare]}>
      <Text variant="heading">{title}</Text>
      {children}
    </Panel>
  );
}

const styles = StyleSheet.create({
  block: { gap: 20 },
  bare: { padding: 0, borderWidth: 0, backgroundColor: 'transparent' },
});
