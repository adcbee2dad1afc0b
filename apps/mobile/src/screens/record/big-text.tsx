import type { ComponentProps, ReactNode } from 'react';
import { StyleSheet, type TextStyle } from 'react-native';

import { AppText } from '@/components';
import { cappedTextSize } from '@/platform/text-size';
import { typeface } from '@/theme';

/** It is large already, and must stay beside the keypad. */
const MAX_SCALE = 1.15;

interface Props extends Omit<ComponentProps<typeof AppText>, 'variant'> {
  readonly size: keyof typeof styles;
}

/** Type to be read at arm's length. */
export function BigText({ size, style, ...rest }: Props): ReactNode {
  return <AppText {...rest} maxFontSizeMultiplier={MAX_SCALE} style={[styles[size], style]} />;
}

function face(size: number, lineHeight: number): TextStyle {
  return {
    fontFamily: typeface.semibold,
    fontSize: cappedTextSize(size, MAX_SCALE),
    lineHeight: cappedTextSize(lineHeight, MAX_SCALE),
  };
}

const styles = StyleSheet.create({
  label: { ...face(14, 20), fontFamily: typeface.medium },
  small: face(16, 22),
  medium: face(26, 34),
  large: face(34, 44),
  largest: face(48, 58),
});
