import { useState, type ReactNode } from 'react';
import { Choose } from '../choosing/Choose';
import { Key } from '../kit/Key';
import { Labelled } from '../kit/Labelled';
import { Pane } from '../kit/Pane';
import { Footer, Screen } from '../kit/Screen';
import { Notice } from '../kit/Status';
import { Text } from '../kit/Text';
import { showFailure } from '../kit/toast';
import { useAction } from '../kit/use-action';
import { useDevice, useDeviceState } from '../shell/device-context';
import { goToChartList } from '../shell/ScreenStack';

export function ShiftSetup({ onLeave }: { onLeave?: () => void }): ReactNode {
  const device = useDevice();
  const { session, catalog } = useDeviceState();
  const { run } = useAction(showFailure);
  const units = catalog.options('unit');
  const roster = catalog.options('crew').filter(({ code }) => code !== session?.user.id);
  const last = session?.shift;
  const [unitId, setUnitId] = useState(
    units.find(({ code }) => code === last?.unitId || units.length === 1)?.code,
  );
  const [partnerIds, setPartnerIds] = useState<readonly string[]>(() =>
    roster.map(({ code }) => code).filter((code) => last?.partnerIds.includes(code)),
  );
  const start = async (): Promise<void> => {
    if (unitId === undefined) return;
    await device.session.setShift({ unitId, partnerIds });
    onLeave?.();
  };
  return (
    <Screen title="Shift Setup" onBack={onLeave}>
      <Pane maxWidth={720}>
        <Text>
          Signed in as {session?.user.displayName}, {session?.agency.name}.
        </Text>
        {units.length === 0 && (
          <Notice
            tone="amber"
            message="This tablet has no units yet. An administrator adds them in the console. Then download them here, with a network."
          >
            <Key label="Download" onPress={() => run(() => device.sync.refreshLists())} />
          </Notice>
        )}
        {units.length > 0 && (
          <Labelled label="Unit">
            <Choose
              big
              title="Unit"
              options={units}
              mostUsed={device.charts.mostUsed('unit')}
              chosen={unitId === undefined ? [] : [unitId]}
              // Tapping the unit that is already picked confirms it.
              onChange={([picked = unitId]) => setUnitId(picked)}
            />
          </Labelled>
        )}
        {roster.length > 0 && (
          <Labelled label="Crew partners">
            <Choose
              big
              many
              title="Crew partners"
              options={roster}
              mostUsed={device.charts.mostUsed('crew')}
              chosen={partnerIds}
              onChange={setPartnerIds}
            />
          </Labelled>
        )}
      </Pane>
      <Footer>
        {unitId === undefined && <Text tone="softInk">Pick your unit first</Text>}
        <Key
          big
          look="primary"
          label="Start shift"
          disabled={unitId === undefined}
          onPress={() => run(start)}
        />
      </Footer>
    </Screen>
  );
}

export function ChangeShift(): ReactNode {
  return <ShiftSetup onLeave={goToChartList} />;
}
