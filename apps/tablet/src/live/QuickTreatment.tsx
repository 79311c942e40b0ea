import {
  doseConcerns,
  doseOffers,
  dosePerKg,
  fields,
  formatClock,
  formatDose,
  isChild,
  likelyDetails,
  withAnswer,
} from '@ems/chart';
import type { Answer, Field, Row } from '@ems/chart';
import { instantNow } from '@ems/device';
import { useState, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { useChart, useEditor } from '../editor/editor-context';
import { editWithUndo } from '../editor/edits';
import { useStartEntry } from '../editor/navigation';
import type { EntryInput } from '../entries/entry-input';
import { Control } from '../fields/Control';
import { Dialog } from '../kit/Dialog';
import { Key } from '../kit/Key';
import { Labelled } from '../kit/Labelled';
import { layout } from '../kit/layout';
import { Notice } from '../kit/Status';
import { Text } from '../kit/Text';
import { useDevice, useDeviceState } from '../shell/device-context';
import type { TreatmentGroup } from '../treatments/shared-questions';

interface Props {
  group: TreatmentGroup;
  code: string;
  /** The entry being repeated. */
  like?: Row<TreatmentGroup>;
  onClose: () => void;
}

/** The second of two taps: one key records the treatment as done when its tile was tapped. */
export function QuickTreatment({ group, code, like, onClose }: Props): ReactNode {
  const { clock, newId } = useDevice();
  const { open } = useEditor();
  const startEntry = useStartEntry();
  const chart = useChart((snapshot) => snapshot.chart);
  const { lookUp } = useDeviceState().catalog;
  const isDrug = group === 'medications';
  const item = lookUp(isDrug ? 'medication' : 'intervention', code);
  const [{ id, at }] = useState(() => ({ id: newId(), at: instantNow(clock) }));
  const [input, setInput] = useState<EntryInput>({
    code,
    performerId: chart.authorId,
    [isDrug ? 'givenAt' : 'performedAt']: at,
  });
  const title = item?.label ?? code;

  const ask = (field: Field): ReactNode => (
    <Labelled key={field.key} label={field.label}>
      <Control
        field={field}
        answer={input[field.key]}
        onChange={(answer: Answer | undefined) => setInput(withAnswer(input, field, answer))}
        isInvalid={false}
        suggestions={likelyDetails(item, field.key)}
      />
    </Labelled>
  );
  const record = (answers: EntryInput, message: string): void => {
    const row = { ...input, ...answers, id } as Row;
    if (editWithUndo(open, `${message} at ${formatClock(at)}`, { type: 'putRow', group, row }))
      onClose();
  };
  const openForm = (answers: EntryInput = {}): void => {
    onClose();
    startEntry(group, { ...input, ...answers });
  };

  if (!isDrug) {
    const asked = (item?.asks ?? [])
      .filter((key) => key !== 'attempts')
      .map((key) => fields.interventions[key]);
    return (
      <Dialog
        title={title}
        shape="sheet"
        onClose={onClose}
        foot={
          <View style={layout.line}>
            <Key
              big
              once
              label="Unsuccessful"
              onPress={() => record({ success: false }, `${title} unsuccessful`)}
              style={layout.fill}
            />
            <Key
              big
              once
              look="primary"
              label="Successful"
              onPress={() => record({ success: true }, title)}
              style={layout.fill}
            />
          </View>
        }
      >
        {[
          ...(asked.length > 0 ? asked : [fields.interventions.notes]),
          fields.interventions.performerId,
        ].map(ask)}
        <Key icon="pen" label="More details, or withheld" onPress={() => openForm()} />
      </Dialog>
    );
  }

  const offers = doseOffers({ code, dosing: item?.dosing }, chart, like);
  // Shown before the tap, which then is the confirmation.
  const concerns = [
    ...new Set(
      [{}, ...offers].flatMap((offer) => doseConcerns({ id, code, ...offer }, chart, lookUp)),
    ),
  ];
  const sharedBy = (key: 'unit' | 'route'): string | undefined =>
    offers.every((offer) => offer[key] === offers[0]?.[key]) ? offers[0]?.[key] : undefined;
  return (
    <Dialog title={title} shape="sheet" onClose={onClose}>
      {concerns.map((message) => (
        <Notice key={message} tone="red" message={message} />
      ))}
      {ask(fields.medications.performerId)}
      {isChild(chart) && (
        <Text tone="softInk">The usual doses are for adults, so none is offered.</Text>
      )}
      <View style={layout.wrap}>
        {offers.map(({ isRepeat, ...given }) => {
          const amount = formatDose({ id, ...given });
          const perKg = dosePerKg({ id, ...given }, chart);
          const verb = concerns.length > 0 ? 'Confirm ' : isRepeat ? 'Repeat ' : '';
          return (
            <Key
              big
              once
              key={amount}
              variant="heading"
              label={`${verb}${amount}${perKg ? ` (${perKg})` : ''}`}
              onPress={() => record(given, `${title} ${amount}`)}
              style={styles.dose}
            />
          );
        })}
      </View>
      <Key
        big
        icon="pen"
        look={offers.length === 0 ? 'primary' : 'plain'}
        label={offers.length === 0 ? 'Enter the dose, or withheld' : 'Other dose, or withheld'}
        onPress={() => openForm({ unit: sharedBy('unit') })}
      />
    </Dialog>
  );
}

const styles = StyleSheet.create({ dose: { flexGrow: 1, flexBasis: 240 } });
