import { fields, formatAnswer, labelOf, type Row as ChartRow } from '@ems/chart';
import { instantNow } from '@ems/device';
import { useState, type ReactNode } from 'react';
import { Platform, ScrollView, StyleSheet, View } from 'react-native';
import { show, useChart, useEditor } from '../editor/editor-context';
import { returnToEditor } from '../editor/navigation';
import { EntryField } from '../entries/EntryField';
import { EntryScreen } from '../entries/EntryScreen';
import { useEntry, type Entry } from '../entries/use-entry';
import { Alerts } from '../kit/Alerts';
import { Key } from '../kit/Key';
import { layout, Panel, Row } from '../kit/layout';
import { Footer } from '../kit/Screen';
import { Text } from '../kit/Text';
import { sizes } from '../kit/theme';
import { useDevice, useDeviceState } from '../shell/device-context';
import { signaturePng } from './signature-png';
import { SignaturePad } from './SignaturePad';
import { likelyNames, signerFor, statementFor, wasteFor } from './signer';
import { isSigned, type Stroke } from './strokes';

const { role, signerId, printedName, relationship } = fields.signatures;

export function SignatureCapture(): ReactNode {
  const { clock } = useDevice();
  const { open, place } = useEditor();
  const { catalog } = useDeviceState();
  const chart = useChart((snapshot) => snapshot.chart);
  const form = useEntry('signatures', (preset) => {
    const hasProviderSigned = chart.signatures.some((signature) => signature.role === 'provider');
    const first = preset.role ?? (hasProviderSigned ? undefined : 'provider');
    return { role: first, ...signerFor(first, chart) };
  });
  const entry: Entry = {
    ...form,
    set(key, answer) {
      const named = key === 'signerId' && {
        printedName: catalog.lookUp('crew', String(answer))?.label,
      };
      const follows = key === 'role' ? signerFor(answer, chart) : named;
      // One person's ink must never be saved as another's, or under other wording.
      const wiped = follows && { strokes: '[]' };
      for (const change of Object.entries({ [key]: answer, ...follows, ...wiped }))
        form.set(...change);
    },
  };
  const signer = entry.input.role;
  const [start] = useState(entry.input);
  // The pad needs the room, so a role that is already known folds into one key.
  const [isUnfolded, setUnfolded] = useState(signer === undefined);
  const [isDrawing, setDrawing] = useState(false);
  const statementCode = statementFor(signer, chart) ?? '';
  const statement = catalog.lookUp('statement', statementCode)?.wording;
  const wasteSeen = wasteFor(signer, chart);
  const names = likelyNames(signer, chart);
  // The strokes ride in the unfinished form, as text, so that they too survive a crash.
  const strokes = JSON.parse(String(entry.input.strokes ?? '[]')) as Stroke[];
  const finish = (checked: ChartRow): ChartRow => {
    const { strokes: _drawn, ...row } = checked as ChartRow & { strokes?: string };
    return {
      ...row,
      ...(statement && { statement }),
      ...(statementCode.endsWith('_REFUSAL') && { atRefusal: true }),
      ...(wasteSeen && { wasteSeen }),
      signedAt: instantNow(clock),
      imagePng: signaturePng(strokes),
    };
  };
  const explain = (): void => {
    entry.discard();
    returnToEditor(open.id);
    show(place, 'signatures', fields.patientNotSigned.name);
  };
  // The printed name shows who is recorded as the signer, until it is changed.
  const isNamedSigner =
    entry.input.printedName === labelOf(chart.terms, 'crew', String(entry.input.signerId));
  const isCrew = signer === 'provider' || signer === 'wasteWitness';
  return (
    <EntryScreen title="Signature Capture" entry={entry}>
      <View style={layout.fill}>
        <ScrollView
          // The page must hold still under the pen, so it scrolls only where the pad would not fit.
          contentContainerStyle={styles.page}
          keyboardShouldPersistTaps="handled"
          bounces={false}
          scrollEnabled={!isDrawing}
        >
          {isUnfolded ? (
            <EntryField entry={entry} of={role} />
          ) : (
            <Key
              icon="pen"
              label={formatAnswer(role, signer, {})}
              name="Change signer"
              onPress={() => setUnfolded(true)}
              style={layout.hugging}
            />
          )}
          <Row least={400}>
            <EntryField
              entry={entry}
              of={printedName}
              suggestions={names}
              isFirst={start.role !== undefined && !start.printedName && names.length === 0}
            />
            {isCrew && (isUnfolded || signer !== 'provider' || !isNamedSigner) && (
              <EntryField entry={entry} of={signerId} />
            )}
            {(signer === 'representative' || signer === 'witness') && (
              <EntryField entry={entry} of={relationship} shortcuts={4} />
            )}
          </Row>
          {(statement ?? wasteSeen) !== undefined && (
            <Panel role="note" aria-label="Wording">
              <Text>{statement}</Text>
              {wasteSeen !== undefined && <Text variant="strong">{wasteSeen}</Text>}
            </Panel>
          )}
          <SignaturePad
            strokes={strokes}
            // A browser holds still without this, and would drop its scroll bar.
            onDrawing={(isOn) => setDrawing(isOn && Platform.OS !== 'web')}
            onStrokes={(drawn) => entry.set('strokes', JSON.stringify([...strokes, ...drawn]))}
          />
        </ScrollView>
        <Alerts />
      </View>
      <Footer>
        {strokes.length > 0 ? (
          <Key once icon="erase" label="Clear" onPress={() => entry.set('strokes', '[]')} />
        ) : signer === 'patient' ? (
          <Key label="Unable or declined" onPress={explain} />
        ) : (
          <Key label="Discard" onPress={entry.discard} />
        )}
        <Key
          big
          look="primary"
          label={isSigned(strokes) ? 'Save signature' : 'Sign to save'}
          disabled={!isSigned(strokes)}
          onPress={() => entry.save(finish)}
        />
      </Footer>
    </EntryScreen>
  );
}

const styles = StyleSheet.create({
  page: { flexGrow: 1, padding: sizes.margin, gap: sizes.margin },
});
