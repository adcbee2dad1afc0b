import { configureFonts, MD3DarkTheme, MD3LightTheme, type MD3Theme } from 'react-native-paper';

import { palettes, radius, typeface, type Scheme } from './tokens';

function paperTheme(base: MD3Theme, scheme: Scheme): MD3Theme {
  const palette = palettes[scheme];
  return {
    ...base,
    fonts: configureFonts({ config: { fontFamily: typeface.regular, fontWeight: 'normal' } }),
    roundness: radius.md,
    // Paper's fields would otherwise start an animation at every key.
    animation: { scale: 0 },
    colors: {
      ...base.colors,
      primary: palette.text,
      onPrimary: palette.background,
      background: palette.background,
      onBackground: palette.text,
      surface: palette.background,
      onSurface: palette.text,
      surfaceVariant: palette.hairline,
      onSurfaceVariant: palette.muted,
      surfaceDisabled: palette.hairline,
      inverseSurface: palette.text,
      inverseOnSurface: palette.background,
      inversePrimary: palette.background,
      outline: palette.outline,
      outlineVariant: palette.hairline,
      error: palette.danger,
      backdrop: palette.scrim,
    },
  };
}

export const paperThemes: Record<Scheme, MD3Theme> = {
  light: paperTheme(MD3LightTheme, 'light'),
  dark: paperTheme(MD3DarkTheme, 'dark'),
};
