import { fields, type PickListItem } from '@ems/chart';
import { Button } from '@mantine/core';
import type { ReactNode } from 'react';
import { useAgencySetUp } from '../agency/queries';
import { ImportButton } from '../imports/ImportButton';
import { DataTable, type Column } from '../kit/DataTable';
import { RowButton } from '../kit/RowButton';
import { Section } from '../kit/Section';
import { Empty, Loaded } from '../kit/states';
import { useDialog } from '../kit/use-dialog';
import { ItemDialog } from '../lists/ItemDialog';

const [emergencyDepartment] = fields.destinationType.choices;

const facts: Column<PickListItem>[] = [
  { heading: 'Name', kind: 'title', cell: (item) => item.label },
  { heading: 'Address', cell: (item) => item.facility?.address },
  { heading: 'ZIP code', kind: 'tight', cell: (item) => item.facility?.zip },
];

export function Hospitals(): ReactNode {
  const query = useAgencySetUp();
  const editing = useDialog<PickListItem | 'new'>();
  const hospitals = query.data?.items.filter(({ listName }) => listName === 'facility');
  const actions: Column<PickListItem> = {
    heading: 'Actions',
    kind: 'actions',
    cell: (item) => (
      <RowButton action="Edit" subject={item.label} onClick={() => editing.open(item)} />
    ),
  };
  return (
    <Section
      hint="A crew picks its destination from these with one tap, and can still type any other."
      actions={
        <>
          <ImportButton kind="facilities" />
          <Button onClick={() => editing.open('new')}>Add hospital</Button>
        </>
      }
    >
      <Loaded what="the hospitals" query={{ ...query, data: hospitals }}>
        {(rows) =>
          rows.length > 0 ? (
            <DataTable
              label="Hospitals"
              columns={[...facts, actions]}
              rows={rows}
              keyOf={(item) => item.id}
            />
          ) : (
            <Empty title="No hospitals yet" advice="Add the ones that you take most patients to." />
          )
        }
      </Loaded>
      {editing.subject && (
        <ItemDialog
          listName="facility"
          noun="hospital"
          preset={{ facility: { type: emergencyDepartment?.value } }}
          item={editing.subject === 'new' ? undefined : editing.subject}
          onSaved={editing.close}
          onCancel={editing.close}
        />
      )}
    </Section>
  );
}
