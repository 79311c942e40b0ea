import { fields, formatAnswer, formatClock, happened, type Row } from '@ems/chart';
import { useEffect, useState, type ReactNode } from 'react';
import { Image, StyleSheet, View } from 'react-native';
import { useChart, useEditor } from '../editor/editor-context';
import { useStartEntry } from '../editor/navigation';
import { EntryStarter } from '../entries/EntryStarter';
import { removeRow } from '../entries/removing';
import { RowErrors } from '../entries/RowErrors';
import { Field } from '../fields/Field';
import { Key } from '../kit/Key';
import { layout, Panel } from '../kit/layout';
import { Text } from '../kit/Text';
import { sizes, usePalette } from '../kit/theme';
import { showFailure } from '../kit/toast';

export function Signatures(): ReactNode {
  const signatures = useChart(({ chart }) => chart.signatures);
  const wanted = useChart(({ issues }) =>
    [...new Set(issues.flatMap(({ signer }) => signer ?? []))].join(' '),
  );
  const hasPatientSigned = signatures.some(({ role }) => role === 'patient');
  const hasPatient = useChart(({ chart }) => happened(chart, 'patientContact'));
  const startEntry = useStartEntry();
  return (
    <>
      <EntryStarter group="signatures">
        {wanted
          .split(' ')
          .filter(Boolean)
          .map((role) => (
            <Key
              big
              once
              key={role}
              icon="pen"
              label={formatAnswer(fields.signatures.role, role, {})}
              onPress={() => startEntry('signatures', { role })}
            />
          ))}
      </EntryStarter>
      {signatures.map((row) => (
        <Signature key={row.id} row={row} />
      ))}
      <Field
        of={fields.patientNotSigned}
        shortcuts={4}
        when={hasPatient && (!hasPatientSigned || wanted.includes('patient'))}
      />
      <Field of={fields.notSignedNotes} />
    </>
  );
}

function Signature({ row }: { row: Row<'signatures'> }): ReactNode {
  const { open } = useEditor();
  const { isNight } = usePalette();
  const isEditable = useChart((snapshot) => snapshot.isEditable);
  const [png, setPng] = useState<string>();
  useEffect(() => {
    open.signatureImage(row).then(setPng, showFailure);
  }, [open, row]);
  return (
    <Panel style={styles.card}>
      <View style={styles.signer}>
        <Text variant="strong">{row.printedName}</Text>
        <Text tone="softInk">
          {[
            formatAnswer(fields.signatures.role, row.role, {}),
            formatAnswer(fields.signatures.relationship, row.relationship, {}),
            row.wasteSeen,
            formatClock(row.signedAt ?? ''),
          ]
            .filter(Boolean)
            .join(' · ')}
        </Text>
        <RowErrors group="signatures" rowId={row.id} />
      </View>
      <View style={layout.line}>
        <View style={[styles.paper, isNight && styles.dimmed]}>
          {png !== undefined && (
            <Image
              aria-label={`Signature of ${row.printedName}`}
              source={{ uri: `data:image/png;base64,${png}` }}
              resizeMode="contain"
              style={layout.fill}
            />
          )}
        </View>
        {isEditable && (
          <Key
            icon="bin"
            name={`Remove signature of ${row.printedName}`}
            onPress={() => removeRow(open, 'signatures', { ...row, imagePng: png })}
          />
        )}
      </View>
    </Panel>
  );
}

const styles = StyleSheet.create({
  card: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center' },
  signer: { flexGrow: 1, flexShrink: 1, flexBasis: 160 },
  // The stored image is black on white whatever the mode.
  paper: {
    width: 220,
    height: 80,
    padding: 4,
    borderRadius: sizes.corner,
    backgroundColor: '#FFFFFF',
  },
  dimmed: { opacity: 0.6 },
});
