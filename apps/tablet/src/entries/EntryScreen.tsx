import { Redirect } from 'expo-router';
import type { ReactNode } from 'react';
import { View } from 'react-native';
import { ChartScreen } from '../editor/ChartScreen';
import { useChart, useEditor } from '../editor/editor-context';
import { leaveForm } from '../editor/navigation';
import { ConfirmValues } from '../fields/ConfirmValues';
import { Key } from '../kit/Key';
import { layout } from '../kit/layout';
import { Footer } from '../kit/Screen';
import { Text } from '../kit/Text';
import type { Entry } from './use-entry';

/** A form over the editor. Going back keeps what was entered as unfinished. */
export function EntryScreen({
  title,
  entry,
  children,
}: {
  title: string;
  entry: Entry;
  children: ReactNode;
}): ReactNode {
  const { question } = entry;
  const { open, place } = useEditor();
  const isEditable = useChart((snapshot) => snapshot.isEditable);
  if (!isEditable) return <Redirect href={`/chart/${open.id}`} />;
  return (
    <ChartScreen onBack={() => leaveForm({ open, place })} backName="Back to chart">
      <View role="dialog" aria-label={title} style={layout.fill}>
        {children}
      </View>
      {question && (
        <ConfirmValues
          doubts={question.doubts.map(({ message }) => message)}
          isDose={entry.group === 'medications'}
          onConfirm={question.confirm}
          onChange={question.reconsider}
        />
      )}
    </ChartScreen>
  );
}

export function EntryHeading({ title, entry }: { title: string; entry: Entry }): ReactNode {
  return (
    <View style={layout.line}>
      <Text variant="heading" style={layout.fill}>
        {title}
      </Text>
      <Key once icon="bin" label={entry.original ? 'Remove' : 'Discard'} onPress={entry.discard} />
    </View>
  );
}

export function SaveFooter({ entry }: { entry: Entry }): ReactNode {
  return (
    <Footer>
      <Key big look="primary" label="Save" onPress={() => entry.save()} style={{ width: 190 }} />
    </Footer>
  );
}
