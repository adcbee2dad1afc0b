import {
  getFocusedRouteNameFromRoute,
  StackActions,
  type NavigationAction,
  type NavigationState,
} from '@react-navigation/native';
import type { PropsWithChildren, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { AppText, hideSnackbar, Icon, Tappable } from '@/components';
import { COLUMN_WIDTH, radius, space, themedStyles, useIsDesk } from '@/theme';

import { TAB_ICONS } from './tab-icons';

interface Props extends PropsWithChildren {
  /** The stack's, whose first screen is the tabs. */
  readonly state: NavigationState;
  readonly navigation: { dispatch(action: NavigationAction): void };
}

/** At a desk the tabs stand at the side of every page. */
export function WithSideRail({ state, navigation, children }: Props): ReactNode {
  const styles = useStyles();
  const current = (state.routes[0] && getFocusedRouteNameFromRoute(state.routes[0])) ?? 'Herd';
  const open = (screen: string): void => {
    hideSnackbar();
    navigation.dispatch(StackActions.popTo('Tabs', { screen }));
  };
  return (
    <View style={styles.window}>
      {useIsDesk() && (
        <View role="tablist" aria-orientation="vertical" style={styles.rail}>
          {Object.entries(TAB_ICONS).map(([name, icon]) => {
            const selected = name === current;
            const tone = selected ? 'text' : 'muted';
            return (
              <Tappable
                key={name}
                role="tab"
                aria-label={name}
                aria-selected={selected}
                onPress={() => open(name)}
                style={[styles.tab, selected && styles.current]}
              >
                <Icon name={icon} size={26} tone={tone} />
                <AppText variant="caption" tone={tone}>
                  {name}
                </AppText>
              </Tappable>
            );
          })}
        </View>
      )}
      <View style={styles.fill}>{children}</View>
    </View>
  );
}

const FULL_WIDTH = new Set(['Tabs', 'Herd', 'Animals']);

/** Every page but the herd's table keeps to a column that is easy to read. */
export function ScreenColumn({ name, children }: PropsWithChildren<{ name: string }>): ReactNode {
  const styles = useStyles();
  return <View style={[styles.fill, !FULL_WIDTH.has(name) && styles.column]}>{children}</View>;
}

const useStyles = themedStyles((palette) => ({
  window: { flex: 1, flexDirection: 'row' },
  fill: { flex: 1 },
  column: { width: '100%', maxWidth: COLUMN_WIDTH, alignSelf: 'center' },
  rail: {
    gap: space.xs,
    padding: space.sm,
    borderRightWidth: StyleSheet.hairlineWidth,
    borderRightColor: palette.hairline,
  },
  tab: { alignItems: 'center', padding: space.sm, borderRadius: radius.lg },
  current: { backgroundColor: palette.hairline },
}));
