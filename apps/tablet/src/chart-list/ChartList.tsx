import type { ChartStatus } from '@ems/chart';
import type { ChartSummary } from '@ems/device';
import { router } from 'expo-router';
import { memo, useMemo, type ReactElement, type ReactNode } from 'react';
import { SectionList, StyleSheet, View } from 'react-native';
import { useOpenChart } from '../editor/opening';
import { Alerts } from '../kit/Alerts';
import { Icon } from '../kit/Icon';
import { Key } from '../kit/Key';
import { layout } from '../kit/layout';
import { Footer, Screen } from '../kit/Screen';
import { Notice } from '../kit/Status';
import { Text } from '../kit/Text';
import { sizes } from '../kit/theme';
import { showFailure } from '../kit/toast';
import { useAction } from '../kit/use-action';
import { useThrottled } from '../kit/use-throttled';
import { useDevice, useDeviceState, useSession } from '../shell/device-context';
import { ClockWarning } from '../sync/ClockWarning';
import { SyncBanner } from '../sync/SyncBanner';
import { ChartRow } from './ChartRow';
import { UpdateOffer } from './UpdateOffer';

/** What needs the crew comes first, where a month of uploaded charts cannot bury it. */
const groupOrder: readonly ChartStatus[] = ['Error', 'Draft', 'Complete', 'Uploaded'];

export function ChartList(): ReactNode {
  const device = useDevice();
  const { run } = useAction(showFailure);
  const isClockWrong = useDeviceState().sync.clockDifferenceMs !== undefined;
  const openChart = useOpenChart();
  const startChart = (): void => run(() => device.charts.create().then(openChart));
  const actions = (
    <>
      <Key name="Lock" icon="lock" onPress={() => device.session.lock()} />
      <Key name="Settings" icon="settings" onPress={() => router.navigate('/settings')} />
    </>
  );
  return (
    <Screen title={<ShiftTitle />} actions={actions}>
      <SyncBanner />
      <View style={layout.fill}>
        <PacedCharts />
        <Alerts />
      </View>
      <Footer>
        {/* At the foot, where what comes unasked moves neither a row nor New Chart. */}
        {isClockWrong && (
          <View style={styles.ownLine}>
            <ClockWarning />
          </View>
        )}
        <UpdateOffer />
        <Key
          big
          once
          look="primary"
          icon="add"
          label="New Chart"
          onPress={startChart}
          style={styles.start}
        />
      </Footer>
    </Screen>
  );
}

function ShiftTitle(): ReactNode {
  const { session, catalog } = useDeviceState();
  const unit = session?.shift && catalog.lookUp('unit', session.shift.unitId)?.label;
  return (
    <>
      <Text variant="heading">Charts</Text>
      <Text tone="softInk" numberOfLines={1}>
        {[unit, session?.user.displayName].filter(Boolean).join(' · ')}
      </Text>
    </>
  );
}

interface Group {
  key: ChartStatus;
  data: readonly ChartSummary[];
}

const renderRow = ({ item }: { item: ChartSummary }): ReactElement => <ChartRow chart={item} />;

const renderHeading = ({ section }: { section: Group }): ReactElement => (
  <Text role="heading" variant="strong" tone="softInk">
    {section.key} ({section.data.length})
  </Text>
);

const BACKLOG_REDRAW_MS = 700;

/** Redrawing for each upload would halve a backlog's speed, and keep moving rows under a finger. */
function PacedCharts(): ReactNode {
  const { charts, sync } = useDeviceState();
  const isBacklog =
    sync.isSyncing && charts.filter(({ status }) => status === 'Complete').length > 2;
  return <GroupedCharts charts={useThrottled(charts, isBacklog, BACKLOG_REDRAW_MS)} />;
}

const GroupedCharts = memo(function GroupedCharts({
  charts,
}: {
  charts: readonly ChartSummary[];
}): ReactNode {
  const sections = useMemo(
    () =>
      groupOrder
        .map((key) => ({ key, data: charts.filter(({ status }) => status === key) }))
        .filter(({ data }) => data.length > 0),
    [charts],
  );
  return (
    <SectionList<ChartSummary, Group>
      sections={sections}
      keyboardShouldPersistTaps="handled"
      contentContainerStyle={styles.list}
      stickySectionHeadersEnabled={false}
      windowSize={3}
      renderItem={renderRow}
      renderSectionHeader={renderHeading}
      ListHeaderComponent={EmergencyNotice}
      ListEmptyComponent={NoCharts}
    />
  );
});

function EmergencyNotice(): ReactNode {
  return (
    useSession()?.access === 'emergency' && (
      <Notice
        tone="amber"
        message="Emergency charting. Your stored charts open with your password."
      >
        <Key label="Enter password" onPress={() => router.navigate('/password')} />
      </Notice>
    )
  );
}

function NoCharts(): ReactNode {
  return (
    <View style={styles.empty}>
      <Icon name="pen" tone="softInk" size={56} />
      <Text style={styles.hint}>No charts yet. Tap New Chart to begin.</Text>
    </View>
  );
}

const styles = StyleSheet.create({
  list: {
    flexGrow: 1,
    width: '100%',
    maxWidth: 960,
    alignSelf: 'center',
    paddingHorizontal: sizes.margin,
    paddingVertical: sizes.gap,
    gap: sizes.gap,
  },
  ownLine: { width: '100%' },
  start: { width: '100%', maxWidth: 396 },
  empty: { flex: 1, alignItems: 'center', justifyContent: 'center', gap: sizes.margin },
  hint: { fontSize: 22, lineHeight: 30, textAlign: 'center' },
});
