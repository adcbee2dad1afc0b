import type { HerdFilter } from '@tallybook/core';
import type { ReactNode } from 'react';
import { ScrollView, StyleSheet } from 'react-native';

import { ToggleChip } from '@/components';
import { penFilters } from '@/shared/choices';
import { useActor, useLiveHerd } from '@/state';
import { space } from '@/theme';

import { FilterChip } from './filter-chip';
import {
  batchFilters,
  batchName,
  BY_TAG,
  cycleFilters,
  ORDERS,
  statusFilterName,
  statusFilters,
} from './filter-choices';
import type { HerdView } from './use-listed-animals';

interface Props {
  readonly view: HerdView;
  readonly onChange: (view: HerdView) => void;
}

export function FilterBar({ view, onChange }: Props): ReactNode {
  const herd = useLiveHerd();
  const { role } = useActor();
  const { filter, order, byPen } = view;
  const { status, penId, cycleId, inWithdrawal = false, batch } = filter;
  const narrow = (changes: Partial<HerdFilter>): void =>
    onChange({ ...view, filter: { ...filter, ...changes } });
  // Whoever looks for a vaccine batch or a closed cycle wants the animals that have left, too.
  const withExited = (wanted: boolean): HerdFilter['status'] =>
    wanted && status === 'active' ? 'all' : status;
  const isClosed = (id: HerdFilter['cycleId']): boolean =>
    !!id && herd.records.get('cycle', id)?.status === 'closed';

  return (
    <ScrollView horizontal keyboardShouldPersistTaps="handled" contentContainerStyle={styles.bar}>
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
        chosen={status === 'active' ? undefined : statusFilterName(status)}
        choices={() => statusFilters(role)}
        onChange={(value) => narrow({ status: value })}
      />
      <FilterChip
        title="Sort"
        value={order}
        chosen={order === BY_TAG ? undefined : ORDERS.find(({ value }) => value === order)?.label}
        choices={() => ORDERS}
        onChange={(value) => onChange({ ...view, order: value })}
      />
      <ToggleChip
        role="checkbox"
        label="In withdrawal"
        selected={inWithdrawal}
        onPress={() => narrow({ inWithdrawal: !inWithdrawal })}
      />
      <FilterChip
        title="Vaccine batch"
        value={batch}
        chosen={batch && batchName(batch)}
        choices={() => batchFilters(herd)}
        onChange={(value) => narrow({ batch: value, status: withExited(value !== undefined) })}
      />
      <ToggleChip
        role="checkbox"
        label="Group by pen"
        selected={byPen}
        onPress={() => onChange({ ...view, byPen: !byPen })}
      />
    </ScrollView>
  );
}

const styles = StyleSheet.create({ bar: { gap: space.sm, paddingBottom: space.xs } });
