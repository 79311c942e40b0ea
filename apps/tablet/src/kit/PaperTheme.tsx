import type { ReactNode } from 'react';
import { DefaultTheme as base, ThemeProvider } from 'react-native-paper';
import type { MD3Theme } from 'react-native-paper';
import { palettes, type Palette } from './palette';
import { sizes, typefaces, usePalette } from './theme';

// Naming MD3LightTheme or MD3DarkTheme instead would pull the whole of Paper into the bundle.
function paperTheme(palette: Palette): MD3Theme {
  return {
    ...base,
    dark: palette.isNight,
    // At every keystroke a text box would animate the floating label that ours do not have.
    animation: { scale: 0 },
    roundness: sizes.corner,
    fonts: { ...base.fonts, bodyLarge: { ...base.fonts.bodyLarge, fontFamily: typefaces.regular } },
    colors: {
      ...base.colors,
      primary: palette.cyan,
      background: palette.key,
      surfaceVariant: palette.rule,
      onSurface: palette.ink,
      onSurfaceVariant: palette.softInk,
      outline: palette.edge,
      error: palette.red,
    },
  };
}

const dayTheme = paperTheme(palettes.day);
const nightTheme = paperTheme(palettes.night);

/** Goes around each of Paper's components, so that a screen with none does not load Paper. */
export function PaperTheme({ children }: { children: ReactNode }): ReactNode {
  const { isNight } = usePalette();
  return <ThemeProvider theme={isNight ? nightTheme : dayTheme}>{children}</ThemeProvider>;
}
