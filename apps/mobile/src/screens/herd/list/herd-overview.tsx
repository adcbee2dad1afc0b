import { useNavigation } from '@react-navigation/native';
import { filterAnimals, type HerdFilter } from '@tallybook/core';
import { useDeferredValue, useMemo, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { useShallow } from 'zustand/react/shallow';

import { CountButtons, type CountButton } from '@/components';
import { useLiveHerd } from '@/state';
import { space } from '@/theme';

import type { HerdView, ViewProps } from './use-listed-animals';

const NONE = { losing: undefined, readyWithinDays: undefined, due: undefined };
const ASKED = {
  losing: { losing: true },
  ready: { readyWithinDays: 0 },
  due: { due: true },
} satisfies Record<string, Partial<HerdFilter>>;

const otherFilters = (filter: HerdFilter): HerdFilter => ({ ...filter, ...NONE });

/** Within the other filters. They are counted after the list is drawn. */
function useCounts({ filter }: HerdView): Record<keyof typeof ASKED, number> | null {
  const herd = useDeferredValue(useLiveHerd(), null);
  // The same object while the other filters stay, so that a tap on a count recounts nothing.
  const others = useShallow(otherFilters)(filter);
  const { readyWithinDays = 0 } = filter;
  return useMemo(() => {
    if (!herd?.records.complete) return null;
    const count = (asked: Partial<HerdFilter>): number =>
      filterAnimals(herd, { ...others, ...asked }, herd.today).length;
    return {
      losing: count(ASKED.losing),
      ready: count({ readyWithinDays }),
      due: count(ASKED.due),
    };
  }, [herd, others, readyWithinDays]);
}

/** What a manager looks for first. Each count narrows the list, one at a time. */
export function HerdOverview({ view, onChange }: ViewProps): ReactNode {
  const { navigate } = useNavigation();
  const counts = useCounts(view);
  const { filter } = view;
  const toggle = (label: string, key: keyof typeof ASKED, checked: boolean): CountButton => ({
    label,
    checked,
    count: counts?.[key],
    onPress: () =>
      onChange({ ...view, filter: { ...otherFilters(filter), ...(!checked && ASKED[key]) } }),
  });
  return (
    <View style={styles.overview}>
      <CountButtons
        counts={[
          { ...toggle('Losing weight', 'losing', !!filter.losing), danger: true },
          toggle('Ready', 'ready', filter.readyWithinDays !== undefined),
          toggle('Due', 'due', !!filter.due),
          { label: 'Weigh days', icon: 'scale', onPress: () => navigate('WeighDays') },
          {
            label: 'Head count',
            icon: 'tally-mark-5',
            onPress: () => navigate('HeadCount', { penId: filter.penId }),
          },
        ]}
      />
    </View>
  );
}

const styles = StyleSheet.create({ overview: { paddingBottom: space.sm } });
