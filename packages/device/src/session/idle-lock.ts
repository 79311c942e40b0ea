import { MINUTE_MS } from '@ems/chart/time';
import type { Base } from '../base';
import { Alarm } from '../time/alarm';

const IDLE_LIMIT_MS = 10 * MINUTE_MS;

export class IdleLock {
  private readonly alarm: Alarm;
  private lastActivityAt?: number;

  constructor(
    private readonly base: Base,
    private readonly lock: () => void,
  ) {
    this.alarm = new Alarm(base.clock, () => this.check());
  }

  start(): void {
    this.lastActivityAt = this.base.time.now();
    this.alarm.set(IDLE_LIMIT_MS);
  }

  stop(): void {
    this.lastActivityAt = undefined;
    this.alarm.cancel();
  }

  noteActivity(): void {
    this.check();
    if (this.lastActivityAt !== undefined) this.lastActivityAt = this.base.time.now();
  }

  /** Timers stand still while a tablet sleeps, so the time is also checked before each use. */
  check(): void {
    const now = this.base.time.now();
    if (this.lastActivityAt === undefined) return;
    const remainingMs = this.lastActivityAt + IDLE_LIMIT_MS - now;
    if (remainingMs <= 0) this.lock();
    else if (!this.alarm.isSet) this.alarm.set(remainingMs);
  }
}
