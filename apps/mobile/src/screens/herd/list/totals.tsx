import { formatKg, formatTotalKg, round, totalWeight, type HerdAnimal } from '@tallybook/core';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { AppText, Segments } from '@/components';
import { useChosenAnimals } from '@/shared/use-chosen-animals';
import { useToday } from '@/state';
import { space } from '@/theme';

import type { ViewProps } from './use-listed-animals';

export function TotalLine({ animals }: { readonly animals: readonly HerdAnimal[] }): ReactNode {
  const total = totalWeight(animals, useToday());
  if (!total) return null;
  const todayKg = round(total.todayKg, 0);
  const estimate = todayKg === round(total.kg, 0) ? '' : ` · about ${formatTotalKg(todayKg)} today`;
  return (
    <View accessible testID="total-weight" style={styles.line}>
      <AppText variant="strong">
        {animals.length} head · {formatTotalKg(total.kg)} as last weighed
      </AppText>
      <AppText variant="meta">
        Average {formatKg(total.averageKg)}
        {estimate}
      </AppText>
    </View>
  );
}

export function SelectionTotal({
  selected,
}: {
  readonly selected: ReadonlySet<string>;
}): ReactNode {
  return <TotalLine animals={useChosenAnimals(selected)} />;
}

const HORIZONS = [
  { value: 0, label: 'Today' },
  { value: 7, label: 'In 7 days' },
  { value: 30, label: 'In 30 days' },
];

/** How far ahead the Ready filter looks, while it is on. */
export function ReadyChoices({ view, onChange }: ViewProps): ReactNode {
  const { filter } = view;
  if (filter.readyWithinDays === undefined) return null;
  return (
    <View style={styles.line}>
      <Segments
        hideLabel
        label="Ready by"
        choices={HORIZONS}
        value={filter.readyWithinDays}
        onChange={(readyWithinDays) =>
          onChange({ ...view, filter: { ...filter, readyWithinDays } })
        }
      />
    </View>
  );
}

const styles = StyleSheet.create({ line: { paddingVertical: space.xs } });
