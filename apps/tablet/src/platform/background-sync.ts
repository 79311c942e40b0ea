import { BackgroundTaskResult, registerTaskAsync } from 'expo-background-task';
import { defineTask } from 'expo-task-manager';
import { getDevice } from './device';

const TASK = 'upload-charts';
const INTERVAL_MINUTES = 15;

// At module level, because the system may start the app for this task with no screen.
defineTask(TASK, async () => {
  try {
    const device = await getDevice();
    await device.catchUp();
    await device.sync.runDue();
    return BackgroundTaskResult.Success;
  } catch {
    // Nobody is looking. The screens report the same failure when they next ask for the device.
    return BackgroundTaskResult.Failed;
  }
});

/** Best effort: the system decides when it runs, and the open app has a timer of its own. */
export function scheduleBackgroundSync(): void {
  registerTaskAsync(TASK, { minimumInterval: INTERVAL_MINUTES }).catch((error: unknown) =>
    console.warn('Background sync could not be scheduled', error),
  );
}
