import { fields, labelIn } from '@ems/chart';
import { unitDefaultKeys, type Unit } from '@ems/protocol';
import { Button } from '@mantine/core';
import type { ReactNode } from 'react';
import { useAgencySetUp } from '../agency/queries';
import { ImportButton } from '../imports/ImportButton';
import { DataTable, type Column } from '../kit/DataTable';
import { FloatingFailure } from '../kit/FloatingFailure';
import { RowButton } from '../kit/RowButton';
import { Section } from '../kit/Section';
import { Empty, Loaded } from '../kit/states';
import { Status } from '../kit/Status';
import { useDialog } from '../kit/use-dialog';
import { UnitDialog, useSaveUnit } from './UnitDialog';

const facts: Column<Unit>[] = [
  { heading: 'Call sign', kind: 'title', cell: (unit) => unit.callSign },
  ...unitDefaultKeys.map((key) => ({
    heading: fields[key].label,
    cell: ({ defaults }: Unit) => labelIn(fields[key].choices, defaults?.[key]),
  })),
  {
    heading: 'Status',
    kind: 'tight',
    cell: (unit) => <Status isActive={unit.active} otherwise="Retired" />,
  },
];

export function Units(): ReactNode {
  const editing = useDialog<Unit | 'new'>();
  const save = useSaveUnit();
  const actions: Column<Unit> = {
    heading: 'Actions',
    kind: 'actions',
    cell: (unit) => (
      <>
        <RowButton
          action={unit.active ? 'Retire' : 'Restore'}
          subject={unit.callSign}
          onClick={() => save.mutate({ defaults: {}, ...unit, active: !unit.active })}
        />
        <RowButton action="Edit" subject={unit.callSign} onClick={() => editing.open(unit)} />
      </>
    ),
  };
  return (
    <Section
      hint="A crew picks its unit at the start of a shift."
      actions={
        <>
          <ImportButton kind="units" />
          <Button onClick={() => editing.open('new')}>Add unit</Button>
        </>
      }
    >
      <Loaded what="the units" query={useAgencySetUp()}>
        {({ units }) =>
          units.length > 0 ? (
            <DataTable
              label="Units"
              columns={[...facts, actions]}
              rows={units}
              keyOf={(unit) => unit.id}
            />
          ) : (
            <Empty
              title="No units yet"
              advice="Add at least one, so that a crew can start a shift."
            />
          )
        }
      </Loaded>
      <FloatingFailure title="The unit was not changed" mutation={save} />
      {editing.subject && (
        <UnitDialog
          unit={editing.subject === 'new' ? undefined : editing.subject}
          onClose={editing.close}
        />
      )}
    </Section>
  );
}
