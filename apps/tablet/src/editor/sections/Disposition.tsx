import { answerOf, fields, happened } from '@ems/chart';
import { useState, type ReactNode } from 'react';
import { Field } from '../../fields/Field';
import { More } from '../../fields/More';
import { Block } from '../../kit/Block';
import { Key } from '../../kit/Key';
import { Row } from '../../kit/layout';
import { useSticky } from '../../kit/use-sticky';
import { useChart, useEditor } from '../editor-context';
import { answering, tryEdit } from '../edits';

const place = [
  fields.destination,
  fields.destinationType,
  fields.destinationZip,
  fields.destinationCapabilities,
];
const refusal = [fields.hasCapacity, fields.risksExplained, fields.toldToCallBack];
const medicalControl = [fields.medicalControlAt, fields.medicalControlOrders];
const details = [
  fields.dispositionNotes,
  fields.receivedBy,
  fields.transportDriving,
  fields.hospitalUnit,
];

export function Disposition(): ReactNode {
  const hasDisposition = useChart(({ chart }) => chart.disposition !== undefined);
  const isRefusal = useSticky(
    useChart(
      ({ chart }) =>
        happened(chart, 'refusal') || refusal.some((field) => answerOf(chart, field) !== undefined),
    ),
  );
  const hasPatient = useChart(({ chart }) => happened(chart, 'patientContact'));
  return (
    <>
      <Field of={fields.disposition} />
      <Destination />
      <Field of={fields.destinationReasons} shortcuts={3} />
      <Field of={fields.transportMode} />
      <Field of={fields.loadedMiles} />
      {isRefusal && (
        <Block title="Refusal">
          <Row>
            <Field of={fields.hasCapacity} />
            <Field of={fields.toldToCallBack} />
          </Row>
          <Field of={fields.risksExplained} />
          {medicalControl.map((field) => (
            <Field key={field.key} of={field} />
          ))}
        </Block>
      )}
      <Field of={fields.leftWith} />
      <Field of={fields.finalAcuity} when={hasDisposition && hasPatient} />
      {!isRefusal && <More title="Medical control" of={medicalControl} />}
      <More of={details} />
    </>
  );
}

/** One of the agency's facilities, which brings its own details, or any other place by name. */
function Destination(): ReactNode {
  const { open } = useEditor();
  const [isOther, setOther] = useState(false);
  const hasFacility = useChart(({ chart }) => chart.facility !== undefined);
  const isWritten = useChart(({ chart }) =>
    place.some((field) => answerOf(chart, field) !== undefined),
  );
  const asksForPlace = !hasFacility && (isOther || isWritten);
  return (
    <>
      <Field of={fields.facility} standsFor={asksForPlace ? fields.facility : fields.destination}>
        <Key
          once
          role="checkbox"
          label="Other place"
          isOn={asksForPlace}
          onPress={() => {
            if (hasFacility) tryEdit(open, answering(fields.facility, undefined));
            setOther(hasFacility || !isOther);
          }}
        />
      </Field>
      {asksForPlace &&
        place.map((field) => (
          <Field key={field.key} of={field} shortcuts={field.kind === 'choice' ? 3 : 0} />
        ))}
      {hasFacility && <More title="About the destination" of={place.slice(1)} />}
    </>
  );
}
