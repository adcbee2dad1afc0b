import type { Bar } from '@tallybook/core';
import type { ReactNode } from 'react';
import { View } from 'react-native';

import { AppText } from '@/components';
import { space, themedStyles } from '@/theme';

const TALLEST = 44;

/** How the weights are spread. One bar would show nothing that the range does not. */
export function WeightHistogram({ bars }: { readonly bars: readonly Bar[] }): ReactNode {
  const styles = useStyles();
  const [first, last] = [bars[0], bars.at(-1)];
  if (!first || !last || first === last) return null;
  const most = Math.max(...bars.map(({ head }) => head));
  const spoken = bars
    .filter(({ head }) => head > 0)
    .map(({ fromKg, toKg, head }) => `${head} from ${fromKg} to ${toKg} kg`);
  return (
    <View accessible role="img" aria-label={`Spread of weights: ${spoken.join(', ')}`}>
      <View style={styles.bars}>
        {bars.map(({ fromKg, head }) => (
          <View key={fromKg} style={styles.slot}>
            <AppText variant="caption" tone="muted" centered numberOfLines={1}>
              {head || ''}
            </AppText>
            <View style={[styles.bar, { height: Math.ceil((head / most) * TALLEST) }]} />
          </View>
        ))}
      </View>
      <View style={styles.axis}>
        {[first.fromKg, last.toKg].map((kg) => (
          <AppText key={kg} variant="caption" tone="muted">
            {kg} kg
          </AppText>
        ))}
      </View>
    </View>
  );
}

const useStyles = themedStyles((palette) => ({
  bars: {
    flexDirection: 'row',
    alignItems: 'flex-end',
    gap: space.xs,
    borderBottomWidth: 1,
    borderBottomColor: palette.outline,
  },
  slot: { flex: 1 },
  bar: { backgroundColor: palette.muted },
  axis: { flexDirection: 'row', justifyContent: 'space-between' },
}));
