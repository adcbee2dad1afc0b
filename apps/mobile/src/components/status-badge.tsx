import type { ReactNode } from 'react';
import { View } from 'react-native';

import { radius, space, themedStyles } from '@/theme';

import { AppText } from './app-text';

interface Props {
  readonly label: string;
  readonly danger?: boolean;
}

export function StatusBadge({ label, danger }: Props): ReactNode {
  const styles = useStyles();
  return (
    <View style={[styles.badge, danger && styles.danger]}>
      <AppText variant="caption" tone={danger ? 'danger' : 'muted'}>
        {label}
      </AppText>
    </View>
  );
}

const useStyles = themedStyles((palette) => ({
  badge: {
    maxWidth: '100%',
    paddingHorizontal: space.sm,
    paddingVertical: 2,
    borderRadius: radius.lg,
    borderWidth: 1,
    borderColor: palette.hairline,
    backgroundColor: palette.tile,
  },
  danger: { borderColor: palette.danger, backgroundColor: palette.background },
}));
