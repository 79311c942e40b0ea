import type { OverviewQuery } from '@ems/protocol';
import { Button, Group } from '@mantine/core';
import type { ReactNode } from 'react';
import { Link } from 'react-router';

interface Props {
  periods: Record<string, OverviewQuery>;
  /** The page's filters, of which a button replaces only the dates. */
  chosen: Partial<OverviewQuery>;
}

/** Stands beside a `DateRange`. */
export function PeriodButtons({ periods, chosen }: Props): ReactNode {
  return (
    <Group gap={6} mt={{ sm: 23 }} className="screen-only">
      {Object.entries(periods).map(([label, period]) => {
        const isChosen = period.from === chosen.from && period.to === chosen.to;
        return (
          <Button
            key={label}
            component={Link}
            to={`?${new URLSearchParams({ ...chosen, ...period })}`}
            replace
            variant={isChosen ? 'filled' : 'default'}
            aria-current={isChosen || undefined}
          >
            {label}
          </Button>
        );
      })}
    </Group>
  );
}
