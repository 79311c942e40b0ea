import { MINUTE_MS } from '@ems/chart/time';

const FIRST_DELAYS_MS = [30_000, 2 * MINUTE_MS, 10 * MINUTE_MS];

export function retryDelayMs(failuresInARow: number): number {
  return FIRST_DELAYS_MS[failuresInARow - 1] ?? 30 * MINUTE_MS;
}
