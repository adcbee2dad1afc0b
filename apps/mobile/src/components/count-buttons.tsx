import type { ReactNode } from 'react';
import { View } from 'react-native';

import { radius, space, themedStyles, useTextScale } from '@/theme';

import { AppText } from './app-text';
import { Icon, type IconName } from './icon';
import { Tappable } from './tappable';

export interface CountButton {
  readonly label: string;
  /** Null while it is not known. An `icon` takes its place. */
  readonly count?: number | null;
  readonly icon?: IconName;
  /** Red, unless the count is zero. */
  readonly danger?: boolean;
  /** For a button that turns a filter on and off. */
  readonly checked?: boolean;
  readonly accessibilityLabel?: string;
  readonly onPress: (() => void) | undefined;
}

/** A grey strip of numbers, each over its label, that lead to what they count. */
export function CountButtons({ counts }: { readonly counts: readonly CountButton[] }): ReactNode {
  const styles = useStyles();
  return (
    <View style={[styles.strip, useTextScale() > 1 && styles.wrapping]}>
      {counts.map(({ label, count, icon, danger, checked, accessibilityLabel, onPress }) => {
        const tone = checked ? 'background' : danger && count ? 'danger' : 'text';
        return (
          <Tappable
            key={label}
            role={checked === undefined ? 'button' : 'checkbox'}
            aria-checked={checked}
            aria-label={accessibilityLabel ?? (count == null ? label : `${label}, ${count}`)}
            disabled={!onPress}
            onPress={() => onPress?.()}
            style={[styles.button, checked && styles.checked]}
          >
            {icon ? (
              <Icon name={icon} size={24} />
            ) : (
              <AppText variant="strong" tone={tone}>
                {count ?? '–'}
              </AppText>
            )}
            <AppText centered variant="caption" tone={checked ? 'background' : 'muted'}>
              {label}
            </AppText>
          </Tappable>
        );
      })}
    </View>
  );
}

const useStyles = themedStyles((palette) => ({
  strip: {
    flexDirection: 'row',
    borderRadius: radius.lg,
    backgroundColor: palette.tile,
  },
  wrapping: { flexWrap: 'wrap' },
  button: {
    flexGrow: 1,
    flexShrink: 1,
    justifyContent: 'flex-start',
    alignItems: 'center',
    padding: space.xs,
    borderRadius: radius.lg,
  },
  checked: { backgroundColor: palette.text },
}));
