import { MINUTE_MS } from '@ems/chart/time';
import type { Parts } from '../parts';
import { Signal } from '../signal';
import { Alarm } from '../time/alarm';

const PROBE_WITH_WORK_MS = 15_000;
/** With nothing to send, probing only serves to take the Offline banner down. */
const PROBE_WHEN_IDLE_MS = MINUTE_MS;

/** Offline means that the server's health check failed, and nothing has answered since. */
export class Connectivity {
  readonly returned = new Signal();
  private readonly alarm: Alarm;
  private answers = 0;

  constructor(private readonly parts: Parts) {
    this.alarm = new Alarm(parts.clock, () => void this.probe());
    parts.backend.answered.listen(() => {
      this.answers += 1;
      this.alarm.cancel();
      if (this.isOnline) return;
      parts.state.sync.connectivity = 'online';
      this.returned.emit();
    });
  }

  get isOnline(): boolean {
    return this.parts.state.sync.connectivity === 'online';
  }

  async probe(): Promise<boolean> {
    const { backend, chartList, clock, state } = this.parts;
    if (state.serverAddress === undefined) return false;
    const { answers } = this;
    const startedAt = clock.monotonic();
    await backend.isReachable();
    // Any answer since the probe began counts, so a slow failure cannot undo a later success.
    if (this.answers > answers) return true;
    state.sync.connectivity = 'offline';
    const periodMs = chartList.hasWaitingUploads ? PROBE_WITH_WORK_MS : PROBE_WHEN_IDLE_MS;
    this.alarm.set(periodMs - (clock.monotonic() - startedAt));
    return false;
  }
}
