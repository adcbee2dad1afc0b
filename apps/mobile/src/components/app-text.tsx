import type { ReactNode } from 'react';
import { StyleSheet, Text, type TextProps } from 'react-native';

import { themedStyles, typeScale, type TextVariant } from '@/theme';

/** `background` is for text on a filled shape. */
export type Tone = 'text' | 'muted' | 'danger' | 'background';

interface Props extends TextProps {
  readonly variant?: TextVariant;
  readonly tone?: Tone;
  readonly centered?: boolean;
}

export function AppText({ variant = 'body', tone, centered, style, ...rest }: Props): ReactNode {
  const colour = useTones()[tone ?? (variant === 'meta' ? 'muted' : 'text')];
  return <Text {...rest} style={[styles[variant], colour, centered && styles.centered, style]} />;
}

// Style sheets, because a browser recomputes inline styles for every row of a list.
const styles = StyleSheet.create({ ...typeScale, centered: { textAlign: 'center' } });

const useTones = themedStyles(({ text, muted, danger, background }) => ({
  text: { color: text },
  muted: { color: muted },
  danger: { color: danger },
  background: { color: background },
}));
