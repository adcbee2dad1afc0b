import type { ReactNode } from 'react';

import { radius, roomForText, space, themedStyles } from '@/theme';

import { AppText } from './app-text';
import { Icon, type IconName } from './icon';
import { Cluster } from './layout';
import { Tappable } from './tappable';

export interface TileAction {
  readonly label: string;
  readonly icon: IconName;
  readonly onPress: () => void;
  readonly danger?: boolean;
}

/** Quick actions, three to a row. */
export function ActionTiles({ actions }: { readonly actions: readonly TileAction[] }): ReactNode {
  const styles = useStyles();
  return (
    <Cluster style={styles.grid}>
      {actions.map(({ label, icon, onPress, danger }) => (
        <Tappable key={label} aria-label={label} onPress={onPress} style={styles.tile}>
          <Icon name={icon} tone={danger ? 'danger' : 'text'} />
          <AppText variant="label" tone={danger ? 'danger' : 'text'} centered>
            {label}
          </AppText>
        </Tappable>
      ))}
    </Cluster>
  );
}

const useStyles = themedStyles((palette) => ({
  grid: { alignItems: 'stretch' },
  tile: {
    flexGrow: 1,
    flexBasis: '28%',
    minWidth: roomForText(92),
    alignItems: 'center',
    justifyContent: 'flex-start',
    gap: space.xs,
    paddingVertical: space.md,
    paddingHorizontal: space.xs,
    borderRadius: radius.lg,
    borderWidth: 1,
    borderColor: palette.hairline,
  },
}));
