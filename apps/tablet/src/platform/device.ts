import { openDevice, type Device } from '@ems/device';
import { clock } from './clock';
import { databaseFile } from './database/database-file';
import { watchLifecycle } from './lifecycle';
import { fetchFromServer, serverAddress } from './network';
import { random } from './random';
import { secrets } from './secrets';
import { claimStorage } from './storage-claim';

let opening: Promise<Device> | undefined;

/**
 * The one device that the screens and the background task share, since the database takes one
 * connection. `onWaiting` is called if another tab has it. After a rejection, call again to retry.
 */
export async function getDevice(onWaiting?: () => void): Promise<Device> {
  await claimStorage(onWaiting);
  opening ??= open().catch((error: unknown) => {
    opening = undefined;
    throw error;
  });
  return opening;
}

async function open(): Promise<Device> {
  const platform = {
    clock,
    random,
    secrets,
    fetch: fetchFromServer,
    database: databaseFile,
    serverAddress,
  };
  const device = await openDevice(platform, { defersCatchUp: true });
  watchLifecycle(device);
  return device;
}
