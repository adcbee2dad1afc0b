import {
  cyclePage,
  cycleReadings,
  deathsNote,
  deleteCycle,
  describeCycle,
  formatKg,
  MOVED_ON_NOTE,
  summariseCycle,
  type CycleSummary,
  type Herd,
} from '@tallybook/core';
import type { ReactNode } from 'react';

import { EmptyState, IconButton, Notice, Page, PillButton } from '@/components';
import type { ScreenProps } from '@/navigation/routes';
import { ProfitSection } from '@/shared/profit-section';
import { ReadingTiles } from '@/shared/reading-tiles';
import { RemoveButton } from '@/shared/remove-button';
import { SharePageButton } from '@/shared/share-page-button';
import { useFarm, useLiveHerd, useManagerOnly } from '@/state';

import { CloseCycleButton, ReopenCycleButton } from './close-cycle';
import { HistoryMissing, UnsyncedNote, useHasUnsynced } from './report-notes';

export function CycleScreen({ navigation, route }: ScreenProps<'Cycle'>): ReactNode {
  const { cycleId } = route.params;
  const herd = useLiveHerd();
  const managerOnly = useManagerOnly();
  const cycle = herd.list('cycle').find(({ id }) => id === cycleId);
  const summary = cycle && summariseCycle(herd, cycle);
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
  const { report, profit } = summary;
  const deletion = report.animals.length === 0 && (
    <RemoveButton
      verb="Delete"
      noun="cycle"
      command={(context) => deleteCycle(context, cycleId)}
      onRemoved={navigation.goBack}
    />
  );
  if (isOpen && deletion) {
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
          {deletion}
        </EmptyState>
      </Page>
    );
  }
  const share = <ShareButton herd={herd} summary={summary} />;
  return (
    <Page {...header} footer={isOpen ? <CloseCycleButton herd={herd} cycle={cycle} /> : share}>
      <UnsyncedNote />
      <ReadingTiles readings={cycleReadings(summary)} />
      <Notice message={deathsNote(report)} />
      {profit && <ProfitSection herd={herd} animals={profit.animals} money={profit} />}
      {profit && report.outcomes.moved > 0 && <Notice message={MOVED_ON_NOTE} />}
      {isOpen ? share : <ReopenCycleButton cycle={cycle} />}
      {deletion}
    </Page>
  );
}

function ShareButton({ herd, summary }: { herd: Herd; summary: CycleSummary }): ReactNode {
  const context = { farmName: useFarm().name, hasUnsynced: useHasUnsynced() };
  return (
    <SharePageButton
      kind={summary.cycle.status === 'open' ? 'outlined' : 'filled'}
      page={() => ({ html: cyclePage(herd, summary, context), title: summary.cycle.name })}
    />
  );
}
