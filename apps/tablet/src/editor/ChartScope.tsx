import { Refusal } from '@ems/device';
import { Redirect, useLocalSearchParams } from 'expo-router';
import { useLayoutEffect, useState, type ReactNode } from 'react';
import { dismissToast, showFailure } from '../kit/toast';
import { useDevice } from '../shell/device-context';
import { ScreenStack } from '../shell/ScreenStack';
import { EditorContext, type Editor } from './editor-context';
import { openEditor, readAhead } from './opening';

const readyFor = (id: string): Editor | undefined =>
  [...readAhead].find(({ open }) => open.id === id);

/** Holds one chart open for the editor and for every form stacked on it. */
export function ChartScope(): ReactNode {
  const { charts } = useDevice();
  const { id } = useLocalSearchParams<{ id: string }>();
  const [editor, setEditor] = useState<Editor | 'refused' | undefined>(() => readyFor(id));

  // Before the frame is painted, so that the disk is read meanwhile.
  useLayoutEffect(() => {
    const ready = readyFor(id);
    const opening =
      ready && readAhead.delete(ready) ? Promise.resolve(ready) : openEditor(charts, id);
    opening.then(setEditor, (error: unknown) => {
      // An address left over from another user is not this user's fault, and needs no message.
      if (!(error instanceof Refusal)) showFailure(error);
      setEditor('refused');
    });
    return () => {
      // An Undo must not outlive the chart that it would change.
      dismissToast();
      void opening.then(
        ({ open }) => open.close().catch(showFailure),
        () => undefined,
      );
    };
  }, [charts, id]);

  if (editor === 'refused') return <Redirect href="/" />;
  if (editor?.open.id !== id) return null;
  return (
    <EditorContext value={editor}>
      <ScreenStack />
    </EditorContext>
  );
}
