import { enteredValue, fields, interventionDetails, isQualified, likelyDetails } from '@ems/chart';
import type { ReactNode } from 'react';
import { useChart } from '../editor/editor-context';
import { EntryField, EntryMore } from '../entries/EntryField';
import { EntryHeading, EntryScreen, SaveFooter } from '../entries/EntryScreen';
import { useEntry } from '../entries/use-entry';
import { Row } from '../kit/layout';
import { Pane } from '../kit/Pane';
import { useDeviceState } from '../shell/device-context';
import { Performer, Withheld } from './shared-questions';

const declared = fields.interventions;
const { code, success, performedAt, response, complications, notes } = declared;
const details = interventionDetails.map((key) => declared[key]);
const onlyIfDone = [success, response, complications, ...details];

export function InterventionEntry(): ReactNode {
  const authorId = useChart(({ chart }) => chart.authorId);
  const entry = useEntry('interventions', () => ({ performerId: authorId }));
  const item = useDeviceState().catalog.lookUp(
    'intervention',
    String(enteredValue(entry.input.code)),
  );
  const isDone = !isQualified(entry.input.code);
  const asked = (item?.asks ?? []).map((key) => declared[key]);
  const title = isDone ? 'Intervention done' : 'Intervention withheld';
  return (
    <EntryScreen title={title} entry={entry}>
      <Pane>
        <EntryHeading title={title} entry={entry} />
        <EntryField entry={entry} of={code} />
        <Row least={340}>
          {isDone && <EntryField entry={entry} of={success} />}
          <EntryField entry={entry} of={performedAt} />
        </Row>
        {isDone &&
          asked.map((field) => (
            <EntryField
              key={field.key}
              entry={entry}
              of={field}
              suggestions={likelyDetails(item, field.key)}
            />
          ))}
        <EntryField entry={entry} of={notes} />
        <Performer entry={entry} group="interventions" />
        <Withheld entry={entry} group="interventions" clears={onlyIfDone} />
        {isDone && (
          <EntryMore
            entry={entry}
            of={[response, complications, ...details.filter((field) => !asked.includes(field))]}
          />
        )}
      </Pane>
      <SaveFooter entry={entry} />
    </EntryScreen>
  );
}
