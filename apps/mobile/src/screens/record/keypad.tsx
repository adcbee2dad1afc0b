import { useEffect, useState, type ReactNode } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';

import { Icon, IconButton, PillButton } from '@/components';
import { IS_TOUCH_SCREEN } from '@/platform/hardware-keys';
import { COLUMN_WIDTH, space, target, themedStyles } from '@/theme';

import { BigText } from './big-text';
import { ChuteButton } from './chute-button';
import { useChute, useChuteState } from './use-chute';

const DIGIT_ROWS = ['123', '456', '789', '.0-'];
const LETTER_ROWS = ['ABCDEF', 'GHIJKL', 'MNOPQR', 'STUVWX'];
const SPOKEN: Readonly<Record<string, string>> = { '.': 'Point', '-': 'Dash', '/': 'Slash' };
/** From this height on, a screen has room for taller keys. */
const TALL_SCREEN = 780;

/** A paired reader hides a phone's own keyboard, so the app has its own. A desk needs none. */
export function KeypadOrButton(): ReactNode {
  const { tapKey } = useChute();
  const styles = useStyles();
  const { width } = useWindowDimensions();
  const [isAskedFor, setAskedFor] = useState(false);
  const label = useChuteState(({ step, setup }) => {
    const saves = step.name === 'weight' || !setup.jobs.includes('weighing');
    return saves && step.name !== 'earTag' ? 'Save' : 'Next';
  });
  if (IS_TOUCH_SCREEN || width < COLUMN_WIDTH) return <Keypad enterLabel={label} />;
  return (
    <>
      {isAskedFor && <Keypad enterLabel={label} />}
      <View style={styles.deskBar}>
        <PillButton chute label={label} onPress={() => tapKey('Enter')} style={styles.fill} />
        <IconButton
          chute
          icon="dialpad"
          label={isAskedFor ? 'Hide the keypad' : 'Show the keypad'}
          onPress={() => setAskedFor(!isAskedFor)}
        />
      </View>
    </>
  );
}

function Keypad({ enterLabel }: { readonly enterLabel: string }): ReactNode {
  const { tapKey, store } = useChute();
  const styles = useStyles();
  const { height } = useWindowDimensions();
  const [showsLetters, setShowsLetters] = useState(false);
  // Letters last for one step.
  useEffect(
    () => store.subscribe(({ step }, before) => step !== before.step && setShowsLetters(false)),
    [store],
  );

  const backspace = (
    <Key label="Backspace" onPress={() => tapKey('Backspace')}>
      <Icon name="backspace-outline" size={26} />
    </Key>
  );
  if (showsLetters) {
    return (
      <View role="group" aria-label="Keypad" style={[styles.pad, styles.letters]}>
        {LETTER_ROWS.map((row) => (
          <View key={row} style={styles.row}>
            <Characters row={row} />
          </View>
        ))}
        <View style={styles.row}>
          <Key label="Digits" onPress={() => setShowsLetters(false)}>
            <BigText size="small">123</BigText>
          </Key>
          <Characters row="YZ/" />
          {backspace}
          <Key isMain label={`Enter: ${enterLabel}`} onPress={() => tapKey('Enter')}>
            <Icon name="keyboard-return" size={26} tone="background" />
          </Key>
        </View>
      </View>
    );
  }
  return (
    <View
      role="group"
      aria-label="Keypad"
      style={[styles.pad, styles.digits, height >= TALL_SCREEN && styles.tall]}
    >
      <View style={styles.numbers}>
        {DIGIT_ROWS.map((row) => (
          <View key={row} style={styles.row}>
            <Characters row={row} />
          </View>
        ))}
      </View>
      <View style={styles.side}>
        <View style={styles.column}>
          {backspace}
          <Key label="Letters" onPress={() => setShowsLetters(true)}>
            <BigText size="small">ABC</BigText>
          </Key>
        </View>
        <Key isMain label={`Enter: ${enterLabel}`} onPress={() => tapKey('Enter')}>
          <Icon name="keyboard-return" size={26} tone="background" />
          <BigText size="small" tone="background">
            {enterLabel}
          </BigText>
        </Key>
      </View>
    </View>
  );
}

function Characters({ row }: { readonly row: string }): ReactNode {
  const { tapKey } = useChute();
  return [...row].map((character) => (
    <Key key={character} label={SPOKEN[character] ?? character} onPress={() => tapKey(character)}>
      <BigText size="medium">{character}</BigText>
    </Key>
  ));
}

interface KeyProps {
  readonly label: string;
  readonly isMain?: boolean;
  readonly onPress: () => void;
  readonly children: ReactNode;
}

function Key({ isMain, ...button }: KeyProps): ReactNode {
  const styles = useStyles();
  return <ChuteButton {...button} style={[styles.key, isMain && styles.main]} />;
}

const GAP = 3;
const padHeight = (rows: number, key: number): number => rows * (key + GAP) + 2 * space.xs + GAP;

const useStyles = themedStyles((palette) => ({
  pad: {
    gap: GAP,
    marginHorizontal: -space.lg,
    padding: space.xs,
    // Clear of the raised circle in the tab bar.
    paddingBottom: space.xs + GAP,
    borderTopWidth: StyleSheet.hairlineWidth,
    borderTopColor: palette.hairline,
  },
  digits: { flexDirection: 'row', height: padHeight(4, target.chute) },
  tall: { height: padHeight(4, target.chute + space.md) },
  letters: { height: padHeight(5, target.chute) },
  numbers: { flex: 3, gap: GAP },
  side: { flex: 1, gap: GAP },
  column: { flex: 1, gap: GAP },
  row: { flex: 1, flexDirection: 'row', gap: GAP },
  key: {
    flex: 1,
    // Six letters share a row, on the narrowest phone too.
    minWidth: 0,
    borderWidth: 1,
    borderColor: palette.hairline,
    backgroundColor: palette.tile,
  },
  main: { borderColor: palette.text, backgroundColor: palette.text },
  deskBar: { flexDirection: 'row', gap: space.sm, paddingVertical: space.md },
  fill: { flex: 1 },
}));
