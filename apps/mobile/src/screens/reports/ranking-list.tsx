import { useNavigation } from '@react-navigation/native';
import {
  bottomOf,
  counted,
  EFFICIENCY_UNIT,
  hasPrices,
  MOVED_ON_NOTE,
  rank,
  rankedReading,
  type Herd,
  type RankBy,
  type Ranked,
  type Report,
} from '@tallybook/core';
import { useMemo, useState, type ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import {
  AppText,
  Cluster,
  Column,
  ListItem,
  LongList,
  Section,
  Segments,
  StatusBadge,
  ToggleChip,
} from '@/components';
import { roomForText, space } from '@/theme';

const RANKINGS = [
  { value: 'adg', label: 'ADG' },
  { value: 'efficiency', label: 'Efficiency' },
  { value: 'profit', label: 'Profit' },
] as const;

const UNRANKED: Record<RankBy, string> = {
  adg: 'ADG needs weighings at least 7 days apart.',
  efficiency: 'Efficiency needs two weighings with feed recorded between.',
  profit: 'Profit needs a purchase amount, feed prices, and a sale amount or expected price.',
};

/** The figures are the first row. As a header, they would make the list draw rows that are out of sight. */
const FIGURES = 'figures';
type Row = typeof FIGURES | Ranked;

const keyOf = (row: Row): string => (row === FIGURES ? row : row.reported.animal.id);

interface Props {
  readonly herd: Herd;
  readonly report: Report | null;
  /** What scrolls above the ranking. */
  readonly children: ReactNode;
}

export function RankingList({ herd, report, children }: Props): ReactNode {
  const [chosen, setBy] = useState<RankBy>('adg');
  const [bottomOnly, setBottomOnly] = useState(false);
  const choices = RANKINGS.filter(({ value }) => value !== 'profit' || hasPrices(herd));
  const by = choices.some(({ value }) => value === chosen) ? chosen : 'adg';
  // The ranking starts below the figures, so it waits until their end is near.
  const [isNear, setIsNear] = useState(false);
  const ranking = useMemo(
    () => (report && isNear ? rank(herd, report, by) : null),
    [herd, report, by, isNear],
  );
  const shown = ranking && bottomOnly ? bottomOf(ranking) : ranking;
  const rows: Row[] = [FIGURES, ...(shown ?? [])];
  const animals = report?.animals ?? [];
  const unranked = ranking ? animals.length - ranking.length : 0;
  const notes = [
    by === 'profit' && 'Proceeds less purchase, feed and other costs.',
    by === 'efficiency' && `In ${EFFICIENCY_UNIT}, an equal-share estimate.`,
    unranked > 0 && `${counted(unranked, 'animal is', 'animals are')} not ranked. ${UNRANKED[by]}`,
    by === 'profit' && !!report?.outcomes.moved && MOVED_ON_NOTE,
    bottomOnly && shown?.length === 0 && 'No animal stands out at the bottom.',
  ].filter(Boolean);
  const figures = (
    <Column style={styles.header}>
      {children}
      {animals.length > 0 && (
        <Section title="Ranking">
          <Cluster>
            <Segments
              label="Rank by"
              hideLabel
              choices={choices}
              value={by}
              onChange={setBy}
              style={styles.segments}
            />
            <ToggleChip
              role="checkbox"
              label="Bottom only"
              selected={bottomOnly}
              onPress={() => setBottomOnly(!bottomOnly)}
            />
          </Cluster>
        </Section>
      )}
      {animals.length > 0 && notes.length > 0 && (
        <AppText variant="meta">{notes.join(' ')}</AppText>
      )}
    </Column>
  );
  return (
    <LongList
      data={rows}
      keyExtractor={keyOf}
      getItemType={(row) => typeof row}
      maintainVisibleContentPosition={{ disabled: true }}
      onEndReached={() => setIsNear(true)}
      renderItem={({ item }) =>
        item === FIGURES ? figures : <RankedItem herd={herd} ranked={item} by={by} />
      }
    />
  );
}

interface ItemProps {
  readonly herd: Herd;
  readonly ranked: Ranked;
  readonly by: RankBy;
}

function RankedItem({ herd, ranked, by }: ItemProps): ReactNode {
  const { navigate } = useNavigation();
  const { animal, outcome } = ranked.reported;
  const { value, basis, isLoss } = rankedReading(herd, ranked.reported, by);
  const left = outcome === 'moved' ? 'moved on' : outcome;
  return (
    <ListItem
      testID={`rank-${ranked.rank}`}
      leading={
        <AppText variant="label" tone="muted" style={styles.rank}>
          {ranked.rank}
        </AppText>
      }
      title={animal.tag}
      meta={outcome === 'active' ? basis : `${basis} · ${left}`}
      trailing={
        <Column gap="xs" style={styles.figure}>
          <AppText variant="strong" tone={(isLoss ?? ranked.isBottom) ? 'danger' : 'text'}>
            {value}
          </AppText>
          {ranked.isBottom && <StatusBadge danger={isLoss ?? true} label="Bottom 10%" />}
        </Column>
      }
      onPress={() => navigate('AnimalDetail', { animalId: animal.id })}
    />
  );
}

const styles = StyleSheet.create({
  header: { paddingTop: space.lg, paddingBottom: space.sm },
  segments: { flexGrow: 1, flexShrink: 1, flexBasis: roomForText(220) },
  rank: { minWidth: roomForText(20) },
  figure: { alignItems: 'flex-end', maxWidth: '100%' },
});
