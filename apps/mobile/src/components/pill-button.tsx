import type { ReactNode } from 'react';
import type { StyleProp, ViewStyle } from 'react-native';
import { ActivityIndicator } from 'react-native-paper';

import { radius, space, target, themedStyles, usePalette } from '@/theme';

import { AppText, type Tone } from './app-text';
import { Icon, type IconName } from './icon';
import { Tappable } from './tappable';

const LABEL_TONES = {
  filled: 'background',
  outlined: 'text',
  plain: 'text',
  danger: 'background',
  'danger-outlined': 'danger',
} satisfies Record<string, Tone>;

interface Props {
  readonly label: string;
  readonly onPress: () => void;
  readonly kind?: keyof typeof LABEL_TONES;
  readonly icon?: IconName;
  readonly chute?: boolean;
  /** Shows a spinner and ignores presses, but keeps the keyboard's focus. */
  readonly busy?: boolean;
  readonly disabled?: boolean;
  /** A fuller name for screen readers, where several buttons share a label. */
  readonly accessibilityLabel?: string;
  readonly style?: StyleProp<ViewStyle>;
}

export function PillButton(props: Props): ReactNode {
  const { label, onPress, kind = 'filled', icon, chute, busy, disabled, style } = props;
  const styles = useStyles();
  const palette = usePalette();
  const tone = disabled ? 'muted' : LABEL_TONES[kind];
  return (
    <Tappable
      aria-label={props.accessibilityLabel ?? label}
      aria-busy={busy}
      disabled={disabled}
      onPress={() => !busy && onPress()}
      style={[styles.pill, styles[kind], chute && styles.chute, disabled && styles.disabled, style]}
    >
      {busy ? (
        <ActivityIndicator aria-hidden size={18} color={palette[tone]} />
      ) : (
        icon && <Icon name={icon} size={20} tone={tone} />
      )}
      <AppText variant="strong" tone={tone} centered style={styles.label}>
        {label}
      </AppText>
    </Tappable>
  );
}

const useStyles = themedStyles((palette) => ({
  pill: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.sm,
    paddingHorizontal: space.lg,
    paddingVertical: space.sm,
    borderRadius: radius.pill,
  },
  filled: { backgroundColor: palette.text },
  outlined: { borderWidth: 1, borderColor: palette.outline },
  plain: {},
  danger: { backgroundColor: palette.danger },
  'danger-outlined': { borderWidth: 1, borderColor: palette.danger },
  chute: { minHeight: target.chute },
  disabled: { backgroundColor: palette.hairline, borderColor: palette.hairline },
  label: { flexShrink: 1 },
}));
