import {
  formatClock,
  isQualified,
  timelineOf,
  type CallEvent,
  type Chart,
  type Row,
} from '@ems/chart';
import { memo, useDeferredValue, useMemo, useState, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { takeUp, useChart, useEditor } from '../editor/editor-context';
import { openEntry } from '../editor/navigation';
import { RowErrors } from '../entries/RowErrors';
import { Key } from '../kit/Key';
import { layout } from '../kit/layout';
import { Text } from '../kit/Text';
import { Outcome } from '../treatments/Outcome';
import {
  describeIntervention,
  describeMedication,
  type Wording,
} from '../treatments/treatment-text';
import { Measurements } from '../vitals/Measurements';
import { describeFindings, describeMeasurements } from '../vitals/vitals-text';

const EVENTS_AT_A_TIME = 10;
/** About a screenful. The rest are drawn just after. */
const EVENTS_AT_FIRST = 6;

function describe(event: CallEvent, chart: Chart): Wording {
  switch (event.group) {
    case undefined:
      return { title: event.field.label, detail: '' };
    case 'vitals': {
      const [title = '', detail = ''] = [
        describeMeasurements(event.row),
        describeFindings(event.row),
      ].filter(Boolean);
      return { title, detail };
    }
    case 'medications':
      return describeMedication(event.row, chart);
    case 'interventions':
      return describeIntervention(event.row, chart);
    case 'marks':
      return { title: event.row.note ? 'Note' : 'Marked time', detail: event.row.note ?? '' };
  }
}

/** Everything so far, newest first. A tap on an entry corrects or removes it. */
export function Timeline({ only }: { only?: CallEvent['group'] }): ReactNode {
  const chart = useChart((snapshot) => snapshot.chart);
  const events = useMemo(
    () => timelineOf(chart).filter(({ group }) => !only || group === only),
    [chart, only],
  );
  const [shown, setShown] = useState(EVENTS_AT_A_TIME);
  const drawn = useDeferredValue(shown, EVENTS_AT_FIRST);
  if (events.length === 0)
    return !only && <Text tone="softInk">What you chart appears here, newest first.</Text>;
  return (
    <View style={layout.stack}>
      <View role="list" aria-label="Timeline" style={layout.stack}>
        {events.slice(0, drawn).map((event) => (
          <Entry key={event.key} event={event} {...describe(event, chart)} />
        ))}
      </View>
      {events.length > shown && (
        <Key
          label={`Show earlier (${events.length - shown})`}
          onPress={() => setShown(shown * 4)}
        />
      )}
    </View>
  );
}

type EntryProps = Wording & { event: CallEvent };

const rowOf = ({ event }: EntryProps): Row | undefined => event.group && event.row;
const isSameEntry = (a: EntryProps, b: EntryProps): boolean =>
  a.title === b.title &&
  a.detail === b.detail &&
  a.event.at === b.event.at &&
  rowOf(a) === rowOf(b);

const Entry = memo(function Entry({ event, title, detail }: EntryProps): ReactNode {
  const { open, place } = useEditor();
  const isEditable = useChart((snapshot) => snapshot.isEditable);

  const clock = formatClock(event.at);
  const isTreatment = event.group === 'medications' || event.group === 'interventions';
  const code =
    isEditable && isTreatment && !isQualified(event.row.code) ? event.row.code : undefined;
  return (
    <View role="listitem" style={layout.stack}>
      <View style={styles.line}>
        <Key
          disabled={!isEditable}
          onPress={() =>
            event.group ? openEntry(open.id, event.group, event.row.id) : takeUp(place, event)
          }
          style={styles.entry}
        >
          <Text variant="strong" tone="cyan" style={styles.time}>
            {clock}
          </Text>
          <View style={layout.fill}>
            {event.group === 'vitals' ? (
              <Measurements text={title} />
            ) : (
              <Text variant={event.group ? 'strong' : 'body'}>{title}</Text>
            )}
            {detail !== '' && <Text tone="softInk">{detail}</Text>}
            {event.group && <RowErrors group={event.group} rowId={event.row.id} />}
          </View>
        </Key>
        {code !== undefined && (
          <Key
            icon="sync"
            name={`Repeat ${title} of ${clock}`}
            onPress={() => takeUp(place, event)}
          />
        )}
      </View>
      {code !== undefined && event.group === 'interventions' && (
        <Outcome row={event.row} name={`${title} at ${clock}`} />
      )}
    </View>
  );
}, isSameEntry);

const styles = StyleSheet.create({
  line: { flexDirection: 'row', gap: 12 },
  entry: { flex: 1, gap: 12, paddingVertical: 6, justifyContent: 'flex-start' },
  time: { flexShrink: 0, fontSize: 20, fontVariant: ['tabular-nums'] },
});
