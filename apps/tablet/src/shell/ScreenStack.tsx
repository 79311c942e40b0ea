import { router, Stack, useIsFocused } from 'expo-router';
import { useContext, type ReactElement, type ReactNode } from 'react';
import { CoveredContext, useIsCovered } from '../kit/covered';
import { usePalette } from '../kit/theme';
import { OwnerContext } from './device-context';

/** The root of the routes. */
export function OwnedScreens(): ReactNode {
  const owner = useContext(OwnerContext);
  return owner !== undefined && <ScreenStack key={owner} />;
}

/**
 * Entry forms are pushed like any screen rather than presented natively, because iOS draws a native
 * modal above the lock screen.
 */
export function ScreenStack(): ReactNode {
  const contentStyle = { backgroundColor: usePalette().ground };
  return (
    <Stack
      screenLayout={coverable}
      screenOptions={{ headerShown: false, animation: 'none', gestureEnabled: false, contentStyle }}
    />
  );
}

const coverable = ({ children }: { children: ReactNode }): ReactElement => (
  <Coverable>{children}</Coverable>
);

function Coverable({ children }: { children: ReactNode }): ReactNode {
  const isLocked = useIsCovered();
  const isFocused = useIsFocused();
  return <CoveredContext value={isLocked || !isFocused}>{children}</CoveredContext>;
}

export function goToChartList(): void {
  router.dismissTo('/');
}
