import type { ReactNode } from 'react';
import { Text, View } from 'react-native';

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
  return (
    <View
      aria-hidden
      style={{
        width: size,
        height: size,
        borderRadius: size / 2,
        alignItems: 'center',
        justifyContent: 'center',
        backgroundColor: filled ? palette[tone] : palette.tile,
      }}
    >
      {icon ? (
        <Icon name={icon} size={size * 0.55} tone={foreground} />
      ) : (
        <Text
          allowFontScaling={false}
          style={{
            color: palette[foreground],
            fontFamily: typeface.semibold,
            fontSize: size * 0.36,
          }}
        >
          {initialsOf(name)}
        </Text>
      )}
    </View>
  );
}
