import { HOUR_MS } from '@ems/chart/time';
import { proxy } from 'valtio';
import { holdsStorage } from './storage-claim.web';

/** A new build waits until it is applied, or until every tab of the app has closed. */
export const appUpdate: { isReady: boolean } = proxy({ isReady: false });

let registration: ServiceWorkerRegistration | undefined;
let wasAsked = false;

/** Reloads into the waiting build. Offer it only where no chart is open. */
export function applyAppUpdate(): void {
  if (!appUpdate.isReady) return;
  wasAsked = true;
  if (registration?.waiting) registration.waiting.postMessage({ type: 'SKIP_WAITING' });
  else location.reload();
}

export function installForOffline(): void {
  // Missing on an insecure origin, which the crew is told about when the storage is claimed.
  if (!('serviceWorker' in navigator)) return;

  let controller = navigator.serviceWorker.controller;
  navigator.serviceWorker.addEventListener('controllerchange', () => {
    // A tab that is queued for the storage follows, or it would inherit it with the old build.
    if (wasAsked || (controller && !holdsStorage())) location.reload();
    controller = navigator.serviceWorker.controller;
  });

  // Without a network this fails, and is simply tried again at the next check.
  const check = (): void => void checkForUpdate().catch(() => {});
  check();
  setInterval(check, HOUR_MS);
  addEventListener('online', check);
  document.addEventListener('visibilitychange', () => {
    if (document.visibilityState === 'visible') check();
  });
}

async function checkForUpdate(): Promise<void> {
  const found = await navigator.serviceWorker.register(`${process.env.EXPO_BASE_URL}/sw.js`);
  registration = found;
  const noteWaiting = (): void => {
    appUpdate.isReady ||= found.waiting !== null && found.active !== null;
  };
  const watchInstall = (): void => found.installing?.addEventListener('statechange', noteWaiting);
  found.onupdatefound = watchInstall;
  watchInstall();
  noteWaiting();
  await found.update();
}
