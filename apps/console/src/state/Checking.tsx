import type { StateOverview } from '@ems/protocol';
import { Alert, Anchor, Group, Loader, Text } from '@mantine/core';
import { type ReactNode } from 'react';
import { Link } from 'react-router';
import { ChooseFiles } from '../kit/ChooseFiles';
import { DataTable, type Column } from '../kit/DataTable';
import { formatLocalTime } from '../kit/local-time';
import { RowButton } from '../kit/RowButton';
import { Section } from '../kit/Section';
import { Empty, Failure, Loaded } from '../kit/states';
import { useAddFiles, useRemoveFile, useStateOverview } from './queries';
import { countCharts } from './wording';

type StoredFile = StateOverview['files'][number];

export function Checking(): ReactNode {
  const add = useAddFiles();
  const remove = useRemoveFile();

  const columns: Column<StoredFile>[] = [
    { heading: 'File', kind: 'title', cell: ({ name }) => name },
    { heading: 'Holds', cell: ({ description }) => description },
    { heading: 'Added', kind: 'tight', cell: ({ uploadedAt }) => formatLocalTime(uploadedAt) },
    {
      heading: 'Actions',
      kind: 'actions',
      cell: ({ id, name }) => (
        <RowButton action="Remove" subject={name} onClick={() => remove.mutate(id)} />
      ),
    },
  ];

  return (
    <Section
      hint="Every chart is checked against these files after it is uploaded. What they find is shown on the chart."
      actions={
        <ChooseFiles
          multiple
          accept=".zip,.xsd,.sch,.xml"
          inputName="Files to add"
          loading={add.isPending}
          onChosen={add.mutate}
        >
          Add files
        </ChooseFiles>
      }
    >
      <Failure title="These files cannot be used" error={add.error} />
      <Failure title="Not removed" error={remove.error} />
      <Loaded what="the rule files" query={useStateOverview()}>
        {({ files, checks }) =>
          files.length === 0 ? (
            <Empty
              title="Charts are not checked yet"
              advice="From nemsis.org, download the 3.5.1 schema (XSD) zip, the national EMSDataSet Schematron file and your state’s. Then add them here."
            />
          ) : (
            <>
              <MissingKind files={files} />
              <DataTable label="Rule files" columns={columns} rows={files} keyOf={({ id }) => id} />
              <Progress {...checks} />
            </>
          )
        }
      </Loaded>
    </Section>
  );
}

function MissingKind({ files }: { files: StoredFile[] }): ReactNode {
  const lacks = (kind: StoredFile['kind']): boolean => !files.some((file) => file.kind === kind);
  if (lacks('schema'))
    return (
      <Alert color="yellow">Add the schema too: its zip, or all of its .xsd files at once.</Alert>
    );
  if (lacks('rules'))
    return <Alert color="yellow">Add the national and state rule files (.sch) too.</Alert>;
  return null;
}

function Progress({ due, withErrors }: StateOverview['checks']): ReactNode {
  return (
    <Group role="status" gap="xs">
      {due > 0 && <Loader size="xs" />}
      <Text>
        {due > 0 ? `${countCharts(due)} still to check.` : 'Every chart has been checked.'}
      </Text>
      {withErrors > 0 && (
        <Anchor component={Link} to="/charts?flag=ruleErrors" underline="always">
          {countCharts(withErrors)} with errors
        </Anchor>
      )}
    </Group>
  );
}
