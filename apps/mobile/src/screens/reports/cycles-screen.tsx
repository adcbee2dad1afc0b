import { compareText, describeCycle, formatKg } from '@tallybook/core';
import type { ReactNode } from 'react';
import { View } from 'react-native';

import { EmptyState, ListItem, Page, PillButton } from '@/components';
import type { ScreenProps } from '@/navigation/routes';
import { useLiveHerd, useManagerOnly } from '@/state';

import { ClosedCycles } from './closed-cycles';

export function CyclesScreen({ navigation }: ScreenProps<'Cycles'>): ReactNode {
  const open = useManagerOnly()(() => navigation.navigate('CycleForm'));
  const herd = useLiveHerd();
  // Open ones first, then the newest.
  const cycles = [...herd.list('cycle')].sort(
    (a, b) => compareText(b.status, a.status) || compareText(b.startDate, a.startDate),
  );
  return (
    <Page title="Cycles" back footer={<PillButton label="Open a cycle" onPress={open} />}>
      {cycles.length === 0 && (
        <EmptyState
          icon="calendar-sync-outline"
          title="No cycles yet"
          message="A cycle follows a group of animals to a target weight. Its summary helps to plan the next."
        />
      )}
      <View>
        {cycles.map((cycle) => (
          <ListItem
            key={cycle.id}
            title={cycle.name}
            meta={`${describeCycle(cycle)} · Target ${formatKg(cycle.targetExitKg)}`}
            chevron
            onPress={() => navigation.navigate('Cycle', { cycleId: cycle.id })}
          />
        ))}
      </View>
      <ClosedCycles herd={herd} cycles={cycles.filter(({ status }) => status === 'closed')} />
    </Page>
  );
}
