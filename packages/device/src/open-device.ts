import { proxy, ref } from 'valtio/vanilla';
import { recordEvent } from './audit/audit-log';
import { chartCommands } from './charts/chart-commands';
import type { Device } from './commands';
import { catalogOf, noLists } from './lists/catalog';
import { assembleParts, type Parts } from './parts';
import type { Platform } from './platform';
import { readAccounts } from './session/accounts';
import type { AuthService } from './session/auth-service';
import type { StoredSession } from './session/gate';
import { sessionCommands } from './session/session-commands';
import type { DeviceState } from './state';
import { migrate } from './store/migrations';
import { openDatabase } from './store/open-database';
import { storedPreferences } from './store/preferences';
import { readSettings, settingIn, writeSetting, type Settings } from './store/settings';
import { Store } from './store/store';
import { syncCommands } from './sync/sync-commands';
import { SyncEngine } from './sync/sync-engine';
import { SteadyTime, type TimeSeen } from './time/steady-time';
import { stoppableClock } from './time/stoppable-clock';

export interface DeviceOptions {
  /** Replaces the server's own sign-in routes. */
  authService?: AuthService;
  /** Leaves `catchUp` to the caller, who has a lock screen to draw first. */
  defersCatchUp?: boolean;
}

/** Opens the tablet's storage, locked, and starts sending whatever is queued. */
export async function openDevice(platform: Platform, options: DeviceOptions = {}): Promise<Device> {
  const state = proxy<DeviceState>({
    deviceId: '',
    accounts: ref([]),
    catalog: ref(catalogOf(noLists)),
    charts: ref([]),
    sync: { connectivity: 'online', isSyncing: false, queue: ref([]), othersWaiting: 0 },
    wasDatabaseSetAside: false,
  });
  const { connection, wasSetAside } = await openDatabase(platform);
  const store = new Store(connection, (problem) => (state.storageProblem = problem));
  try {
    await migrate(store);
    const settings = await settingsAtStart(platform, store, wasSetAside);
    return await start(platform, options, state, store, settings);
  } catch (error) {
    await store.close();
    throw error;
  }
}

/** Only the very first start has to write, so a tablet with a full disk still opens. */
async function settingsAtStart(
  { random }: Platform,
  store: Store,
  wasSetAside: boolean,
): Promise<Settings> {
  const settings = await store.read(readSettings);
  if (settings.has('deviceId')) return settings;
  return store.write(async (transaction) => {
    await writeSetting(transaction, 'deviceId', random.uuid());
    // Stored, because the start that finds the key gone may be a background task's.
    await writeSetting(transaction, 'wasDatabaseSetAside', wasSetAside);
    return readSettings(transaction);
  });
}

async function start(
  platform: Platform,
  { authService, defersCatchUp }: DeviceOptions,
  state: DeviceState,
  store: Store,
  settings: Settings,
): Promise<Device> {
  const { random } = platform;
  state.deviceId = settingIn<string>(settings, 'deviceId') ?? '';
  state.wasDatabaseSetAside = settingIn<boolean>(settings, 'wasDatabaseSetAside') ?? false;
  state.serverAddress =
    platform.serverAddress?.replace(/\/+$/, '') ?? settingIn<string>(settings, 'serverAddress');

  const clock = stoppableClock(platform.clock);
  const time = new SteadyTime(clock, settingIn<TimeSeen>(settings, 'timeSeen'));
  const stored = {
    accounts: await store.read(readAccounts),
    session: settingIn<StoredSession>(settings, 'session'),
  };
  const parts = assembleParts({ clock, random, state, store, time }, platform, stored, authService);
  const { backend, gate, openCharts } = parts;
  const engine = new SyncEngine(parts, settings);
  const sendNow = (): void => void engine.run('all');
  watchTime(parts);
  requeueInterrupted(store);
  gate.publish();
  let isCaughtUp = false;
  if (!defersCatchUp) await catchUp();

  async function catchUp(): Promise<void> {
    if (isCaughtUp) return;
    isCaughtUp = true;
    await gate.show().finally(sendNow);
  }

  async function saveEverything(): Promise<void> {
    await openCharts.flush();
    await store.write((transaction) => time.save(transaction)).catch(() => {});
  }

  return {
    state,
    clock: platform.clock,
    newId: () => random.uuid(),
    session: sessionCommands(parts, sendNow),
    charts: chartCommands(parts),
    sync: syncCommands(parts, engine),
    preferences: storedPreferences(store, settings),
    catchUp,
    foregrounded() {
      gate.idle.check();
      gate.publish();
      sendNow();
    },
    backgrounded: saveEverything,
    async close() {
      await saveEverything();
      clock.stop();
      const closed = store.close();
      backend.close();
      await closed;
    },
  };
}

/** A kill leaves its upload marked as sending. The sender picks it up even if this write fails. */
function requeueInterrupted(store: Store): void {
  const requeue = `UPDATE syncOps SET state = 'queued' WHERE state = 'sending'`;
  store.writeInBackground((transaction) => transaction.query(requeue));
}

function watchTime(parts: Parts): void {
  const { gate, store, time } = parts;
  gate.locked.listen(() => store.writeInBackground((transaction) => time.save(transaction)));
  time.setBack.listen(() => {
    // Setting the clock back can hide time spent asleep, so the idle time is no longer known.
    gate.lock();
    const user = gate.session;
    store.writeInBackground(async (transaction) => {
      await time.save(transaction);
      if (user) await recordEvent(parts, transaction, { ...user, action: 'clock-set-back' });
    });
  });
}
