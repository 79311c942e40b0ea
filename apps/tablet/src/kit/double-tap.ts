/** A gloved finger in a moving vehicle often lands twice. */
const BOUNCE_MS = 400;
const BOUNCE_REACH = 32;

export interface Tap {
  /** Identifies the key. */
  key: object;
  atMs: number;
  /** Where a finger landed. Missing for a mouse or keyboard, which do not bounce. */
  touch?: { x: number; y: number };
  isDigit?: boolean;
}

export function isRepeat(tap: Tap, previous: Tap | undefined): boolean {
  return tap.key === previous?.key && tap.atMs - previous.atMs < BOUNCE_MS;
}

/**
 * True for the second half of a double tap that has landed on whatever the first half uncovered,
 * such as New Chart under Mark Complete.
 */
export function fellThrough(tap: Tap, previous: Tap | undefined): boolean {
  if (!tap.touch || !previous?.touch || tap.key === previous.key) return false;
  // One digit after another is never ignored, however fast the typing.
  if (tap.isDigit && previous.isDigit) return false;
  const distance = Math.hypot(tap.touch.x - previous.touch.x, tap.touch.y - previous.touch.y);
  return tap.atMs - previous.atMs < BOUNCE_MS && distance < BOUNCE_REACH;
}
