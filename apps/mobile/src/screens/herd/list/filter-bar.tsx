import { formatDay, type HerdFilter } from '@tallybook/core';
import type { ReactNode } from 'react';
import { ScrollView, StyleSheet } from 'react-native';

import { ToggleChip } from '@/components';
import { penFilters } from '@/shared/choices';
import { useActor, useLiveHerd } from '@/state';
import { space, useIsDesk } from '@/theme';

import { FilterChip } from './filter-chip';
import {
  batchFilters,
  batchName,
  BY_TAG,
  cycleFilters,
  ORDERS,
  productFilters,
  statusFilterName,
  statusFilters,
  weighDayFilters,
} from './filter-choices';
import { firstView, type ViewProps } from './use-listed-animals';
import { WeightFilter } from './weight-filter';

export function FilterBar({ view, onChange }: ViewProps): ReactNode {
  const herd = useLiveHerd();
  const { role } = useActor();
  // A table is sorted by its headings, and has a column for the pen.
  const isTable = useIsDesk();
  const { filter, order, byPen } = view;
  const {
    status,
    penId,
    cycleId,
    inWithdrawal = false,
    batch,
    notWeighedSince,
    hasNotHad,
  } = filter;
  const narrow = (changes: Partial<HerdFilter>): void =>
    onChange({ ...view, filter: { ...filter, ...changes } });
  // Whoever looks for a vaccine batch or a closed cycle wants the animals that have left, too.
  const withExited = (wanted: boolean): HerdFilter['status'] =>
    wanted && status === 'active' ? 'all' : status;
  const isClosed = (id: HerdFilter['cycleId']): boolean =>
    !!id && herd.records.get('cycle', id)?.status === 'closed';

  return (
    <ScrollView
      horizontal
      style={styles.scroll}
      keyboardShouldPersistTaps="handled"
      contentContainerStyle={styles.bar}
    >
      <FilterChip
        title="Pen"
        value={penId}
        chosen={penId && herd.nameOf('pen', penId)}
        choices={() => penFilters(herd)}
        onChange={(value) => narrow({ penId: value })}
      />
      <FilterChip
        title="Cycle"
        value={cycleId}
        chosen={cycleId === null ? 'None' : cycleId && herd.nameOf('cycle', cycleId)}
        choices={() => cycleFilters(herd)}
        onChange={(value) => narrow({ cycleId: value, status: withExited(isClosed(value)) })}
      />
      <FilterChip
        title="Status"
        value={status}
        chosen={
          status === firstView(filter.animalIds).filter.status
            ? undefined
            : statusFilterName(status)
        }
        choices={() => statusFilters(role)}
        onChange={(value) => narrow({ status: value })}
      />
      {!isTable && (
        <FilterChip
          title="Sort"
          value={order}
          chosen={order === BY_TAG ? undefined : ORDERS.find(({ value }) => value === order)?.label}
          choices={() => ORDERS}
          onChange={(value) => onChange({ ...view, order: value })}
        />
      )}
      <ToggleChip
        role="checkbox"
        label="In withdrawal"
        selected={inWithdrawal}
        onPress={() => narrow({ inWithdrawal: !inWithdrawal })}
      />
      <WeightFilter range={filter.weight} onChange={(weight) => narrow({ weight })} />
      <FilterChip
        title="Not weighed since"
        value={notWeighedSince}
        chosen={notWeighedSince && formatDay(notWeighedSince)}
        choices={() => weighDayFilters(herd)}
        onChange={(value) => narrow({ notWeighedSince: value })}
      />
      <FilterChip
        title="Has not had"
        value={hasNotHad}
        chosen={hasNotHad}
        choices={() => productFilters(herd)}
        onChange={(value) => narrow({ hasNotHad: value })}
      />
      <FilterChip
        title="Vaccine batch"
        value={batch}
        chosen={batch && batchName(batch)}
        choices={() => batchFilters(herd)}
        onChange={(value) => narrow({ batch: value, status: withExited(value !== undefined) })}
      />
      {!isTable && (
        <ToggleChip
          role="checkbox"
          label="Group by pen"
          selected={byPen}
          onPress={() => onChange({ ...view, byPen: !byPen })}
        />
      )}
    </ScrollView>
  );
}

const styles = StyleSheet.create({
  scroll: { flexGrow: 0, flexShrink: 0 },
  bar: { gap: space.sm, paddingBottom: space.xs },
});
