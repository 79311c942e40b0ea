import { Button, Checkbox, Group } from '@mantine/core';
import { type ReactNode } from 'react';
import { z } from 'zod';
import { useAddressFilters } from '../kit/address-filters';
import { DateRange, dateRangeSchemas } from '../kit/DateRange';
import { monthBefore, monthUpTo, today } from '../kit/period';
import { PeriodButtons } from '../kit/PeriodButtons';
import { Section } from '../kit/Section';
import { Failure } from '../kit/states';
import { ExportResult } from './ExportResult';
import { Gaps } from './Gaps';
import { useIdentifiers } from './queries';
import { useExport } from './use-export';
import { Working } from './Working';

export function ExportTab(): ReactNode {
  const filters = useAddressFilters({ ...dateRangeSchemas, imported: z.literal('yes') });
  const hasImported = filters.values.imported !== undefined;
  const [run, progress] = useExport();
  const blocking = useIdentifiers().data?.gaps.filter(({ blocks }) => blocks) ?? [];
  const { from, to } = filters.values;

  return (
    <Section hint="Save calls as one NEMSIS file, for your state’s upload page or another system. Leave a date blank for no limit.">
      <Gaps gaps={blocking} />
      <Group className="panel" p="md" align="flex-end">
        <Group flex="0 1 24rem" gap="sm" align="flex-start">
          <DateRange filters={filters} />
        </Group>
        <PeriodButtons
          periods={{ 'This month': monthUpTo(today()), 'Last month': monthBefore(today()) }}
          chosen={filters.values}
        />
        <Checkbox
          mb={8}
          label="Include imported charts"
          checked={hasImported}
          onChange={({ currentTarget }) =>
            filters.set('imported', currentTarget.checked ? 'yes' : undefined)
          }
        />
        <Button
          ml="auto"
          loading={run.isPending}
          disabled={!!from && !!to && to < from}
          onClick={() => run.mutate({ from, to, skipImported: !hasImported })}
        >
          Export
        </Button>
      </Group>
      {run.isPending && (
        <Working
          text={progress.total ? `${progress.done} of ${progress.total} charts` : 'Starting…'}
          {...progress}
        />
      )}
      <Failure title="Not exported" error={run.error} />
      {run.data && <ExportResult {...run.data} />}
    </Section>
  );
}
