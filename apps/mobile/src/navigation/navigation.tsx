import {
  DefaultTheme,
  NavigationContainer,
  type LinkingOptions,
  type Theme,
} from '@react-navigation/native';
import type { PropsWithChildren, ReactNode } from 'react';
import { Platform } from 'react-native';

import { palettes, useLightOrDark } from '@/theme';

import { addressOf, stateAt } from './addresses';
import type { StackRoutes } from './routes';

const BROWSER_HISTORY: LinkingOptions<StackRoutes> = {
  enabled: Platform.OS === 'web',
  prefixes: [],
  getPathFromState: addressOf,
  getStateFromPath: stateAt,
  // With no action, Forward sets the whole stack, as Back and a reload do.
  getActionFromState: () => undefined,
};

export function Navigation({ children }: PropsWithChildren): ReactNode {
  const scheme = useLightOrDark();
  const { background, text, hairline } = palettes[scheme];
  const colors = { background, text, card: background, border: hairline, primary: text };
  const theme: Theme = {
    ...DefaultTheme,
    dark: scheme === 'dark',
    colors: { ...colors, notification: text },
  };
  return (
    <NavigationContainer theme={theme} linking={BROWSER_HISTORY} documentTitle={{ enabled: false }}>
      {children}
    </NavigationContainer>
  );
}
