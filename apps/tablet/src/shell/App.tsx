import { ExpoRoot } from 'expo-router';
import { ctx as routes } from 'expo-router/_ctx';
import type { ReactNode } from 'react';
import { AppShell } from './AppShell';

export function App(): ReactNode {
  return (
    <AppShell>
      <Router />
    </AppShell>
  );
}

/** A component of its own, so that none of the router's code runs until it is mounted. */
function Router(): ReactNode {
  return <ExpoRoot context={routes} />;
}
