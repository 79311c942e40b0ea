import './zod-without-eval';
import { registerRootComponent } from 'expo';
import type { ComponentType } from 'react';
import { installForOffline } from './app-update.web';
import { getDevice } from './device';
import { loadFonts } from './fonts';
import { claimStorage } from './storage-claim.web';

/** Sets the database's worker going first, so that it opens the files while React's code runs. */
export function start(App: ComponentType): void {
  // The screens ask for the device again, and show what went wrong.
  getDevice().catch(() => {});
  const claimAnswered = new Promise<void>((done) => void claimStorage(done).then(done, done));
  void claimAnswered.then(() =>
    setTimeout(() => {
      void loadFonts();
      registerRootComponent(App);
      installForOffline();
    }),
  );
}
