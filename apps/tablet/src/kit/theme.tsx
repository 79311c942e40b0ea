import { createContext, useContext } from 'react';
import { StyleSheet, useWindowDimensions } from 'react-native';
import { palettes, type Palette } from './palette';

export const sizes = {
  target: 56,
  bigTarget: 72,
  gap: 12,
  margin: 16,
  corner: 6,
  edge: 2,
} as const;

export const typefaces = { regular: 'Atkinson', bold: 'AtkinsonBold' } as const;

export const PaletteContext = createContext<Palette>(palettes.day);

export function usePalette(): Palette {
  return useContext(PaletteContext);
}

/** Builds a style sheet once per palette, and returns the hook that picks the present one. */
export function makeStyles<T extends StyleSheet.NamedStyles<T>>(
  build: (palette: Palette) => T,
): () => T {
  const sheets: { day?: T; night?: T } = {};
  return function useStyles(): T {
    const mode = usePalette().isNight ? 'night' : 'day';
    return (sheets[mode] ??= StyleSheet.create(build(palettes[mode])));
  };
}

type ScreenSize = 'phone' | 'narrow' | 'wide';

/** `narrow` is a tablet held upright, or a phone on its side. */
export function useScreenSize(): ScreenSize {
  const { width } = useWindowDimensions();
  if (width < 640) return 'phone';
  return width < 1000 ? 'narrow' : 'wide';
}
