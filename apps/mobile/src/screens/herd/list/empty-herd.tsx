import { useNavigation } from '@react-navigation/native';
import { counted, filterAnimals, searchAnimals, type HerdFilter } from '@tallybook/core';
import type { ReactNode } from 'react';

import { EmptyState, PillButton } from '@/components';
import { useLiveHerd } from '@/state';

import { SwapFarmButton } from './swap-farm-button';
import type { ViewProps } from './use-listed-animals';

/** `complete` is false until the farm's records have all been downloaded. */
export function EmptyHerd({ complete }: { readonly complete: boolean }): ReactNode {
  const navigation = useNavigation();
  if (!complete) {
    return (
      <EmptyState
        icon="cloud-download-outline"
        title="Getting your herd"
        message="Stay in reach of the server until it is here. After that, no signal is needed."
      />
    );
  }
  return (
    <EmptyState icon="cow" title="No animals yet – add your first">
      <PillButton label="Add your first animal" onPress={() => navigation.navigate('AnimalForm')} />
      <PillButton
        kind="outlined"
        label="Import a spreadsheet"
        onPress={() => navigation.navigate('Import')}
      />
      <SwapFarmButton />
    </EmptyState>
  );
}

function nobodyIs(filter: HerdFilter): { title: string; message: string } | null {
  if (filter.losing) {
    const message = "It compares each animal's last weight with one at least 7 days before.";
    return { title: 'None is losing weight', message };
  }
  if (filter.readyWithinDays !== undefined) {
    const message = "An animal is ready at its cycle's target weight, once clear of withdrawal.";
    return { title: 'None is ready', message };
  }
  const message = 'A dose falls due when its vaccine or drug was given with days to repeat in.';
  return filter.due ? { title: 'None is due', message } : null;
}

/** Says whether the filters hide what is being looked for. */
export function NoMatches({
  view,
  search,
  onChange,
}: ViewProps & { readonly search: string }): ReactNode {
  const herd = useLiveHerd();
  const { filter } = view;
  const everything = { status: 'all', animalIds: filter.animalIds } as const;
  const animals = filterAnimals(herd, everything, herd.today);
  const hidden = searchAnimals(herd, animals, search).length;
  const showAll = (): void => onChange({ ...view, filter: everything });
  const allExited = !filter.animalIds && hidden > 0 && animals.every(({ exit }) => exit);
  if (animals.length === 0 && filter.animalIds) return <EmptyState icon="cow" title="No animals" />;
  const nobody = search === '' && nobodyIs(filter);
  if (nobody) return <EmptyState icon="cow" {...nobody} />;
  if (allExited && search === '' && view.filter.status === 'active') {
    return (
      <EmptyState icon="cow" title="No animals on the farm now" message="Add the next ones with +.">
        <PillButton
          kind="outlined"
          label={`Show ${counted(hidden, 'exited animal')}`}
          onPress={showAll}
        />
      </EmptyState>
    );
  }
  const advice =
    search === ''
      ? 'Add an animal with +, or choose another status.'
      : 'Check the tag, or try a part of it.';
  return (
    <EmptyState icon="magnify" title="No animals match" message={hidden > 0 ? undefined : advice}>
      {hidden > 0 && (
        <PillButton
          kind="outlined"
          label={`Show ${counted(hidden, 'animal')} outside these filters`}
          onPress={showAll}
        />
      )}
    </EmptyState>
  );
}
