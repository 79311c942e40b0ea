import {
  importLimits,
  importReportSchema,
  MAX_IMPORT_BYTES,
  tallyOf,
  type ImportKind,
  type ImportReport,
  type ImportRequest,
} from '@ems/protocol';
import { Alert, Anchor, Button, Group, Stack, Text } from '@mantine/core';
import { useMutation } from '@tanstack/react-query';
import { type ReactNode } from 'react';
import { useChange } from '../agency/queries';
import { base64Of, bytesOf } from '../api/files';
import { request } from '../api/request';
import { ChooseFiles } from '../kit/ChooseFiles';
import { Failure, Loading } from '../kit/states';
import { kinds } from './kinds';
import { ReportRows } from './ReportRows';

type Upload = Omit<ImportRequest, 'dryRun'>;

const post = (upload: Upload, dryRun: boolean): Promise<ImportReport> =>
  request(importReportSchema, 'POST', '/imports', { ...upload, dryRun });

interface ImportFormProps {
  kind: ImportKind;
  onDone?: () => void;
}

export function ImportForm({ kind, onDone }: ImportFormProps): ReactNode {
  const preview = useMutation({
    async mutationFn(file: File) {
      if (file.size > MAX_IMPORT_BYTES) {
        throw new Error(`It is larger than ${importLimits.megabytes} MB.`);
      }
      // Kept, so that what is imported is what was previewed, even if the file changes meanwhile.
      const upload = { kind, fileName: file.name, content: await base64Of(await bytesOf(file)) };
      return { upload, report: await post(upload, true) };
    },
  });
  const save = useChange((upload: Upload) => post(upload, false));
  const choose = ([file]: [File, ...File[]]): void => {
    save.reset();
    preview.mutate(file);
  };
  const report = save.data ?? preview.data?.report;
  const { columns, sample } = kinds[kind];

  return (
    <Stack gap="sm">
      <Text>
        An Excel workbook or a CSV file. It needs a heading for {columns}.{' '}
        <Anchor href={sample} download={`${kind}.csv`} underline="always">
          Download a sample
        </Anchor>{' '}
        to see every column.
      </Text>
      <Group gap="sm">
        <ChooseFiles
          accept={`.xlsx,.csv,.tsv,.txt${kind === 'lists' ? ',.json' : ''}`}
          inputName="File to import"
          variant={report ? 'default' : 'filled'}
          disabled={save.isPending}
          onChosen={choose}
        >
          Choose a file
        </ChooseFiles>
        <Text fw={700}>{preview.variables?.name}</Text>
      </Group>
      {preview.isPending && <Loading what="the preview" />}
      <Failure title="Nothing was imported" error={preview.error} />
      <Failure title="The import did not finish" error={save.error} />
      {report && preview.data && (
        <>
          <Verdict report={report}>
            {report.isSaved ? (
              onDone && <Button onClick={onDone}>Done</Button>
            ) : (
              <Button loading={save.isPending} onClick={() => save.mutate(preview.data.upload)}>
                Import
              </Button>
            )}
          </Verdict>
          <ReportRows rows={report.rows} />
        </>
      )}
    </Stack>
  );
}

/** Shows its action only where there is something to act on. */
function Verdict({ report, children }: { report: ImportReport; children: ReactNode }): ReactNode {
  const { isSaved, rows, notes } = report;
  const isRefused = rows.some(({ outcome }) => outcome === 'problem');
  const isNeedless = rows.every(({ outcome }) => outcome === 'same');
  const [color, title] = isRefused
    ? ['red', 'Fix these rows in the file, then choose it again']
    : isSaved
      ? ['green', 'Imported']
      : ['cyan', isNeedless ? 'Nothing to change' : 'Not imported yet'];
  return (
    <Alert color={color} role="status" title={title}>
      <Group justify="space-between" gap="xs">
        <Text flex="1 1 16rem">{[`Rows: ${tallyOf(rows)}.`, ...notes].join(' ')}</Text>
        {!isRefused && !isNeedless && children}
      </Group>
    </Alert>
  );
}
