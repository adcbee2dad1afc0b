import { useNavigation } from '@react-navigation/native';
import {
  counted,
  EFFICIENCY_UNIT,
  rank,
  rankedReading,
  type Performance,
  type RankBy,
  type Ranked,
} from '@tallybook/core';
import { useState, type ReactNode } from 'react';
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
] as const;

const UNRANKED: Record<RankBy, string> = {
  adg: 'ADG needs weighings at least 7 days apart.',
  efficiency: 'Efficiency needs two weighings with feed recorded between.',
};

/** The figures are the first row. As a header, they would make the list draw rows that are out of sight. */
const FIGURES = 'figures';
type Row = typeof FIGURES | Ranked;

const keyOf = (row: Row): string => (row === FIGURES ? row : row.performance.animal.id);

interface Props {
  readonly animals: readonly Performance[];
  /** What scrolls above the ranking. */
  readonly children: ReactNode;
}

export function RankingList({ animals, children }: Props): ReactNode {
  const [by, setBy] = useState<RankBy>('adg');
  const [bottomOnly, setBottomOnly] = useState(false);
  const ranking = rank(animals, by);
  const rows: Row[] = [FIGURES, ...ranking.filter(({ isBottom }) => isBottom || !bottomOnly)];
  const unranked = animals.length - ranking.length;
  const notes = [
    by === 'efficiency' && `In ${EFFICIENCY_UNIT}, an equal-share estimate.`,
    unranked > 0 && `${counted(unranked, 'animal is', 'animals are')} not ranked. ${UNRANKED[by]}`,
    bottomOnly && ranking.length < 2 && 'The bottom 10% is flagged from two ranked animals on.',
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
              choices={RANKINGS}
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
      renderItem={({ item }) => (item === FIGURES ? figures : <RankedItem ranked={item} by={by} />)}
    />
  );
}

function RankedItem({ ranked, by }: { readonly ranked: Ranked; readonly by: RankBy }): ReactNode {
  const { navigate } = useNavigation();
  const { animal } = ranked.performance;
  const { value, basis } = rankedReading(ranked.performance, by);
  return (
    <ListItem
      testID={`rank-${ranked.rank}`}
      leading={
        <AppText variant="label" tone="muted" style={styles.rank}>
          {ranked.rank}
        </AppText>
      }
      title={animal.tag}
      meta={animal.status === 'active' ? basis : `${basis} · ${animal.status}`}
      trailing={
        <Column gap="xs" style={styles.figure}>
          <AppText variant="strong" tone={ranked.isBottom ? 'danger' : 'text'}>
            {value}
          </AppText>
          {ranked.isBottom && <StatusBadge danger label="Bottom 10%" />}
        </Column>
      }
      onPress={() => navigate('AnimalDetail', { animalId: animal.id })}
    />
  );
}

const styles = StyleSheet.create({
  header: { paddingTop: space.lg, paddingBottom: space.sm },
  segments: { flexGrow: 1, flexShrink: 1, flexBasis: roomForText(170) },
  rank: { minWidth: roomForText(20) },
  figure: { alignItems: 'flex-end', maxWidth: '100%' },
});
