import { auditActions, tabletName, type AuditAction, type AuditEntry } from '@ems/protocol';
import { Anchor, Button } from '@mantine/core';
import type { ReactNode } from 'react';
import { Link } from 'react-router';
import { useAddressFilters } from '../kit/address-filters';
import { DataTable, type Column } from '../kit/DataTable';
import { formatLocalTime } from '../kit/local-time';
import { Page } from '../kit/Page';
import { ShowMore } from '../kit/ShowMore';
import { Empty, Loaded } from '../kit/states';
import { FilterBar } from './FilterBar';
import { auditFilterSchemas, useAuditTrail } from './queries';

/** A newer tablet may report an action that has no wording here. */
function describeAction({ action }: AuditEntry): string {
  return Object.hasOwn(auditActions, action) ? auditActions[action as AuditAction] : action;
}

function describeSubject({ chartId, incidentNumber, subject }: AuditEntry): ReactNode {
  if (chartId === undefined) return subject;
  if (incidentNumber === undefined) return `Chart ${chartId.slice(0, 8)}, not uploaded`;
  return (
    <Anchor component={Link} to={`/charts/${chartId}`} underline="always">
      {incidentNumber}
    </Anchor>
  );
}

const columns: Column<AuditEntry>[] = [
  { heading: 'Recorded', kind: 'tight', cell: (entry) => formatLocalTime(entry.serverAt) },
  { heading: 'Action', kind: 'title', cell: describeAction },
  { heading: 'User', cell: (entry) => entry.userName },
  { heading: 'Chart or subject', cell: describeSubject },
  { heading: 'Tablet', cell: ({ deviceId }) => deviceId && tabletName(deviceId) },
  { heading: 'Source', cell: ({ source }) => (source === 'tablet' ? 'Tablet' : 'Server') },
  {
    heading: 'Tablet’s clock',
    cell: ({ deviceAt }) => deviceAt && formatLocalTime(deviceAt),
  },
];

export function AuditPage(): ReactNode {
  const filters = useAddressFilters(auditFilterSchemas);
  const trail = useAuditTrail(filters.values);
  const entryOfChart = trail.data?.find((entry) => entry.chartId === filters.values.chartId);
  const actions = (
    <>
      {Object.keys(filters.values).length > 0 && (
        <Button variant="default" onClick={filters.clear}>
          Clear filters
        </Button>
      )}
      <Button variant="default" onClick={() => void trail.refetch()}>
        Refresh
      </Button>
    </>
  );

  return (
    <Page
      title="Audit trail"
      hint="Newest first, in your time zone. What happens offline is recorded when the tablet next syncs."
      actions={actions}
    >
      <FilterBar filters={filters} incidentNumber={entryOfChart?.incidentNumber} />
      <Loaded what="the audit trail" query={trail}>
        {(entries) =>
          entries.length > 0 ? (
            <>
              <DataTable
                label="Audit trail"
                columns={columns}
                rows={entries}
                keyOf={(entry) => entry.id}
                isStale={trail.isRefetching}
              />
              <ShowMore shown={entries.length} query={trail} />
            </>
          ) : (
            <Empty title="Nothing recorded matches" advice="Remove a filter, or widen the dates." />
          )
        }
      </Loaded>
    </Page>
  );
}
