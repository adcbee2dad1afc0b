import { useNavigation } from '@react-navigation/native';
import { feedReport, growthReadings, isMissing, reportOn } from '@tallybook/core';
import type { Herd, Report } from '@tallybook/core';
import { useMemo, useState, type ReactNode } from 'react';

import { Cluster, Column, EmptyState, Page, PillButton, ToggleChip } from '@/components';
import { ReadingTiles } from '@/shared/reading-tiles';
import { useLiveHerd } from '@/state';

import { FeedFigures } from './feed-figures';
import { PenRows } from './pen-rows';
import { RankingList } from './ranking-list';
import { HistoryMissing, UnsyncedNote } from './report-notes';
import { scopeOf, ScopePicker, WHOLE_FARM } from './scope-picker';

export function ReportsScreen(): ReactNode {
  const { navigate } = useNavigation();
  const herd = useLiveHerd();
  const [chosen, setChosen] = useState(WHOLE_FARM);
  const [allTime, setAllTime] = useState(false);
  const report = useMemo(
    () => reportOn(herd, { ...scopeOf(herd, chosen), allTime }),
    [herd, chosen, allTime],
  );
  const hasData = !!report && !isEmpty(herd, report);
  const isCycle = report?.scope.kind === 'cycle';
  // One list for every state, so that the picker keeps the focus and the ranking its settings.
  return (
    <Page title="Reports" scroll={false}>
      <RankingList herd={herd} report={report}>
        {hasData && <UnsyncedNote />}
        <ScopePicker herd={herd} value={chosen} onChange={setChosen} />
        {!report && <HistoryMissing />}
        {report && !hasData && <NoData report={report} />}
        {hasData && !isCycle && (allTime || report.since !== null) && (
          <Cluster>
            <ToggleChip
              role="checkbox"
              label="All time"
              selected={allTime}
              onPress={() => setAllTime(!allTime)}
            />
          </Cluster>
        )}
        {hasData && (
          <Column key={chosen}>
            <ReadingTiles readings={growthReadings(report)} />
            <PenRows herd={herd} report={report} onChoose={setChosen} />
            <FeedFigures herd={herd} report={report} />
          </Column>
        )}
        {hasData && isCycle && (
          <PillButton
            kind="outlined"
            label="Cycle summary"
            onPress={() => navigate('Cycle', { cycleId: chosen })}
          />
        )}
      </RankingList>
    </Page>
  );
}

function isEmpty(herd: Herd, report: Report): boolean {
  return report.animals.length === 0 && isMissing(feedReport(herd, report).fedDmKg, 'noFeed');
}

function NoData({ report }: { readonly report: Report }): ReactNode {
  const message =
    report.scope.kind === 'farm'
      ? 'Add animals and weigh them. Their gain and feed conversion will show here.'
      : 'It has no animals. Add or assign them on the Herd tab.';
  return <EmptyState icon="chart-line" title="No data yet" message={message} />;
}
