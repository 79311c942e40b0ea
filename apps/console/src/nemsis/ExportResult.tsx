import { fields } from '@ems/chart';
import type { LeftOutChart } from '@ems/protocol';
import { Alert, Anchor, List, Stack, Text } from '@mantine/core';
import type { ReactNode } from 'react';
import { Link } from 'react-router';
import { DataTable, type Column } from '../kit/DataTable';
import { countCharts } from '../state/wording';
import type { Exported } from './use-export';

const MAX_LISTED = 200;

const isCrew = ({ item }: { item: string }): boolean =>
  item.startsWith(`${fields.crewIds.label}: `);

const columns: Column<LeftOutChart>[] = [
  {
    heading: 'Incident',
    kind: 'title',
    cell: ({ chartId, incidentNumber }) => (
      <Anchor component={Link} to={`/charts/${chartId}`} target="_blank" underline="always" inherit>
        {incidentNumber || 'No number'}
      </Anchor>
    ),
  },
  { heading: 'Missing', cell: ({ missing }) => missing.join(', ') },
];

export function ExportResult({
  written,
  imported,
  uncoded,
  leftOut,
  fileName,
}: Exported): ReactNode {
  return (
    <Stack gap="sm">
      <Text role="status" fw={700} c={written > 0 ? 'var(--green)' : undefined}>
        {written > 0 && `Saved ${countCharts(written)} as ${fileName}.`}
        {imported > 0 && ` ${countCharts(imported)} came from an import.`}
        {written === 0 &&
          (leftOut.length > 0 ? 'No file was saved.' : 'No chart falls in those dates.')}
      </Text>
      {leftOut.length > 0 && (
        <>
          <Alert color="red" title={`${countCharts(leftOut.length)} left out`}>
            The state refuses a report that lacks a mandatory answer. An administrator adds
            identifiers under State reporting. For anything else, reopen the chart for its author.
            {leftOut.length > MAX_LISTED && ` The first ${MAX_LISTED} are listed.`}
          </Alert>
          <DataTable
            label="Left out"
            columns={columns}
            rows={leftOut.slice(0, MAX_LISTED)}
            keyOf={({ chartId }) => chartId}
          />
        </>
      )}
      <Uncoded title="Crew named in the narrative instead" items={uncoded.filter(isCrew)}>
        They have no state ID. An administrator adds one under State reporting, in Identifiers.
      </Uncoded>
      <Uncoded title="Written in the narrative instead" items={uncoded.filter((it) => !isCrew(it))}>
        These have no standard code, or do not fit their element. Give a list item its code under
        Pick lists.
      </Uncoded>
    </Stack>
  );
}

interface UncodedProps {
  title: string;
  items: Exported['uncoded'];
  children: ReactNode;
}

function Uncoded({ title, items, children }: UncodedProps): ReactNode {
  if (items.length === 0) return null;
  return (
    <Alert color="yellow" title={title}>
      {children}
      <List size="sm" mt={4}>
        {items.map(({ item, charts }) => (
          <List.Item key={item}>
            {item} ({countCharts(charts)})
          </List.Item>
        ))}
      </List>
    </Alert>
  );
}
