import { useNavigation } from '@react-navigation/native';
import {
  isMissing,
  reportOn,
  reportReadings,
  type Report,
  type ReportScope,
} from '@tallybook/core';
import { useState, type ReactNode } from 'react';

import { EmptyState, Page, PillButton } from '@/components';
import { ReadingTiles } from '@/shared/reading-tiles';
import { useLiveHerd } from '@/state';

import { RankingList } from './ranking-list';
import { HistoryMissing, UnsyncedNote } from './report-notes';
import { scopeOf, ScopePicker, WHOLE_FARM } from './scope-picker';

const NOTHING_TO_RANK: Report['animals'] = [];

export function ReportsScreen(): ReactNode {
  const herd = useLiveHerd();
  const [chosen, setChosen] = useState(WHOLE_FARM);
  const scope = scopeOf(herd, chosen);
  const report = reportOn(herd, scope);
  // One list for every state, so that the picker keeps the focus and the ranking its settings.
  return (
    <Page title="Reports" scroll={false}>
      <RankingList animals={report?.animals ?? NOTHING_TO_RANK}>
        {report && !isEmpty(report) && <UnsyncedNote />}
        <ScopePicker herd={herd} value={chosen} onChange={setChosen} />
        {report ? <Figures report={report} scope={scope} /> : <HistoryMissing />}
      </RankingList>
    </Page>
  );
}

function isEmpty({ animals, fedDmKg }: Report): boolean {
  return animals.length === 0 && isMissing(fedDmKg, 'noFeed');
}

function Figures({ report, scope }: { report: Report; scope: ReportScope }): ReactNode {
  const { navigate } = useNavigation();
  if (isEmpty(report)) {
    const message =
      scope.kind === 'farm'
        ? 'Add animals and weigh them. Their gain and feed conversion will show here.'
        : 'It has no animals. Add or assign them on the Herd tab.';
    return <EmptyState icon="chart-line" title="No data yet" message={message} />;
  }
  return (
    <>
      <ReadingTiles readings={reportReadings(report)} />
      {scope.kind === 'cycle' && (
        <PillButton
          kind="outlined"
          label="Cycle summary"
          onPress={() => navigate('Cycle', { cycleId: scope.id })}
        />
      )}
    </>
  );
}
