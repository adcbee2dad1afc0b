import MaterialCommunityIcons from '@expo/vector-icons/MaterialCommunityIcons';
import type { ReactNode } from 'react';

import { usePalette } from '@/theme';

import type { Tone } from './app-text';

/** Write each name whole, in quotes: that is how the web build finds the icons to keep. */
export type IconName = keyof typeof MaterialCommunityIcons.glyphMap;

interface Props {
  readonly name: IconName;
  readonly size?: number;
  readonly tone?: Tone;
}

/** An icon. It is decoration: the control around it carries the name. */
export function Icon({ name, size = 24, tone = 'text' }: Props): ReactNode {
  return <MaterialCommunityIcons aria-hidden name={name} size={size} color={usePalette()[tone]} />;
}
