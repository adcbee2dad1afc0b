import { useNavigation } from '@react-navigation/native';
import { counted, searchAnimals } from '@tallybook/core';
import type { ReactNode } from 'react';

import { EmptyState, PillButton } from '@/components';
import { useLiveHerd } from '@/state';

import { SwapFarmButton } from './swap-farm-button';
import type { HerdView } from './use-listed-animals';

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

interface Props {
  readonly view: HerdView;
  readonly search: string;
  readonly onChange: (view: HerdView) => void;
}

/** Says whether the filters hide what is being looked for. */
export function NoMatches({ view, search, onChange }: Props): ReactNode {
  const herd = useLiveHerd();
  const { animals } = herd;
  const hidden = searchAnimals(herd, animals, search).length;
  const showAll = (): void => onChange({ ...view, filter: { status: 'all' } });
  const allExited = hidden > 0 && animals.every(({ exit }) => exit);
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
