import {
  fields,
  formatAnswer,
  formatClock,
  isError,
  pathOf,
  sectionLabels,
  timeOfRow,
} from '@ems/chart';
import type { Chart, Issue, Row, RowGroup } from '@ems/chart';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { useEditor } from '../editor/editor-context';
import { tryEdit } from '../editor/edits';
import { rowAt } from '../editor/navigation';
import { Icon } from '../kit/Icon';
import { Key } from '../kit/Key';
import { layout } from '../kit/layout';
import { Text } from '../kit/Text';
import { Concentrations } from '../treatments/dose-aids';
import { Outcome } from '../treatments/Outcome';

export const keyOfIssue = ({ paths, message }: Issue): string => paths.join() + message;

interface Props {
  issue: Issue;
  onPress: () => void;
  isBrief?: boolean;
}

function nameOf({ group, row }: { group: RowGroup; row: Row }, { terms }: Chart): string {
  if (group !== 'interventions' && group !== 'medications') return '';
  return formatAnswer(fields[group].code, (row as Row<typeof group>).code, terms);
}

/** One thing to put right, as a key that leads to it. */
export function Finding({ issue, onPress, isBrief }: Props): ReactNode {
  const { open } = useEditor();
  const { chart } = open.snapshot();
  const found = rowAt(chart, issue.paths[0]);
  const name = found && nameOf(found, chart);
  const time = found && formatClock(timeOfRow(found.group, found.row) ?? '');
  const dose =
    issue.code === 'concentration' ? (found?.row as Row<'medications'> | undefined) : undefined;
  return (
    <>
      <Key once onPress={onPress} style={styles.finding}>
        <Icon name={isError(issue) ? 'error' : 'caution'} tone={isError(issue) ? 'red' : 'amber'} />
        <View style={layout.fill}>
          <Text variant="strong">{issue.message}</Text>
          {!isBrief && (
            <Text tone="softInk">
              {[name || sectionLabels[issue.section], time].filter(Boolean).join(' · ')}
            </Text>
          )}
        </View>
        <Icon name="next" tone="softInk" />
      </Key>
      {found && issue.paths[0] === pathOf(fields.interventions.success, found.row.id) && (
        <Outcome row={found.row} name={`${name} at ${time}`} />
      )}
      {dose && (
        <Concentrations
          row={dose}
          onPick={(code) =>
            tryEdit(open, { type: 'putRow', group: 'medications', row: { ...dose, code } })
          }
        />
      )}
    </>
  );
}

const styles = StyleSheet.create({ finding: { gap: 12, paddingVertical: 6 } });
