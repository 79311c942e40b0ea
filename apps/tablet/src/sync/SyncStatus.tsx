import type { QueueEntry } from '@ems/device';
import { router } from 'expo-router';
import type { ReactNode } from 'react';
import { View } from 'react-native';
import { incidentTitle } from '../chart-list/ChartRow';
import { Key } from '../kit/Key';
import { layout, Panel } from '../kit/layout';
import { Pane } from '../kit/Pane';
import { Footer, Screen } from '../kit/Screen';
import { Notice, Status } from '../kit/Status';
import { Text } from '../kit/Text';
import { showFailure } from '../kit/toast';
import { useDevice, useDeviceState } from '../shell/device-context';
import { goToChartList } from '../shell/ScreenStack';
import { ClockWarning } from './ClockWarning';
import { badgeLooks, connectionLook, describeLastSync, formatRecent } from './sync-looks';

export function SyncStatus(): ReactNode {
  const device = useDevice();
  const state = useDeviceState();
  const { queue, lastSyncAt, lastError, othersWaiting } = state.sync;
  const waiting = queue.filter((entry) => entry.state !== 'done');
  const finished = queue.filter((entry) => entry.state === 'done');
  return (
    <Screen title="Sync Status" onBack={goToChartList}>
      <Pane maxWidth={720}>
        <Panel>
          <View style={layout.wrap}>
            <Status {...connectionLook(state)} />
            <Text tone="softInk">{describeLastSync(lastSyncAt, device.clock)}</Text>
          </View>
          {lastError !== undefined && <Text>{lastError}</Text>}
        </Panel>
        {state.session?.needsPassword && (
          <Notice tone="amber" message="Your session has expired, so uploads are paused.">
            <Key label="Enter password" onPress={() => router.navigate('/password')} />
          </Notice>
        )}
        <ClockWarning />
        <Text variant="heading">Upload queue</Text>
        {waiting.length === 0 && (
          <Text>Nothing is waiting. Completed charts upload by themselves.</Text>
        )}
        {waiting.map((entry) => (
          <QueuedUpload key={entry.chartId} entry={entry} />
        ))}
        {othersWaiting > 0 && (
          <Text tone="softInk">Waiting from other users of this tablet: {othersWaiting}</Text>
        )}
        {finished.length > 0 && <Text variant="heading">Recently sent</Text>}
        {finished.map((entry) => (
          <QueuedUpload key={entry.chartId} entry={entry} />
        ))}
      </Pane>
      <Footer>
        <Key
          big
          look="primary"
          icon="sync"
          label="Retry now"
          onPress={() => void device.sync.retryNow().catch(showFailure)}
        />
      </Footer>
    </Screen>
  );
}

function QueuedUpload({ entry }: { entry: QueueEntry }): ReactNode {
  const { clock } = useDevice();
  const { chartId, attempts, attemptCount, nextAttemptAt, state } = entry;
  const badge = useDeviceState().charts.find(({ id }) => id === chartId)?.badge;
  return (
    <Panel>
      <View style={layout.line}>
        <Text variant="strong" style={layout.fill}>
          {incidentTitle(entry)}
        </Text>
        {badge && <Status {...badgeLooks[badge]} />}
      </View>
      <View role="list" aria-label="Attempts">
        {attempts.map(({ at, error }, position) => (
          <View key={position} role="listitem" style={[layout.line, { alignItems: 'flex-start' }]}>
            <Text tone="softInk" style={{ flexShrink: 0 }}>
              {formatRecent(at, clock)}
            </Text>
            {error === undefined ? (
              <Status words="Stored on the server" icon="check" tone="green" />
            ) : (
              <Text>{error}</Text>
            )}
          </View>
        ))}
      </View>
      {attemptCount > attempts.length && (
        <Text tone="softInk">Earlier attempts: {attemptCount - attempts.length}</Text>
      )}
      {state === 'queued' && nextAttemptAt !== undefined && (
        <Text tone="softInk">
          Next try at {formatRecent(nextAttemptAt, clock)}, or as soon as the network returns
        </Text>
      )}
      {state === 'failed' && (
        <Key
          label="Open chart"
          onPress={() => router.navigate(`/chart/${chartId}`)}
          style={layout.hugging}
        />
      )}
    </Panel>
  );
}
