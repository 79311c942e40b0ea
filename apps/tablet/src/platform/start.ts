import { registerRootComponent } from 'expo';
import type { ComponentType } from 'react';
import { hideAppSwitcherPreview } from './app-switcher';
import { scheduleBackgroundSync } from './background-sync';

export function start(App: ComponentType): void {
  hideAppSwitcherPreview();
  scheduleBackgroundSync();
  registerRootComponent(App);
}
