import type { Stop, StopChoice } from '@tallybook/core';
import { useEffect, useState, type ReactNode } from 'react';
import { AccessibilityInfo, ScrollView, StyleSheet, View } from 'react-native';

import { AppText, Icon, Tappable } from '@/components';
import { IS_TOUCH_SCREEN } from '@/platform/hardware-keys';
import { radius, space, target, themedStyles } from '@/theme';

import { BigText } from './big-text';
import { useChute, useChuteState } from './use-chute';

/** A stop's choices come up where the keypad was, and the keypad where they were. */
const DOUBLE_TAP_MS = 400;

/** Takes the whole page while the line is stopped. */
export function StopScreen(): ReactNode {
  const stop = useChuteState((state) => state.stop);
  const [settled, setSettled] = useState(stop);
  useEffect(() => {
    if (stop) AccessibilityInfo.announceForAccessibility(`${stop.title}. ${stop.message}`);
    const timer = setTimeout(() => setSettled(stop), DOUBLE_TAP_MS);
    return () => clearTimeout(timer);
  }, [stop]);
  return (
    <>
      {stop && <StopPage stop={stop} />}
      {settled !== stop && <View style={StyleSheet.absoluteFill} collapsable={false} />}
    </>
  );
}

function StopPage({ stop }: { readonly stop: Stop }): ReactNode {
  const styles = useStyles();
  // After a miss the way back is the usual choice: a slip must not invite a new animal.
  const usual = stop.choices.find(({ action }) => action.kind === 'save') ?? stop.choices.at(-1);
  return (
    <ScrollView
      role="alertdialog"
      aria-label={stop.title}
      testID="stop"
      keyboardShouldPersistTaps="always"
      style={styles.page}
      contentContainerStyle={styles.content}
    >
      <View role="alert" style={styles.words}>
        <Icon name="hand-back-right" size={56} tone="background" />
        <BigText size="large" tone="background" centered>
          {stop.title}
        </BigText>
        <AppText variant="heading" tone="background" centered>
          {stop.message}
        </AppText>
      </View>
      {stop.choices.map((choice, place) => (
        <Choice key={place} choice={choice} isUsual={choice === usual} />
      ))}
    </ScrollView>
  );
}

function Choice(props: { readonly choice: StopChoice; readonly isUsual: boolean }): ReactNode {
  const { choice, isUsual } = props;
  const chute = useChute();
  const styles = useStyles();
  const tone = isUsual ? 'text' : 'background';
  return (
    <Tappable
      aria-label={choice.label}
      onPress={() => chute.send({ type: 'choose', action: choice.action })}
      style={[styles.choice, isUsual && styles.usual]}
    >
      <AppText variant="strong" tone={tone} centered>
        {choice.label}
      </AppText>
      {!IS_TOUCH_SCREEN && choice.key && (
        <AppText variant="caption" tone={tone} centered>
          {choice.key}, then Enter
        </AppText>
      )}
    </Tappable>
  );
}

const useStyles = themedStyles((palette) => ({
  page: { flex: 1, backgroundColor: palette.danger },
  content: { flexGrow: 1, padding: space.lg, gap: space.sm },
  words: { flexGrow: 1, alignItems: 'center', justifyContent: 'center', gap: space.sm },
  choice: {
    minHeight: target.chute + space.sm,
    paddingHorizontal: space.lg,
    paddingVertical: space.xs,
    borderRadius: radius.pill,
    borderWidth: 2,
    borderColor: palette.background,
  },
  usual: { backgroundColor: palette.background },
}));
