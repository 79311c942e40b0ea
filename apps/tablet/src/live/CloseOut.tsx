import { dispositionCodes, fields, happened } from '@ems/chart';
import { instantNow } from '@ems/device';
import type { ReactNode } from 'react';
import { useChart, useEditor } from '../editor/editor-context';
import { answering, editWithUndo } from '../editor/edits';
import { useStartEntry } from '../editor/navigation';
import { Unfinished } from '../entries/Unfinished';
import { Field } from '../fields/Field';
import { Key, type KeyProps } from '../kit/Key';
import { useSticky } from '../kit/use-sticky';
import { useDevice, useDeviceState } from '../shell/device-context';

/** Offered until the crew reaches a patient. Sets the cancelled time and the disposition at once. */
export function CancelledKey({
  style,
  otherwise,
}: Pick<KeyProps, 'style'> & { otherwise: ReactNode }): ReactNode {
  const { clock } = useDevice();
  const { open } = useEditor();
  const { catalog } = useDeviceState();
  const isTooLate = useChart(
    ({ chart }) =>
      (chart.patientContactAt ?? chart.disposition) !== undefined || chart.vitals.length > 0,
  );
  const unit = useChart(
    ({ chart }) => dispositionCodes[chart.onSceneAt ? 'cancelledOnScene' : 'cancelledEnRoute'],
  );
  const outcome = catalog
    .options('disposition')
    .find(({ meaning }) => meaning?.codes?.unit === unit);
  if (isTooLate || !outcome) return otherwise;
  const cancel = (): void =>
    void editWithUndo(
      open,
      outcome.label,
      answering(fields.disposition, outcome.code),
      answering(fields.cancelledAt, instantNow(clock)),
    );
  return <Key once icon="close" label="Cancelled" onPress={cancel} style={style} />;
}

/** All that a call with no patient still needs, in one place. */
export function CloseOut(): ReactNode {
  const startEntry = useStartEntry();
  const isSigned = useChart(({ chart }) =>
    chart.signatures.some(({ role }) => role === 'provider'),
  );
  const lacksNotified = useSticky(useChart(({ chart }) => chart.dispatchedAt === undefined));
  const lacksNumber = useSticky(useChart(({ chart }) => chart.incidentNumber === undefined));
  const wasOnScene = useChart(({ chart }) => happened(chart, 'scene'));
  return (
    <>
      <Field of={fields.incidentNumber} isFirst={lacksNumber} />
      {lacksNotified && <Field of={fields.dispatchedAt} />}
      <Field of={fields.dispatchReason} shortcuts={2} />
      <Field of={fields.responseMode} />
      {wasOnScene && <Field of={fields.sceneZip} />}
      {wasOnScene && <Field of={fields.sceneType} shortcuts={2} />}
      <Unfinished />
      {!isSigned && (
        <Key
          big
          once
          icon="pen"
          label="Sign"
          onPress={() => startEntry('signatures', { role: 'provider' })}
        />
      )}
      <Field of={fields.disposition} />
      <Field of={fields.dispositionNotes} />
    </>
  );
}
