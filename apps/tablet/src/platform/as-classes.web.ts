import type { CSSProperties } from 'react';
import { StyleSheet } from 'react-native';

/** On the web, `StyleSheet` is also the function that turns styles into classes. */
const resolve = StyleSheet as unknown as (styles: unknown[]) => [string, CSSProperties | undefined];

/** The props that give one of the browser's own elements these styles. */
export function asClasses(styles: unknown[]): { className: string; style?: CSSProperties } {
  const [className, style] = resolve(styles);
  return { className, style };
}
