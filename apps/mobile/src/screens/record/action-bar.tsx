import { formatDay } from '@tallybook/core';
import { useEffect, useState, type ReactNode } from 'react';
import { Keyboard, StyleSheet, View } from 'react-native';

import { IconButton, PillButton } from '@/components';
import { KEEPS_KEYBOARD } from '@/platform/text-entry';
import { space, themedStyles } from '@/theme';

import { isReadyToSave } from './flow/state';
import { useChute, useChuteState, usePassDay } from './flow/use-chute';
import { useTagKeypad } from './use-tag-keypad';

/** The answers appear where Save was, so they sit out the second of two taps. */
const DOUBLE_TAP_MS = 600;

/** Stays above the keyboard: iOS's number pad has neither Enter nor a key to close it. */
export function ActionBar({ compact }: { readonly compact: boolean }): ReactNode {
  const asking = useChuteState((state) => state.questions.length > 0);
  return (
    <View style={useStyles().bar} {...KEEPS_KEYBOARD}>
      {asking ? <Answers /> : <MainButton compact={compact} />}
    </View>
  );
}

function MainButton({ compact }: { readonly compact: boolean }): ReactNode {
  const { chute, keys } = useChute();
  const saves = useChuteState(isReadyToSave);
  const { day, today } = usePassDay();
  const isNumeric = useTagKeypad() === 'numeric';
  const save = day === today ? 'Save' : `Save for ${formatDay(day).replace(/ \d+$/, '')}`;
  return (
    <>
      {compact && (
        <IconButton
          chute
          icon="keyboard-close"
          label="Hide the keyboard"
          onPress={Keyboard.dismiss}
        />
      )}
      <PillButton
        chute
        label={saves ? save : 'Next'}
        onPress={() => keys.pressed()}
        style={useStyles().wide}
      />
      <IconButton
        chute
        icon={isNumeric ? 'alphabetical-variant' : 'numeric'}
        label={isNumeric ? 'Use letter keys' : 'Use the number pad'}
        onPress={() => chute.remember({ tagKeypad: isNumeric ? 'text' : 'numeric' })}
      />
    </>
  );
}

function Answers(): ReactNode {
  const { chute } = useChute();
  const styles = useStyles();
  const [armed, setArmed] = useState(false);
  useEffect(() => {
    const timer = setTimeout(() => setArmed(true), DOUBLE_TAP_MS);
    return () => clearTimeout(timer);
  }, []);
  const button = { chute: true, disabled: !armed, style: styles.wide };
  return (
    <>
      <PillButton {...button} kind="outlined" label="Cancel" onPress={() => chute.answer(false)} />
      <PillButton {...button} kind="danger" label="Confirm" onPress={() => chute.answer(true)} />
    </>
  );
}

const useStyles = themedStyles((palette) => ({
  bar: {
    flexDirection: 'row',
    gap: space.sm,
    marginHorizontal: -space.lg,
    paddingHorizontal: space.lg,
    paddingVertical: space.xs + 2,
    borderTopWidth: StyleSheet.hairlineWidth,
    borderTopColor: palette.hairline,
  },
  wide: { flexGrow: 1, flexShrink: 1, paddingHorizontal: space.sm },
}));
