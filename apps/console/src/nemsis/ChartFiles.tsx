import type { ChartView } from '@ems/protocol';
import { Button, Modal } from '@mantine/core';
import type { ReactNode } from 'react';
import { Failure } from '../kit/states';
import { useSession } from '../session/session';
import { ExportResult } from './ExportResult';
import { useExport } from './use-export';

/** One chart as NEMSIS, and the file that it was imported from. */
export function ChartFiles({ chart }: Pick<ChartView, 'chart'>): ReactNode {
  const [run] = useExport();
  const { role } = useSession().user;
  const original = chart.imported?.file;
  const hasNews =
    run.isError || (run.isSuccess && run.data.leftOut.length + run.data.uncoded.length > 0);
  if (role === 'provider') return null;
  return (
    <>
      {original && (
        <Button
          component="a"
          variant="default"
          href={`/api/nemsis/originals/${original.hash}`}
          download={original.name}
        >
          Original file
        </Button>
      )}
      <Button
        variant="default"
        loading={run.isPending}
        onClick={() => run.mutate({ chartId: chart.id })}
      >
        Export NEMSIS
      </Button>
      <Modal opened={hasNews} onClose={run.reset} title="NEMSIS export" size="lg">
        <Failure title="Not exported" error={run.error} />
        {run.data && <ExportResult {...run.data} />}
      </Modal>
    </>
  );
}
