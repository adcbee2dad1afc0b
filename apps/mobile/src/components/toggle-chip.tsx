import type { ReactNode } from 'react';

import { radius, space, target, themedStyles } from '@/theme';

import { AppText } from './app-text';
import { Icon, type IconName } from './icon';
import { Tappable } from './tappable';

interface Props {
  readonly label: string;
  readonly onPress: () => void;
  readonly selected?: boolean;
  /** `checkbox` for one that turns on and off by itself. */
  readonly role?: 'button' | 'radio' | 'checkbox';
  readonly icon?: IconName;
  /** Draws an arrow, for a chip that opens a sheet. */
  readonly opens?: boolean;
  readonly chute?: boolean;
}

/** Not Paper's `Chip`, which tells a browser's screen reader nothing of being selected. */
export function ToggleChip(props: Props): ReactNode {
  const { label, onPress, selected = false, role = 'button', icon, opens, chute } = props;
  const styles = useStyles();
  const tone = selected ? 'background' : 'text';
  return (
    <Tappable
      role={role}
      aria-label={label}
      aria-checked={role === 'button' ? undefined : selected}
      onPress={onPress}
      style={[styles.chip, selected && styles.selected, chute && styles.chute]}
    >
      {icon && <Icon name={icon} size={18} tone={tone} />}
      <AppText variant="label" tone={tone} style={styles.label}>
        {label}
      </AppText>
      {opens && <Icon name="chevron-down" size={18} tone={tone} />}
    </Tappable>
  );
}

const useStyles = themedStyles((palette) => ({
  chip: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.xs,
    maxWidth: '100%',
    paddingHorizontal: space.lg,
    borderRadius: radius.pill,
    borderWidth: 1,
    borderColor: palette.hairline,
    backgroundColor: palette.tile,
  },
  selected: { backgroundColor: palette.text, borderColor: palette.text },
  chute: { minHeight: target.chute },
  label: { flexShrink: 1 },
}));
