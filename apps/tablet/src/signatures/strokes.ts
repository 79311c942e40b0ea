export type Point = readonly [x: number, y: number];

/** One touch of the pen, from landing to lifting. */
export type Stroke = readonly Point[];

export const PEN_WIDTH = 4;

interface Bounds {
  left: number;
  top: number;
  right: number;
  bottom: number;
}

export function boundsOf(strokes: readonly Stroke[]): Bounds {
  const bounds = { left: Infinity, top: Infinity, right: 0, bottom: 0 };
  for (const [x, y] of strokes.flat()) {
    bounds.left = Math.min(bounds.left, x);
    bounds.top = Math.min(bounds.top, y);
    bounds.right = Math.max(bounds.right, x);
    bounds.bottom = Math.max(bounds.bottom, y);
  }
  return bounds;
}

/** A stray touch of a glove is not a signature. A small cross is. */
export function isSigned(strokes: readonly Stroke[]): boolean {
  const { left, top, right, bottom } = boundsOf(strokes);
  return Math.max(right - left, bottom - top) >= 5 * PEN_WIDTH;
}

/** SVG path data. Each stroke starts with a zero-length line, which draws a dot. */
export function pathData(strokes: readonly Stroke[]): string {
  return strokes.map((stroke) => `M${stroke[0]?.join(' ')}L${stroke.flat().join(' ')}`).join('');
}
