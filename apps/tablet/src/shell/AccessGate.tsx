import type { DeviceState } from '@ems/device';
import { useEffect, useState, type ReactNode } from 'react';
import { Keyboard, View } from 'react-native';
import { CoveredContext } from '../kit/covered';
import { layout } from '../kit/layout';
import { dismissToast } from '../kit/toast';
import { LockScreen } from '../lock/LockScreen';
import { PinSetup } from '../lock/PinSetup';
import { UserChoice } from '../lock/UserChoice';
import { watchActivity } from '../platform';
import { concealed } from '../platform/concealed';
import { ShiftSetup } from '../shift/ShiftSetup';
import { ServerAddress } from '../sign-in/ServerAddress';
import { OwnerContext, useDevice, useDeviceState } from './device-context';
import { useWarmUp, warmUpChart } from './warm-up';

/** What stands between the person at the tablet and the charts, if anything. */
function coverFor({ serverAddress, session }: DeviceState): ReactNode {
  if (serverAddress === undefined) return <ServerAddress />;
  if (!session) return <UserChoice />;
  if (session.access === 'locked') return <LockScreen key={session.user.id} account={session} />;
  if (session.access === 'open' && session.pinBarred === 'not-set') return <PinSetup />;
  return session.needsShift ? <ShiftSetup /> : undefined;
}

/** Covers the screens without unmounting them, so that a half-entered vital set survives a lock. */
export function AccessGate({ children }: { children: ReactNode }): ReactNode {
  const device = useDevice();
  const state = useDeviceState();
  const cover = coverFor(state);
  const isCovered = cover !== undefined;
  const isRouterDue = useWarmUp(device);

  const [owner, setOwner] = useState<string>();
  const entering = state.session && `${state.session.user.id} ${state.session.access}`;
  if ((!isCovered || !state.session) && owner !== entering) setOwner(entering);
  const hasScreens = owner !== undefined;
  useEffect(() => (hasScreens ? warmUpChart() : undefined), [hasScreens]);

  useEffect(() => watchActivity(() => device.session.noteActivity()), [device]);
  useEffect(() => {
    if (!isCovered) return;
    // A message can name a patient, and an open keyboard would go on typing into the chart.
    dismissToast();
    Keyboard.dismiss();
  }, [isCovered]);

  const noteTouch = (): boolean => {
    device.session.noteActivity();
    return false;
  };
  return (
    <View style={layout.fill} onStartShouldSetResponderCapture={noteTouch}>
      <View
        collapsable={false}
        aria-hidden={isCovered}
        style={[layout.fill, isCovered && concealed]}
      >
        <OwnerContext value={owner}>
          <CoveredContext value={isCovered}>
            {(isRouterDue || hasScreens) && children}
          </CoveredContext>
        </OwnerContext>
      </View>
      {cover}
    </View>
  );
}
