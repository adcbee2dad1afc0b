import { describeJobs, JOBS, type Job } from '@tallybook/core';
import { memo, type ReactNode } from 'react';
import { View } from 'react-native';

import { AppText, Column, Icon, SelectField, Tappable, type IconName } from '@/components';
import { KEEPS_KEYBOARD } from '@/platform/text-entry';
import { penChoices } from '@/shared/choices';
import { useLiveHerd } from '@/state';
import { radius, space, target, themedStyles } from '@/theme';

import { useChute, useChuteState } from './flow/use-chute';
import { PassVaccines } from './pass-vaccines';

const TILES: Record<Job, { readonly label: string; readonly icon: IconName }> = {
  weighing: { label: 'Weighing', icon: 'scale' },
  vaccination: { label: 'Vaccination', icon: 'needle' },
  movement: { label: 'Movement', icon: 'swap-horizontal' },
};

/** What is done to each animal. Once the typing starts, its details fold into one line. */
export function JobsSetup({ compact }: { readonly compact: boolean }): ReactNode {
  const { chute } = useChute();
  const styles = useStyles();
  const herd = useLiveHerd();
  const setup = useChuteState((state) => state.setup);
  const isOpen = useChuteState((state) => state.setupOpen);
  const penProblem = useChuteState((state) => state.problems.toPenId);
  const hasDetails = setup.jobs.some((job) => job !== 'weighing');
  const summary = describeJobs(setup, herd);

  if (compact && !isOpen) {
    return (
      hasDetails && (
        <AppText variant="label" numberOfLines={1}>
          {summary}
        </AppText>
      )
    );
  }
  return (
    <Column gap="sm">
      <View role="group" aria-label="Jobs" style={styles.tiles} {...KEEPS_KEYBOARD}>
        {JOBS.map((job) => (
          <JobTile key={job} job={job} />
        ))}
      </View>
      {isOpen && setup.jobs.includes('vaccination') && <PassVaccines />}
      {isOpen && setup.jobs.includes('movement') && (
        <SelectField
          chute
          label="Destination pen"
          choices={penChoices(herd)}
          value={setup.toPenId}
          error={setup.toPenId === null ? penProblem : undefined}
          onChange={(toPenId) => chute.changeJobs({ toPenId })}
        />
      )}
      {!isOpen && hasDetails && (
        <Tappable
          aria-label={`Change the pass: ${summary}`}
          onPress={() => chute.store.setState({ setupOpen: true })}
          style={styles.summary}
        >
          <AppText variant="label" style={styles.words}>
            {summary}
          </AppText>
          <Icon name="pencil-outline" size={20} />
        </Tappable>
      )}
    </Column>
  );
}

const JobTile = memo(function JobTile({ job }: { readonly job: Job }): ReactNode {
  const { chute } = useChute();
  const styles = useStyles();
  const jobs = useChuteState((state) => state.setup.jobs);
  const isOn = jobs.includes(job);
  const tone = isOn ? 'background' : 'text';
  const toggle = (): void => {
    chute.changeJobs({ jobs: isOn ? jobs.filter((other) => other !== job) : [...jobs, job] });
    chute.store.setState({ setupOpen: true });
  };
  return (
    <Tappable
      role="checkbox"
      aria-label={TILES[job].label}
      aria-checked={isOn}
      onPress={toggle}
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
});

const useStyles = themedStyles((palette) => ({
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
  summary: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.sm,
    minHeight: target.chute,
    paddingHorizontal: space.md,
    borderRadius: radius.lg,
    backgroundColor: palette.tile,
  },
  words: { flex: 1 },
}));
