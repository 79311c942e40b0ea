import type { ReactNode } from 'react';
import { useNightMode } from './night-mode';
import { palettes } from './palette';
import { PaletteContext } from './theme';

export function ThemeProvider({ children }: { children: ReactNode }): ReactNode {
  const { isNight } = useNightMode();
  return (
    <PaletteContext value={isNight ? palettes.night : palettes.day}>{children}</PaletteContext>
  );
}
