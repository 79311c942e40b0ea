import { MINUTE_MS } from '@ems/chart/time';
import type { Clock } from '../platform';
import { Signal } from '../signal';
import { writeSetting } from '../store/settings';
import type { Sql } from '../store/store';

/** Network time corrections are smaller than this. */
const SET_BACK_TOLERANCE_MS = MINUTE_MS;

export interface TimeSeen {
  steadyMs: number;
  wallMs: number;
}

/**
 * Milliseconds that never go back, across restarts too. Between two readings it gains whichever
 * moved further: the wall clock, which counts sleep, or the monotonic one, which nobody can set.
 * Only differences between its readings mean anything.
 */
export class SteadyTime {
  readonly setBack = new Signal();
  private seen: TimeSeen;
  private monotonicMs: number;

  constructor(
    private readonly clock: Clock,
    lastSeen: TimeSeen | undefined,
  ) {
    this.seen = lastSeen ?? { steadyMs: clock.now(), wallMs: clock.now() };
    this.monotonicMs = clock.monotonic();
  }

  now(): number {
    const wallMs = this.clock.now();
    const monotonicMs = Math.floor(this.clock.monotonic());
    const byWall = wallMs - this.seen.wallMs;
    const byMonotonic = monotonicMs - Math.floor(this.monotonicMs);
    this.seen = { steadyMs: this.seen.steadyMs + Math.max(byWall, byMonotonic, 0), wallMs };
    this.monotonicMs = monotonicMs;
    if (byMonotonic - byWall > SET_BACK_TOLERANCE_MS) this.setBack.emit();
    return this.seen.steadyMs;
  }

  async save(sql: Sql): Promise<void> {
    this.now();
    await writeSetting(sql, 'timeSeen', this.seen);
  }
}
