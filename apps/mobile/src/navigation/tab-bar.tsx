import type { BottomTabBarProps } from '@react-navigation/bottom-tabs';
import type { ReactNode } from 'react';
import { Pressable, StyleSheet, Text, View } from 'react-native';

import { hideSnackbar, Icon, useCrampedByKeyboard } from '@/components';
import { radius, space, target, themedStyles, typeface, useIsDesk } from '@/theme';

import type { TabRoutes } from './routes';
import { TAB_ICONS } from './tab-icons';

const CIRCLE = 46;
/** No more than the gap under the chute's Save button, which it would otherwise cover. */
const LIFT = 6;

export function TabBar({ state, navigation, insets }: BottomTabBarProps): ReactNode {
  const styles = useStyles();
  const isDesk = useIsDesk();
  if (useCrampedByKeyboard() || isDesk) return null;
  return (
    <View role="tablist" style={[styles.bar, { paddingBottom: insets.bottom }]}>
      {state.routes.map(({ key, name }, index) => {
        const selected = index === state.index;
        const raised = name === 'Record';
        const open = (): void => {
          // The chute's Save button would otherwise jump when the snackbar times out.
          hideSnackbar();
          navigation.emit({ type: 'tabPress', target: key, canPreventDefault: true });
          navigation.navigate(name);
        };
        return (
          <Pressable
            key={key}
            role="tab"
            aria-label={name}
            aria-selected={selected}
            onPress={open}
            style={({ pressed }) => [styles.tab, pressed && styles.pressed]}
          >
            <View style={raised ? styles.circle : [styles.icon, selected && styles.current]}>
              <Icon
                name={TAB_ICONS[name as keyof TabRoutes]}
                size={26}
                tone={raised ? 'background' : selected ? 'text' : 'muted'}
              />
            </View>
            <Text
              numberOfLines={1}
              maxFontSizeMultiplier={1.3}
              style={[styles.label, selected && styles.currentLabel]}
            >
              {name}
            </Text>
          </Pressable>
        );
      })}
    </View>
  );
}

const useStyles = themedStyles((palette) => ({
  bar: {
    flexDirection: 'row',
    borderTopWidth: StyleSheet.hairlineWidth,
    borderTopColor: palette.hairline,
    backgroundColor: palette.background,
  },
  tab: {
    flex: 1,
    alignItems: 'center',
    justifyContent: 'flex-end',
    minHeight: target.chute + space.xs,
    paddingBottom: space.xs,
  },
  pressed: { opacity: 0.6 },
  icon: { paddingHorizontal: space.md, paddingVertical: 2, borderRadius: radius.pill },
  current: { backgroundColor: palette.hairline },
  circle: {
    width: CIRCLE,
    height: CIRCLE,
    marginTop: -LIFT,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: radius.pill,
    borderWidth: 2,
    borderColor: palette.background,
    backgroundColor: palette.text,
  },
  label: { fontFamily: typeface.medium, fontSize: 12, lineHeight: 18, color: palette.muted },
  currentLabel: { fontFamily: typeface.semibold, color: palette.text },
}));
