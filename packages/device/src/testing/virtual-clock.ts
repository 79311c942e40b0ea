import { setImmediate } from 'node:timers/promises';
import type { Clock } from '../platform';

export type Duration =
  number | { days?: number; hours?: number; minutes?: number; seconds?: number };

function toMs(duration: Duration): number {
  if (typeof duration === 'number') return duration;
  const { days = 0, hours = 0, minutes = 0, seconds = 0 } = duration;
  return (((days * 24 + hours) * 60 + minutes) * 60 + seconds) * 1000;
}

export interface VirtualClock extends Clock {
  /** Passes time, running each timer when it is due and letting the work it starts settle. */
  advance(duration: Duration): Promise<void>;
  /** Lets started work run as far as it can without time passing. */
  settle(): Promise<void>;
  /** Moves wall time alone, as setting the clock or sleeping does. May be negative. */
  jump(duration: Duration): void;
  /** A clock that shares this one's passing time, but can be set, and killed, by itself. */
  fork(): ForkedClock;
}

export interface ForkedClock extends Clock {
  jump(duration: Duration): void;
  /** Drops every timer set through this clock, as killing the process does. */
  dropTimers(): void;
}

interface VirtualClockOptions {
  startMs?: number;
  offsetMinutes?: number;
  /** Resolves once work in hand has stopped. The default suits work that awaits only promises. */
  settle?: () => Promise<unknown>;
}

interface Timer {
  dueAt: number;
  callback: () => void;
  owner?: object;
}

export function virtualClock(options: VirtualClockOptions = {}): VirtualClock {
  const { offsetMinutes = -300, settle = () => setImmediate() } = options;
  let wallAtZero = options.startMs ?? Date.parse('2026-10-06T16:00:00-05:00');
  let elapsed = 0;
  const timers = new Set<Timer>();

  function addTimer(callback: () => void, delayMs: number, owner?: object): () => void {
    const timer = { dueAt: elapsed + Math.max(0, delayMs), callback, owner };
    timers.add(timer);
    return () => void timers.delete(timer);
  }

  function firstDueBy(limit: number): Timer | undefined {
    let first: Timer | undefined;
    for (const timer of timers) {
      if (timer.dueAt <= limit && (!first || timer.dueAt < first.dueAt)) first = timer;
    }
    return first;
  }

  const clock: VirtualClock = {
    now: () => wallAtZero + elapsed,
    monotonic: () => elapsed,
    offsetAt: () => offsetMinutes,
    setTimer: (callback, delayMs) => addTimer(callback, delayMs),
    settle: async () => void (await settle()),
    jump: (duration) => void (wallAtZero += toMs(duration)),
    async advance(duration) {
      const end = elapsed + toMs(duration);
      await settle();
      for (let timer = firstDueBy(end); timer; timer = firstDueBy(end)) {
        timers.delete(timer);
        elapsed = Math.max(elapsed, timer.dueAt);
        timer.callback();
        await settle();
      }
      elapsed = Math.max(elapsed, end);
    },
    fork() {
      let differenceMs = 0;
      const forked: ForkedClock = {
        now: () => clock.now() + differenceMs,
        monotonic: clock.monotonic,
        offsetAt: clock.offsetAt,
        setTimer: (callback, delayMs) => addTimer(callback, delayMs, forked),
        jump: (duration) => void (differenceMs += toMs(duration)),
        dropTimers() {
          for (const timer of timers) if (timer.owner === forked) timers.delete(timer);
        },
      };
      return forked;
    },
  };
  return clock;
}
