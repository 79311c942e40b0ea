import {
  fields,
  gcsTotal,
  happened,
  isInOtherUnit,
  isSuggested,
  patientAge,
  type Field,
  type VitalSet,
} from '@ems/chart';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { useChart } from '../editor/editor-context';
import { readInput } from '../entries/entry-input';
import { EntryField, EntryMore } from '../entries/EntryField';
import { EntryHeading, EntryScreen } from '../entries/EntryScreen';
import { useEntry } from '../entries/use-entry';
import { useNumberEntry, type Fill } from '../entries/use-number-entry';
import type { ExtraKey } from '../keypad/Keypad';
import { KeypadLayout } from '../keypad/KeypadLayout';
import { BelowFold } from '../kit/BelowFold';
import { layout } from '../kit/layout';
import { Pane } from '../kit/Pane';
import { ErrorText } from '../kit/Status';
import { Text } from '../kit/Text';

const TITLE = 'Vitals Entry';
const { vitals } = fields;
const { sbp, dbp, hr, rr, spo2, gcsE, gcsV, gcsM, pain, glucoseMgDl, etco2, tempC } = vitals;
const running = [sbp, dbp, hr, rr, spo2, gcsE, gcsV, gcsM, pain] as const;
// These three never pass a digit on: a glucose of 1124 must be refused, not read as 112 and a 4.
const keypadOrder = [...running, glucoseMgDl, etco2, tempC] as const;
const stroke = [vitals.strokeResult, vitals.strokeScale, vitals.thrombolyticCheck];
const details = [
  vitals.gcsQualifiers,
  vitals.ecgType,
  vitals.ecgReadBy,
  vitals.priorToArrival,
  ...stroke,
  vitals.apgar,
];

/** Only 15 and 3 can each be scored in just one way. */
function shortcuts(active: Field, fill: Fill): ExtraKey[] {
  if (active !== gcsE) return [];
  return [
    { label: 'GCS 3', once: true, onPress: () => fill('1', '1', '1') },
    { label: 'GCS 15', once: true, onPress: () => fill('4', '5', '6') },
  ];
}

export function VitalsEntry(): ReactNode {
  const entry = useEntry('vitals');
  const { tile, keypad, errors } = useNumberEntry(entry, keypadOrder, { running, shortcuts });
  const isStroke = useChart(
    ({ chart }) => happened(chart, 'stroke') || isSuggested(chart, 'stroke'),
  );
  const isInfant = useChart(({ chart }) => patientAge(chart)?.years === 0);
  const upFront: Field[] = [...(isInfant ? [vitals.apgar] : []), ...(isStroke ? stroke : [])];
  const total = gcsTotal(readInput('vitals', entry.input).row as VitalSet);
  const typedTemperature = typeof entry.input.tempC === 'string' ? entry.input.tempC : '';
  const degrees =
    typedTemperature === '' ? '°F or °C' : isInOtherUnit(tempC, typedTemperature) ? '°F' : '°C';
  const dock = (
    <>
      {errors.map((message) => (
        <ErrorText key={message} message={message} />
      ))}
      {keypad}
    </>
  );
  return (
    <EntryScreen title={TITLE} entry={entry}>
      <KeypadLayout dock={dock}>
        <Pane>
          <EntryHeading title={TITLE} entry={entry} />
          <EntryField entry={entry} of={vitals.takenAt} />
          <View style={layout.stack}>
            <View style={layout.line}>
              {tile(sbp)}
              {tile(dbp)}
              {tile(hr)}
            </View>
            <View style={layout.line}>
              {tile(rr, { label: 'Resp. rate' })}
              {tile(spo2)}
              <View role="status" aria-label="GCS total" style={styles.total}>
                <Text variant="strong" tone="softInk">
                  GCS total
                </Text>
                <Text variant="reading">{total ?? '–'}</Text>
              </View>
            </View>
            <View style={layout.line}>
              {tile(gcsE, { label: 'Eye' })}
              {tile(gcsV, { label: 'Verbal' })}
              {tile(gcsM, { label: 'Motor' })}
            </View>
            <View style={layout.line}>
              {tile(pain)}
              {tile(glucoseMgDl)}
              {tile(etco2)}
            </View>
            <View style={layout.line}>
              {tile(tempC, { label: `Temperature, ${degrees}`, unit: '' })}
            </View>
          </View>
          <BelowFold>
            {upFront.map((field) => (
              <EntryField key={field.key} entry={entry} of={field} shortcuts={3} />
            ))}
            <EntryField entry={entry} of={vitals.rhythm} shortcuts={3} />
            <EntryField entry={entry} of={vitals.avpu} />
            <EntryMore entry={entry} of={details.filter((field) => !upFront.includes(field))} />
          </BelowFold>
        </Pane>
      </KeypadLayout>
    </EntryScreen>
  );
}

const styles = StyleSheet.create({ total: { flex: 1, alignItems: 'center' } });
