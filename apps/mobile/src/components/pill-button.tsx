import type { ReactNode } from 'react';
import { StyleSheet, View, type StyleProp, type ViewStyle } from 'react-native';
import { ActivityIndicator, Button } from 'react-native-paper';

import { radius, RIPPLE, space, target, usePalette } from '@/theme';

import { AppText } from './app-text';
import { Icon, type IconName } from './icon';

const KINDS = {
  filled: { tone: 'background', fill: 'text' },
  outlined: { tone: 'text', edge: 'outline' },
  plain: { tone: 'text' },
  danger: { tone: 'background', fill: 'danger' },
  'danger-outlined': { tone: 'danger', edge: 'danger' },
} as const;

interface Props {
  readonly label: string;
  readonly onPress: () => void;
  readonly kind?: keyof typeof KINDS;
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
  const palette = usePalette();
  const look = KINDS[kind];
  const tone = disabled ? 'muted' : look.tone;
  const edge = !disabled && 'edge' in look && { borderColor: palette[look.edge] };
  // Paper cuts its own label to one line. In the icon's place, large text can wrap.
  const face = (): ReactNode => (
    <View style={styles.face}>
      {busy ? (
        <ActivityIndicator aria-hidden size={18} color={palette[tone]} />
      ) : (
        icon && <Icon name={icon} size={20} tone={tone} />
      )}
      <AppText variant="strong" tone={tone} centered style={styles.label}>
        {label}
      </AppText>
    </View>
  );
  return (
    <Button
      compact
      mode={edge ? 'outlined' : 'contained'}
      buttonColor={'fill' in look ? palette[look.fill] : 'transparent'}
      rippleColor={RIPPLE}
      icon={face}
      accessibilityLabel={props.accessibilityLabel ?? label}
      aria-busy={busy}
      disabled={disabled}
      onPress={() => !busy && onPress()}
      style={[styles.pill, edge, style]}
      contentStyle={[styles.content, { minHeight: chute ? target.chute : target.normal }]}
      labelStyle={styles.hidden}
    >
      {null}
    </Button>
  );
}

const styles = StyleSheet.create({
  pill: { maxWidth: '100%', borderRadius: radius.pill },
  // Paper adds a margin of 8 to the left of the icon.
  content: {
    flexDirection: 'column',
    alignItems: 'stretch',
    padding: space.sm,
    paddingRight: space.lg,
  },
  face: { flexDirection: 'row', alignItems: 'center', justifyContent: 'center', gap: space.sm },
  label: { flexShrink: 1 },
  hidden: { display: 'none' },
});
