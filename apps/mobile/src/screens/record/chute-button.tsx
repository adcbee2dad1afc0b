import type { ReactNode } from 'react';
import { Pressable, type StyleProp, type ViewStyle } from 'react-native';

import { radius, target, themedStyles } from '@/theme';

interface Props {
  /** What a screen reader says. */
  readonly label: string;
  readonly onPress: () => void;
  readonly style?: StyleProp<ViewStyle>;
  readonly children: ReactNode;
}

/**
 * A button that is drawn or pressed at every key. It has no ripple, which is slow to draw and
 * would still be spreading at the next key.
 */
export function ChuteButton({ label, onPress, style, children }: Props): ReactNode {
  const styles = useStyles();
  return (
    <Pressable
      role="button"
      aria-label={label}
      onPress={onPress}
      style={({ pressed }) => [styles.button, style, pressed && styles.pressed]}
    >
      {children}
    </Pressable>
  );
}

const useStyles = themedStyles((palette) => ({
  button: {
    alignItems: 'center',
    justifyContent: 'center',
    minWidth: target.chute,
    minHeight: target.chute,
    borderRadius: radius.md,
  },
  pressed: { backgroundColor: palette.outline },
}));
