import type { ReactNode } from 'react';
import { View } from 'react-native';

import { radius, space, themedStyles } from '@/theme';

import { AppText } from './app-text';

interface Props {
  readonly label: string;
  readonly danger?: boolean;
  readonly filled?: boolean;
}

export function StatusBadge({ label, danger, filled }: Props): ReactNode {
  const styles = useStyles();
  return (
    <View style={[styles.badge, danger && styles.danger, filled && styles.filled]}>
      <AppText variant="caption" tone={filled ? 'background' : danger ? 'danger' : 'muted'}>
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
  filled: { borderColor: palette.text, backgroundColor: palette.text },
  danger: { borderColor: palette.danger, backgroundColor: palette.background },
}));
