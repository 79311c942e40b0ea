import type { Device } from '@ems/device';
import { StatusBar } from 'expo-status-bar';
import { useEffect, useState, type ReactNode } from 'react';
import { initialWindowMetrics, SafeAreaProvider } from 'react-native-safe-area-context';
import { subscribe } from 'valtio';
import { appearance, type Appearance } from '../kit/night-mode';
import { ThemeProvider } from '../kit/ThemeProvider';
import { messageOf, showFailure } from '../kit/toast';
import { getDevice } from '../platform';
import { loadFonts } from '../platform/fonts';
import { AccessGate } from './AccessGate';
import { DeviceContext } from './device-context';
import { StartScreen, type StartProblem } from './StartScreen';
import { warmUpPinPad } from './warm-up';

const APPEARANCE = 'appearance';

/** Until they are measured. With none given, nothing would be drawn meanwhile. */
const NO_INSETS = {
  frame: { x: 0, y: 0, width: 0, height: 0 },
  insets: { top: 0, left: 0, right: 0, bottom: 0 },
};

/** Opens the device, then shows whatever the present user may see. */
export function AppShell({ children }: { children: ReactNode }): ReactNode {
  const [device, setDevice] = useState<Device>();
  const [problem, setProblem] = useState<StartProblem>();
  const [tries, setTries] = useState(0);

  useEffect(warmUpPinPad, []);
  useEffect(() => {
    Promise.all([getDevice(() => setProblem({ kind: 'other-tab' })), loadFonts()]).then(
      ([opened]) => {
        appearance.choice = (opened.preferences.get(APPEARANCE) ?? 'system') as Appearance;
        setDevice(opened);
      },
      (error: unknown) => setProblem({ kind: 'failed', message: messageOf(error) }),
    );
  }, [tries]);

  useEffect(
    () =>
      subscribe(appearance, () => {
        device?.preferences.set(APPEARANCE, appearance.choice).catch(showFailure);
      }),
    [device],
  );

  return (
    <SafeAreaProvider initialMetrics={initialWindowMetrics ?? NO_INSETS}>
      <ThemeProvider>
        <StatusBar style="light" />
        {device ? (
          <DeviceContext value={device}>
            <AccessGate>{children}</AccessGate>
          </DeviceContext>
        ) : (
          <StartScreen problem={problem} onRetry={() => setTries(tries + 1)} />
        )}
      </ThemeProvider>
    </SafeAreaProvider>
  );
}
