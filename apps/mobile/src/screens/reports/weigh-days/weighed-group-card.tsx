import { useNavigation } from '@react-navigation/native';
import {
  describeRange,
  formatAdg,
  formatDay,
  formatGain,
  formatKg,
  formatTotalKg,
  MIN_ADG_DAYS,
  NO_FIGURE,
  type Day,
  type WeighDayPart,
  type Weighed,
  type WeighedGroup,
} from '@tallybook/core';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import {
  AppText,
  Cluster,
  Column,
  CountButtons,
  FigureTiles,
  type CountButton,
  type Figure,
} from '@/components';
import { space } from '@/theme';

import { WeightHistogram } from './weight-histogram';

interface Props {
  readonly kind: WeighDayPart['kind'];
  readonly name: string;
  readonly group: WeighedGroup;
  readonly date: Day;
}

const idsOf = (some: readonly Weighed[]): string[] => some.map(({ animal }) => animal.id);

/** One pen's figures for the day, or those of all pens. Each count opens its animals. */
export function WeighedGroupCard({ kind, name, group, date }: Props): ReactNode {
  const { navigate } = useNavigation();
  const count = (label: string, animalIds: readonly string[], danger?: boolean): CountButton => ({
    label,
    count: animalIds.length,
    danger,
    accessibilityLabel: `${name}, ${animalIds.length} ${label.toLowerCase()}`,
    onPress:
      animalIds.length > 0
        ? () => navigate('Animals', { title: `${label}, ${formatDay(date)}`, animalIds })
        : undefined,
  });
  const average: Figure = {
    label: 'Average',
    value: formatKg(group.averageKg),
    note: describeRange(group),
  };
  const isAgain = kind === 'weighedAgain';
  return (
    <View testID={`weighed-${name}`} style={styles.card}>
      <Column gap="sm">
        <Cluster style={styles.head}>
          <AppText role="heading" aria-level={3} variant="heading" style={styles.name}>
            {name}
          </AppText>
          <AppText variant="meta">
            {group.weighed.length} head · {formatTotalKg(group.totalKg)}
          </AppText>
        </Cluster>
        <FigureTiles figures={isAgain ? [average, gainFigure(group)] : [average]} />
        <WeightHistogram bars={group.bars} />
        <CountButtons
          counts={
            isAgain
              ? [
                  count('Weighed', idsOf(group.weighed)),
                  count('Lost weight', idsOf(group.lost), true),
                  count('Ready', idsOf(group.ready)),
                  count(
                    'Missed',
                    group.missed.map(({ id }) => id),
                  ),
                ]
              : [count('Arrived', idsOf(group.weighed))]
          }
        />
      </Column>
    </View>
  );
}

function gainFigure({ recentGain, weighed }: WeighedGroup): Figure {
  const label = 'Recent gain';
  if (!recentGain) {
    return { label, value: NO_FIGURE, note: `Needs weights ${MIN_ADG_DAYS} days apart` };
  }
  const { head, kg, adg } = recentGain;
  const covers = head < weighed.length ? `, over ${head} of them` : '';
  return {
    label,
    value: formatAdg(adg),
    note: `${formatGain(kg)} a head${covers}`,
    danger: adg < 0,
  };
}

const styles = StyleSheet.create({
  card: { paddingBottom: space.xl },
  head: { justifyContent: 'space-between', alignItems: 'baseline' },
  name: { flexShrink: 1 },
});
