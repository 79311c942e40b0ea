import { formatClock, type VitalSet } from '@ems/chart';
import { memo, useDeferredValue, useState, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { DataTable } from 'react-native-paper';
import { useChart, useEditor } from '../editor/editor-context';
import { openEntry } from '../editor/navigation';
import { EntryStarter } from '../entries/EntryStarter';
import { RowErrors } from '../entries/RowErrors';
import { Key } from '../kit/Key';
import { layout } from '../kit/layout';
import { PaperTheme } from '../kit/PaperTheme';
import { Text } from '../kit/Text';
import { sizes, useScreenSize } from '../kit/theme';
import { Measurements } from './Measurements';
import { Trend } from './Trend';
import { useSetsInOrder } from './use-sets-in-order';
import { describeFindings, describeOtherMeasurements, mainVitals } from './vitals-text';

/** A long transfer has hundreds of sets, and drawing them all would slow every visit here. */
const SETS_AT_A_TIME = 8;
/** About a screenful. The rest are drawn just after. */
const SETS_AT_FIRST = 5;

const columns = [
  { title: 'Time', read: (set: VitalSet) => formatClock(set.takenAt ?? '') },
  ...mainVitals,
];
const shares = [1.3, 1.85, 1, 1, 1, 0.9];
const foldedWidths = ['32%', '44%', '23%', '32%', '44%', '23%'] as const;

export function Vitals(): ReactNode {
  const size = useScreenSize();
  const isTable = size !== 'phone';
  const sets = useSetsInOrder();
  const [shown, setShown] = useState(SETS_AT_A_TIME);
  const drawn = useDeferredValue(shown, SETS_AT_FIRST);
  return (
    <>
      <EntryStarter group="vitals" />
      {sets.length > 0 && (
        <View style={size === 'wide' ? styles.beside : styles.stacked}>
          <PaperTheme>
            <DataTable style={[layout.stack, size === 'wide' && layout.fill]}>
              {isTable && (
                <DataTable.Header style={styles.header}>
                  {columns.map(({ title }, column) => (
                    <Text
                      key={title}
                      variant="strong"
                      tone="softInk"
                      style={{ flex: shares[column] }}
                    >
                      {title}
                    </Text>
                  ))}
                </DataTable.Header>
              )}
              {sets
                .slice(-drawn)
                .reverse()
                .map((set) => (
                  <VitalsRow key={set.id} set={set} isTable={isTable} />
                ))}
              {sets.length > shown && (
                <Key
                  label={`Show earlier sets (${sets.length - shown})`}
                  onPress={() => setShown(shown * 4)}
                />
              )}
            </DataTable>
          </PaperTheme>
          <View style={size === 'wide' && styles.trend}>
            <Trend sets={sets} />
          </View>
        </View>
      )}
    </>
  );
}

/** One line of the table. On a phone it folds, and labels each value. */
const VitalsRow = memo(function VitalsRow(props: { set: VitalSet; isTable: boolean }): ReactNode {
  const { set, isTable } = props;
  const { open } = useEditor();
  const isEditable = useChart((snapshot) => snapshot.isEditable);
  const others = describeOtherMeasurements(set);
  const findings = describeFindings(set);
  return (
    <Key
      name={[...columns.map(({ title, read }) => `${title} ${read(set)}`), others, findings]
        .filter(Boolean)
        .join(', ')}
      disabled={!isEditable}
      onPress={() => openEntry(open.id, 'vitals', set.id)}
      style={styles.row}
    >
      <View style={styles.line}>
        {columns.map(({ title, read }, column) => {
          const text = read(set);
          return (
            <View
              key={title}
              style={isTable ? { flex: shares[column] } : { minWidth: foldedWidths[column] }}
            >
              {!isTable && <Text tone="softInk">{title}</Text>}
              <Text variant={/[a-z]/.test(text) ? 'strong' : 'reading'} style={styles.value}>
                {text}
              </Text>
            </View>
          );
        })}
      </View>
      {others !== '' && <Measurements text={others} />}
      {findings !== '' && <Text>{findings}</Text>}
      <RowErrors group="vitals" rowId={set.id} />
    </Key>
  );
});

const styles = StyleSheet.create({
  beside: { flexDirection: 'row', alignItems: 'flex-start', gap: sizes.margin },
  stacked: { gap: sizes.margin },
  trend: { width: 290 },

  value: { lineHeight: 34 },
  header: { paddingHorizontal: sizes.gap + sizes.edge, borderBottomWidth: 0 },
  row: { flexDirection: 'column', alignItems: 'stretch', gap: 2, paddingVertical: 8 },
  line: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center', rowGap: 4 },
});
