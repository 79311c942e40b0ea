import type { PlainDate } from '@ems/chart';
import { intervalNames, type Overview, type OverviewQuery } from '@ems/protocol';
import { Button, Group, Text } from '@mantine/core';
import type { ReactNode } from 'react';
import { Navigate } from 'react-router';
import { ExportMenu } from '../charts/ExportMenu';
import { useAddressFilters } from '../kit/address-filters';
import { DateRange, dateRangeSchemas } from '../kit/DateRange';
import { Page } from '../kit/Page';
import { daysEnding, monthBefore, periodOf, today } from '../kit/period';
import { PeriodButtons } from '../kit/PeriodButtons';
import { Empty, Failure, Loaded } from '../kit/states';
import { useSession } from '../session/session';
import { Attention } from './Attention';
import { CallsByDay, CallsByHour } from './CallCounts';
import { Dispositions } from './Dispositions';
import { formatCount } from './format';
import { IntervalCard } from './IntervalCard';
import classes from './overview.module.css';
import { useLoadDemoCalls, useOverview } from './queries';

const shortcutsOn = (date: PlainDate): Record<string, OverviewQuery> => ({
  '7 days': daysEnding(date, 7),
  '30 days': daysEnding(date, 30),
  '90 days': daysEnding(date, 90),
  '1 year': daysEnding(date, 365),
  'Last month': monthBefore(date),
});

export function OverviewPage(): ReactNode {
  return useSession().user.role === 'provider' ? (
    <Navigate to="/charts" replace />
  ) : (
    <AgencyOverview />
  );
}

function AgencyOverview(): ReactNode {
  const dates = useAddressFilters(dateRangeSchemas);
  const period = periodOf(dates.values);
  const query = useOverview(period);
  const demo = useLoadDemoCalls();
  const actions = (
    <>
      {demo.data && (
        <Text role="status" c="var(--green)" fw={700}>
          Added {formatCount(demo.data.added, 'synthetic call')}.
        </Text>
      )}
      {query.data?.offersDemoCalls && (
        <Button
          variant={query.data.calls > 0 ? 'default' : 'filled'}
          loading={demo.isPending}
          onClick={() => demo.mutate()}
        >
          Load a month of synthetic calls
        </Button>
      )}
      <ExportMenu filter={period} />
    </>
  );

  return (
    <Page title="Overview" actions={actions}>
      <Failure title="The calls were not all loaded" error={demo.error} />
      {query.data && <Attention {...query.data} />}
      <Group gap="xs" align="start" maw="54rem">
        <DateRange filters={{ ...dates, values: period }} />
        <PeriodButtons periods={shortcutsOn(today())} chosen={period} />
      </Group>
      {period.from <= period.to && (
        <Loaded what="the overview" query={query}>
          {(overview) => (
            <Plots
              key={`${overview.byDay[0]?.date} ${overview.byDay.length}`}
              overview={overview}
              period={period}
            />
          )}
        </Loaded>
      )}
    </Page>
  );
}

function Plots({ overview, period }: { overview: Overview; period: OverviewQuery }): ReactNode {
  if (overview.calls === 0) {
    return (
      <Empty
        title="No calls in this period"
        advice="Choose other dates, or come back once crews have uploaded charts."
      />
    );
  }
  return (
    <>
      <div className={classes.row}>
        <CallsByDay {...overview} />
        <CallsByHour {...overview} />
      </div>
      <div className={classes.row}>
        {intervalNames.map((name) => (
          <IntervalCard key={name} name={name} overview={overview} />
        ))}
      </div>
      <Dispositions overview={overview} period={period} />
    </>
  );
}
