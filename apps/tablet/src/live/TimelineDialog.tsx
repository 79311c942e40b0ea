import { formatClock, valueOf } from '@ems/chart';
import type { ReactNode } from 'react';
import { takeUp, useEditor, usePlace } from '../editor/editor-context';
import { answering, editWithUndo } from '../editor/edits';
import { TimeDialog } from '../fields/TimeDialog';
import { QuickTreatment } from './QuickTreatment';

/** Stands apart from the timeline, which moves to another pane when the tablet is turned. */
export function TimelineDialog(): ReactNode {
  const { open, place } = useEditor();
  const event = usePlace(({ takenUp }) => takenUp);
  if (!event) return null;
  const close = (): void => takeUp(place, undefined);
  if (event.group === 'medications' || event.group === 'interventions') {
    const code = valueOf<string>(event.row.code);
    return (
      code && <QuickTreatment group={event.group} code={code} like={event.row} onClose={close} />
    );
  }
  if (event.group) return null;
  const { field, at } = event;
  return (
    <TimeDialog
      field={field}
      time={at}
      onClose={close}
      onDone={(time) => {
        close();
        if (time !== at)
          editWithUndo(open, `${field.label} was ${formatClock(at)}`, answering(field, time));
      }}
    />
  );
}
