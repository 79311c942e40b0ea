import { fields, type Edit } from '@ems/chart';
import { instantNow, type Catalog } from '@ems/device';
import { MAX_LINE_LENGTH, proposalsOf, readLine, remarksIn, vocabularyOf } from '@ems/shorthand';
import type { Proposal, Vocabulary } from '@ems/shorthand';
import { useDeferredValue, useMemo, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { useChart, useEditor } from '../editor/editor-context';
import { editReversibly } from '../editor/edits';
import { discardForm } from '../entries/removing';
import { Key } from '../kit/Key';
import { layout } from '../kit/layout';
import { TextBox } from '../kit/TextBox';
import { dismissUndo, showToast } from '../kit/toast';
import { useDevice, useDeviceState } from '../shell/device-context';
import { LINE_FORM, useLineText } from './line-form';
import { ReadBack } from './ReadBack';

const vocabularies = new WeakMap<Catalog, Vocabulary>();

/** Built at the first word typed, which keeps it out of the opening of a chart. */
function vocabularyFor(catalog: Catalog): Vocabulary {
  const vocabulary = vocabularies.get(catalog) ?? vocabularyOf(catalog.options);
  vocabularies.set(catalog, vocabulary);
  return vocabulary;
}

/** Tall enough, up to five lines, to show a dictated sentence whole in the narrowest column. */
const boxHeight = (text: string): number => 28 + 28 * Math.min(5, Math.floor(text.length / 32) + 1);

/** A typed or dictated line. Nothing of it is in the chart until the crew confirms. */
export function ShorthandLine(): ReactNode {
  const { open } = useEditor();
  const text = useLineText();
  const write = (changed: string): void =>
    open.keepForm(LINE_FORM, changed === '' ? undefined : { text: changed });
  // The letter appears first, and what the line now means a moment later.
  const read = useDeferredValue(text);
  return (
    <View role="region" aria-label="Shorthand" style={layout.stack}>
      <TextBox
        name="Shorthand line"
        placeholder="Type or dictate: asa 324 mg po"
        autoCapitalize="none"
        autoCorrect={false}
        maxLength={Math.min(MAX_LINE_LENGTH, fields.marks.note.maxLength)}
        multiline
        contentStyle={{ height: boxHeight(text) }}
        style={styles.box}
        value={text}
        onChangeText={(changed) => {
          // An earlier entry's Undo would lie where this line's key is about to appear.
          dismissUndo();
          write(changed.replaceAll('\n', ' '));
        }}
      />
      {read.trim() !== '' && text !== '' && (
        <Meaning text={read} isCurrent={read === text} onRewrite={write} />
      )}
    </View>
  );
}

interface MeaningProps {
  text: string;
  /** False for the moment in which the line is ahead of what is shown for it. */
  isCurrent: boolean;
  onRewrite: (text: string) => void;
}

function Meaning({ text, isCurrent, onRewrite }: MeaningProps): ReactNode {
  const { clock, newId } = useDevice();
  const { open } = useEditor();
  const { catalog } = useDeviceState();
  const chart = useChart((snapshot) => snapshot.chart);
  const reading = useMemo(() => readLine(text, vocabularyFor(catalog)), [text, catalog]);
  const propose = (): Proposal[] =>
    proposalsOf(reading.entries, {
      chart,
      nowMs: clock.now(),
      offsetAt: clock.offsetAt,
      newId,
      lookUp: catalog.lookUp,
    });
  const proposals = propose();
  const isClear =
    proposals.length > 0 &&
    reading.questions.length === 0 &&
    proposals.every(({ problem }) => !problem);
  const asNote = (note: string): Edit => ({
    type: 'putRow',
    group: 'marks',
    row: { id: newId(), markedAt: instantNow(clock), note },
  });
  const record = (message: string, edits: Edit[]): void => {
    const takeBack = isCurrent && editReversibly(open, ...edits);
    if (!takeBack) return;
    onRewrite('');
    const undo = (): void => {
      takeBack();
      onRewrite(text);
    };
    showToast({ message, undo });
  };
  const count = proposals.length === 1 ? '1 entry' : `${proposals.length} entries`;
  const hasUnused = reading.unused.length > 0;
  const confirm = (): void =>
    record(`Charted ${count}`, [
      ...propose().flatMap(({ edits }) => edits),
      ...(hasUnused ? [asNote(remarksIn(text, reading))] : []),
    ]);
  return (
    <>
      <ReadBack reading={reading} proposals={proposals} onRewrite={onRewrite} />
      <View style={layout.wrap}>
        <Key icon="erase" name="Clear the line" onPress={() => discardForm(open, LINE_FORM)} />
        {isClear ? (
          <Key
            once
            look="primary"
            label={`Chart ${count}${hasUnused ? ' and a note' : ''}`}
            onPress={confirm}
            style={layout.fill}
          />
        ) : (
          <Key
            once
            label="Keep as a note"
            onPress={() => record('Kept as a note', [asNote(text.trim())])}
            style={layout.fill}
          />
        )}
      </View>
    </>
  );
}

const styles = StyleSheet.create({ box: { paddingVertical: 0 } });
