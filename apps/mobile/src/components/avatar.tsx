import type { ReactNode } from 'react';
import { Avatar as PaperAvatar } from 'react-native-paper';

import { typeface, usePalette } from '@/theme';

import { Icon, type IconName } from './icon';

interface Props {
  readonly icon?: IconName;
  /** Shown as initials when there is no icon. */
  readonly name?: string;
  readonly size?: number;
  readonly tone?: 'text' | 'danger';
  readonly filled?: boolean;
}

function initialsOf(name: string): string {
  const words = name.trim().split(/\s+/, 2);
  return words.map((word) => [...word][0]?.toUpperCase()).join('');
}

/** The circle at the head of a row: an icon or a person's initials. */
export function Avatar({ icon, name = '', size = 40, tone = 'text', filled }: Props): ReactNode {
  const palette = usePalette();
  const foreground = filled ? 'background' : tone;
  const circle = { size, style: { backgroundColor: filled ? palette[tone] : palette.tile } };
  return icon ? (
    <PaperAvatar.Icon
      aria-hidden
      {...circle}
      icon={() => <Icon name={icon} size={size * 0.55} tone={foreground} />}
    />
  ) : (
    <PaperAvatar.Text
      aria-hidden
      {...circle}
      label={initialsOf(name)}
      color={palette[foreground]}
      maxFontSizeMultiplier={1}
      labelStyle={{ fontFamily: typeface.semibold, fontSize: size * 0.36, lineHeight: size }}
    />
  );
}
