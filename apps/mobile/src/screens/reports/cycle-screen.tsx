import {
  cyclePage,
  cycleReadings,
  deathsNote,
  describeCycle,
  formatKg,
  summariseCycle,
  type CycleSummary,
} from '@tallybook/core';
import type { ReactNode } from 'react';

import { EmptyState, IconButton, inform, Notice, Page, PillButton } from '@/components';
import type { ScreenProps } from '@/navigation/routes';
import { printPage } from '@/platform/print';
import { ReadingTiles } from '@/shared/reading-tiles';
import { useFarm, useLiveHerd, useManagerOnly, useSingleFlight, useToday } from '@/state';

import { CloseCycleButton, ReopenCycleButton } from './close-cycle';
import { HistoryMissing, UnsyncedNote, useHasUnsynced } from './report-notes';

export function CycleScreen({ navigation, route }: ScreenProps<'Cycle'>): ReactNode {
  const { cycleId } = route.params;
  const herd = useLiveHerd();
  const today = useToday();
  const managerOnly = useManagerOnly();
  const cycle = herd.list('cycle').find(({ id }) => id === cycleId);
  const summary = cycle && summariseCycle(herd, cycle, today);
  if (!cycle || !summary) {
    return (
      <Page title={cycle?.name ?? 'Cycle'} back>
        {cycle ? (
          <HistoryMissing />
        ) : (
          <EmptyState icon="calendar-remove-outline" title="This cycle has been removed" />
        )}
      </Page>
    );
  }
  const isOpen = cycle.status === 'open';
  const edit = managerOnly(() => navigation.navigate('CycleForm', { cycleId }));
  const header = {
    title: cycle.name,
    subtitle: `${describeCycle(cycle)} · Target ${formatKg(cycle.targetExitKg)}`,
    back: true,
    actions: <IconButton icon="pencil-outline" label="Edit cycle" onPress={edit} />,
  };
  if (isOpen && summary.report.animals.length === 0) {
    return (
      <Page {...header}>
        <EmptyState
          icon="cow"
          title="No animals in this cycle yet"
          message="On Herd, select the animals or a whole pen, then choose Actions and Assign to cycle."
        >
          <PillButton
            label="Go to Herd"
            onPress={() => navigation.popTo('Tabs', { screen: 'Herd' })}
          />
          <CloseCycleButton kind="plain" herd={herd} cycle={cycle} />
        </EmptyState>
      </Page>
    );
  }
  return (
    <Page
      {...header}
      footer={
        isOpen ? <CloseCycleButton herd={herd} cycle={cycle} /> : <ShareButton summary={summary} />
      }
    >
      <UnsyncedNote />
      <ReadingTiles readings={cycleReadings(summary)} />
      <Notice message={deathsNote(summary.report)} />
      {isOpen ? <ShareButton summary={summary} /> : <ReopenCycleButton cycle={cycle} />}
    </Page>
  );
}

function ShareButton({ summary }: { readonly summary: CycleSummary }): ReactNode {
  const context = { farmName: useFarm().name, today: useToday(), hasUnsynced: useHasUnsynced() };
  const { busy, once } = useSingleFlight();
  async function share(): Promise<void> {
    try {
      await printPage({ html: cyclePage(summary, context), title: summary.cycle.name });
    } catch (error) {
      console.error(error);
      await inform("Couldn't make the PDF", 'Free some space on this device and try again.');
    }
  }
  return (
    <PillButton
      kind={summary.cycle.status === 'open' ? 'outlined' : 'filled'}
      icon="share-variant-outline"
      label="Share as PDF"
      busy={busy}
      onPress={() => once(share)}
    />
  );
}
