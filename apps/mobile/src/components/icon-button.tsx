import type { ReactNode } from 'react';

import { radius, target, themedStyles } from '@/theme';

import type { Tone } from './app-text';
import { Icon, type IconName } from './icon';
import { Tappable } from './tappable';

interface Props {
  readonly icon: IconName;
  /** What a screen reader says. */
  readonly label: string;
  readonly onPress: () => void;
  readonly filled?: boolean;
  readonly chute?: boolean;
  readonly tone?: Tone;
  readonly disabled?: boolean;
}

export function IconButton(props: Props): ReactNode {
  const { icon, label, onPress, filled, chute, tone, disabled } = props;
  const styles = useStyles();
  return (
    <Tappable
      aria-label={label}
      onPress={onPress}
      disabled={disabled}
      style={[styles.circle, filled && styles.filled, chute && styles.chute]}
    >
      <Icon name={icon} size={26} tone={filled ? 'background' : disabled ? 'muted' : tone} />
    </Tappable>
  );
}

const useStyles = themedStyles((palette) => ({
  circle: { alignItems: 'center', borderRadius: radius.pill },
  filled: { backgroundColor: palette.text },
  chute: { minWidth: target.chute, minHeight: target.chute },
}));
