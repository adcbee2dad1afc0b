import { counted, sortRuleOf, withJob, type Job } from '@tallybook/core';
import { useState, type ReactNode } from 'react';
import { View } from 'react-native';

import { AppText, Column, Icon, ListItem, SelectField, Tappable } from '@/components';
import type { IconName } from '@/components';
import { penChoices } from '@/shared/choices';
import { useLiveHerd } from '@/state';
import { radius, space, target, themedStyles } from '@/theme';

import { ArrivalLine, ArrivalSheet } from './arrival-sheet';
import { PassVaccines } from './pass-vaccines';
import { SortSheet } from './sort-sheet';
import { useChute, useChuteState } from './use-chute';

const TILES: Record<Job, { readonly label: string; readonly icon: IconName }> = {
  weighing: { label: 'Weighing', icon: 'scale' },
  vaccination: { label: 'Vaccination', icon: 'needle' },
  movement: { label: 'Movement', icon: 'swap-horizontal' },
  sorting: { label: 'Sort by weight', icon: 'call-split' },
  receiving: { label: 'Receive a load', icon: 'truck-outline' },
};

const ROWS: readonly (readonly Job[])[] = [
  ['weighing', 'vaccination', 'movement'],
  ['sorting', 'receiving'],
];

/** What is done to each animal. A sort or a load is switched on only by filling in its sheet. */
export function JobsSetup(): ReactNode {
  const chute = useChute();
  const styles = useStyles();
  const herd = useLiveHerd();
  const setup = useChuteState((state) => state.setup);
  const [sheet, setSheet] = useState<Job | null>(null);
  const sort = sortRuleOf(setup);
  const toggle = (job: Job): void => {
    const isOn = setup.jobs.includes(job);
    if (!isOn && (job === 'sorting' || job === 'receiving')) setSheet(job);
    else chute.setUp({ jobs: withJob(setup, job, !isOn) });
  };
  return (
    <Column gap="sm" style={styles.setup}>
      {ROWS.map((jobs, place) => (
        <View key={place} style={styles.tiles}>
          {jobs.map((job) => (
            <JobTile
              key={job}
              job={job}
              isOn={setup.jobs.includes(job)}
              onPress={() => toggle(job)}
            />
          ))}
        </View>
      ))}
      {setup.jobs.includes('receiving') && <ArrivalLine isLoad />}
      {setup.jobs.includes('vaccination') && <PassVaccines />}
      {setup.jobs.includes('movement') && (
        <SelectField
          chute
          label="Destination pen"
          choices={penChoices(herd)}
          value={setup.toPenId}
          onChange={(toPenId) => chute.setUp({ toPenId })}
        />
      )}
      {sort && (
        <ListItem
          chevron
          title={counted(sort.bands.length, 'weight band')}
          meta={sort.bands
            .map(({ penId }) => (penId === null ? 'Stay' : herd.nameOf('pen', penId)))
            .join(' · ')}
          onPress={() => setSheet('sorting')}
        />
      )}
      {sheet === 'sorting' && <SortSheet onClose={() => setSheet(null)} />}
      {sheet === 'receiving' && <ArrivalSheet isLoad onClose={() => setSheet(null)} />}
    </Column>
  );
}

interface TileProps {
  readonly job: Job;
  readonly isOn: boolean;
  readonly onPress: () => void;
}

function JobTile({ job, isOn, onPress }: TileProps): ReactNode {
  const styles = useStyles();
  const tone = isOn ? 'background' : 'text';
  return (
    <Tappable
      role="checkbox"
      aria-label={TILES[job].label}
      aria-checked={isOn}
      onPress={onPress}
      style={[styles.tile, isOn && styles.on]}
    >
      <View style={styles.marks}>
        <Icon name={isOn ? 'checkbox-marked' : 'checkbox-blank-outline'} size={20} tone={tone} />
        <Icon name={TILES[job].icon} size={20} tone={tone} />
      </View>
      <AppText variant="label" tone={tone}>
        {TILES[job].label}
      </AppText>
    </Tappable>
  );
}

const useStyles = themedStyles((palette) => ({
  setup: { paddingBottom: space.xs },
  tiles: { flexDirection: 'row', flexWrap: 'wrap', gap: space.sm },
  tile: {
    flexGrow: 1,
    alignItems: 'center',
    minHeight: target.chute,
    padding: space.xs,
    borderRadius: radius.lg,
    backgroundColor: palette.tile,
  },
  on: { backgroundColor: palette.text },
  marks: { flexDirection: 'row', gap: space.xs },
}));
