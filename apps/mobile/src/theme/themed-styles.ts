import { StyleSheet } from 'react-native';
import { useTheme } from 'react-native-paper';

import { palettes, type ThemeColours, type Scheme } from './tokens';

export function useLightOrDark(): Scheme {
  return useTheme().dark ? 'dark' : 'light';
}

export function usePalette(): ThemeColours {
  return palettes[useLightOrDark()];
}

/** Gives a hook for the light or dark style sheet. Each is built when first used, not at the start. */
export function themedStyles<Styles extends StyleSheet.NamedStyles<Styles>>(
  build: (palette: ThemeColours) => Styles,
): () => Styles {
  const sheets: Partial<Record<Scheme, Styles>> = {};
  const sheetFor = (scheme: Scheme): Styles =>
    (sheets[scheme] ??= StyleSheet.create(build(palettes[scheme])));
  return function useStyles() {
    return sheetFor(useLightOrDark());
  };
}
