import { tabletName, type Tablet } from '@ems/protocol';
import { Button, Modal } from '@mantine/core';
import type { ReactNode } from 'react';
import { useAccessList, type Holder } from '../access/queries';
import { ActivityLink, useRevocation } from '../access/revocation';
import { DataTable, type Column } from '../kit/DataTable';
import { formatLocalMinute } from '../kit/local-time';
import { Section } from '../kit/Section';
import { Empty, Loaded } from '../kit/states';
import { Status } from '../kit/Status';
import { useDialog } from '../kit/use-dialog';
import { ConnectTablet } from './ConnectTablet';

function holderOf({ id, active }: Tablet): Holder {
  return { kind: 'tablets', id, name: `tablet ${tabletName(id)}`, active };
}

const facts: Column<Tablet>[] = [
  { heading: 'Tablet', kind: 'title', cell: (tablet) => tabletName(tablet.id) },
  { heading: 'Last signed in', cell: (tablet) => tablet.lastUserName },
  {
    heading: 'Last sync',
    kind: 'tight',
    cell: ({ lastSyncAt }) => (lastSyncAt ? formatLocalMinute(lastSyncAt) : 'Not yet'),
  },
  {
    heading: 'Status',
    kind: 'tight',
    cell: (tablet) => <Status isActive={tablet.active} otherwise="Revoked" />,
  },
  { heading: 'Audit trail', cell: (tablet) => <ActivityLink {...holderOf(tablet)} /> },
];

export function Tablets(): ReactNode {
  const revocation = useRevocation();
  const connecting = useDialog<true>();
  const actions: Column<Tablet> = {
    heading: 'Actions',
    kind: 'actions',
    cell: (tablet) => revocation.buttonFor(holderOf(tablet)),
  };
  return (
    <Section
      hint="Each tablet shows its name in its own Settings. Revoke one that is lost."
      actions={<Button onClick={() => connecting.open(true)}>Connect a tablet</Button>}
    >
      <Loaded what="the tablets" query={useAccessList()}>
        {({ tablets }) =>
          tablets.length > 0 ? (
            <DataTable
              label="Tablets"
              columns={[...facts, actions]}
              rows={tablets}
              keyOf={(tablet) => tablet.id}
            />
          ) : (
            <Empty
              title="No tablets yet"
              advice="Choose Connect a tablet. It appears here once someone signs in on it."
            />
          )
        }
      </Loaded>
      {revocation.overlays}
      {connecting.subject && (
        <Modal opened size="xl" title="Connect a tablet" onClose={connecting.close}>
          <ConnectTablet />
        </Modal>
      )}
    </Section>
  );
}
