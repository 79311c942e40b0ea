import { MAX_DATA_SET_BYTES, type ImportStep, type ImportSummary } from '@ems/protocol';
import { Alert, List, Stack, Text } from '@mantine/core';
import { useMutation, useQueryClient } from '@tanstack/react-query';
import { useState, type ReactNode } from 'react';
import { answerTo, isRefusal } from '../api/request';
import { ChooseFiles } from '../kit/ChooseFiles';
import { Section } from '../kit/Section';
import { Empty, Failure } from '../kit/states';
import { stepsOf } from './steps';
import { Working } from './Working';

const LIMIT = `${MAX_DATA_SET_BYTES / 2 ** 20} MB`;

/** A file on its way in. */
interface Outcome extends ImportStep {
  name: string;
  error?: Error;
}

async function importOne(file: File, onStep: (step: ImportStep) => void): Promise<void> {
  if (file.size > MAX_DATA_SET_BYTES)
    throw new Error(`The file is over ${LIMIT}. Export a shorter range of dates.`);
  const response = await answerTo(
    'POST',
    '/nemsis/import',
    new File([file], file.name, { type: 'application/xml' }),
  );
  const ifBroken =
    'The connection broke. Import the file again: what is already stored is not stored twice.';
  for await (const step of stepsOf<ImportStep>(response, ifBroken)) onStep(step);
}

export function ImportTab(): ReactNode {
  const queryClient = useQueryClient();
  const [outcomes, setOutcomes] = useState<Outcome[]>([]);

  const run = useMutation({
    async mutationFn(files: File[]) {
      setOutcomes([]);
      for (const [at, file] of files.entries()) {
        const show = (news: Partial<Outcome>): void =>
          setOutcomes((shown) => [
            ...shown.slice(0, at),
            { name: file.name, done: 0, total: 0, ...news },
          ]);
        show({});
        await importOne(file, show).catch((error: Error) => {
          if (isRefusal(error, 401)) throw error;
          show({ error });
        });
      }
    },
    onSettled: () => queryClient.invalidateQueries({ refetchType: 'none' }),
  });

  return (
    <Section
      hint="Bring your history from another vendor. Imported charts are read-only, and are never sent to the state."
      actions={
        <ChooseFiles
          multiple
          accept=".xml"
          inputName="Files to import"
          loading={run.isPending}
          onChosen={run.mutate}
        >
          Import files
        </ChooseFiles>
      }
    >
      {outcomes.length === 0 && (
        <Empty
          title="Choose NEMSIS 3.5 files"
          advice={`Ask your old vendor for an EMSDataSet export as XML, in files of up to ${LIMIT}. Importing one twice does no harm.`}
        />
      )}
      {outcomes.map(({ name, summary, error, done, total }, at) => (
        <Stack key={at} role="group" aria-label={name} className="panel" p="md" gap="xs">
          <Text fw={700}>{name}</Text>
          <Failure title="Not imported" error={error ?? null} />
          {summary && <Summary {...summary} />}
          {!summary && !error && (
            <Working
              text={total ? 'Importing… Keep this page open.' : 'Sending…'}
              done={done}
              total={total}
            />
          )}
        </Stack>
      ))}
    </Section>
  );
}

function Summary({
  added,
  revised,
  unchanged,
  refused,
  problems,
  isCutShort,
  unmapped,
}: ImportSummary): ReactNode {
  return (
    <>
      <Text role="status">
        {added} added, {revised} revised, {unchanged} already here, {refused} refused.
      </Text>
      {problems.length > 0 && (
        <Alert color="red" title={isCutShort ? 'The file could not be read to its end' : 'Refused'}>
          <List size="sm">
            {problems.map(({ line, message }, at) => (
              <List.Item key={at}>
                Line {line}: {message}
              </List.Item>
            ))}
          </List>
        </Alert>
      )}
      {unmapped.length > 0 && (
        <details>
          <summary>
            Not mapped, and kept only in the original file: {unmapped.length} of the standard’s
            elements
          </summary>
          <Text size="sm" c="dimmed" mt={4}>
            {unmapped.map(({ element, values }) => `${element} (${values})`).join(', ')}
          </Text>
        </details>
      )}
    </>
  );
}
