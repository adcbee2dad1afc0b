import { useIsFocused } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { AccessibilityInfo, StyleSheet } from 'react-native';
import { Snackbar } from 'react-native-paper';
import { create } from 'zustand';

import { space, target, typeScale } from '@/theme';

import { AppText } from './app-text';

interface Snack {
  readonly message: string;
  readonly action?: { readonly label: string; readonly onPress: () => void };
}

const SHOWN_MS = { plain: 4000, withAction: 10_000 };
/** The action appears where Save was, so it lets the second tap of a double tap go by. */
export const DOUBLE_TAP_MS = 700;

const useSnack = create<{ snack?: Snack; takesTaps?: boolean }>(() => ({}));
let timer: ReturnType<typeof setTimeout> | undefined;

export function hideSnackbar(): void {
  clearTimeout(timer);
  useSnack.setState({ snack: undefined });
}

/** A short message at the foot of the screen, which stays through a change of screen. */
export function showSnackbar(message: string, action?: Snack['action']): void {
  clearTimeout(timer);
  timer = setTimeout(() => {
    useSnack.setState({ takesTaps: true });
    timer = setTimeout(hideSnackbar, action ? SHOWN_MS.withAction : SHOWN_MS.plain);
  }, DOUBLE_TAP_MS);
  useSnack.setState({ snack: { message, action }, takesTaps: false });
  AccessibilityInfo.announceForAccessibility(message);
}

/** Each page has one, so that the message covers neither its content, its footer nor the tabs. */
export function SnackbarOutlet(): ReactNode {
  const focused = useIsFocused();
  const snack = useSnack((state) => (focused ? state.snack : undefined));
  const disabled = useSnack((state) => !state.takesTaps);
  if (!snack) return null;
  const { message, action } = snack;
  return (
    <Snackbar
      visible
      role="status"
      testID="snackbar"
      elevation={0}
      // The timer above outlasts this page.
      duration={Infinity}
      onDismiss={() => useSnack.getState().snack === snack && hideSnackbar()}
      action={
        action && { ...action, disabled, labelStyle: typeScale.strong, contentStyle: styles.action }
      }
      wrapperStyle={styles.inLine}
    >
      <AppText variant="label" tone="background">
        {message}
      </AppText>
    </Snackbar>
  );
}

const styles = StyleSheet.create({
  inLine: { position: 'relative', paddingHorizontal: space.sm, paddingBottom: 0 },
  action: { minHeight: target.normal },
});
