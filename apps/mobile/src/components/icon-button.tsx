import type { ReactNode } from 'react';
import { IconButton as PaperIconButton } from 'react-native-paper';

import { RIPPLE, target, usePalette } from '@/theme';

import type { Tone } from './app-text';
import { Icon, type IconName } from './icon';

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
  const palette = usePalette();
  const side = chute ? target.chute : target.normal;
  const iconTone = filled ? 'background' : disabled ? 'muted' : tone;
  return (
    <PaperIconButton
      icon={() => <Icon name={icon} size={26} tone={iconTone} />}
      containerColor={filled ? palette.text : undefined}
      rippleColor={RIPPLE}
      accessibilityLabel={label}
      disabled={disabled}
      hitSlop={0}
      onPress={() => onPress()}
      style={{ width: side, height: side, margin: 0, borderRadius: side / 2 }}
    />
  );
}
