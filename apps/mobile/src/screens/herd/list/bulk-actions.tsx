import { useNavigation } from '@react-navigation/native';
import type { HerdAnimal } from '@tallybook/core';
import { useState, type ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import {
  ActionTiles,
  AppText,
  BottomSheet,
  Cluster,
  PillButton,
  type TileAction,
} from '@/components';
import { tagOrCount } from '@/shared/animal-labels';
import { useChosenAnimals } from '@/shared/use-chosen-animals';
import { useManagerOnly, useSelectionStore } from '@/state';

interface Props {
  readonly selected: ReadonlySet<string>;
  readonly listed: readonly HerdAnimal[];
}

export function BulkActions({ selected, listed }: Props): ReactNode {
  const [open, setOpen] = useState(false);
  const allTicked = listed.length > 0 && listed.every(({ id }) => selected.has(id));
  return (
    <Cluster>
      <PillButton
        kind="outlined"
        label={allTicked ? 'None' : 'All'}
        accessibilityLabel={`Select ${allTicked ? 'none' : 'all'} of those listed`}
        onPress={() => useSelectionStore.getState().toggle(listed.map(({ id }) => id))}
      />
      <PillButton
        label="Actions"
        disabled={selected.size === 0}
        onPress={() => setOpen(true)}
        style={styles.main}
      />
      {open && <ActionSheet selected={selected} onClose={() => setOpen(false)} />}
    </Cluster>
  );
}

function ActionSheet({
  selected,
  onClose,
}: Pick<Props, 'selected'> & { readonly onClose: () => void }): ReactNode {
  const { navigate } = useNavigation();
  const managerOnly = useManagerOnly();
  const animals = useChosenAnimals(selected);
  const allIds = animals.map(({ id }) => id);
  const animalIds = animals
    .filter(({ exit, record }) => !exit && !record.deleted)
    .map(({ id }) => id);
  const [first, second] = allIds;

  const actions: TileAction[] = [];
  if (animalIds.length > 0) {
    actions.push(
      { label: 'Vaccinate', icon: 'needle', onPress: () => navigate('Vaccinate', { animalIds }) },
      { label: 'Move', icon: 'swap-horizontal', onPress: () => navigate('Move', { animalIds }) },
      { label: 'Mark exited', icon: 'exit-to-app', onPress: () => navigate('Exit', { animalIds }) },
      {
        label: 'Assign to cycle',
        icon: 'calendar-sync-outline',
        onPress: () => navigate('ChangeCycle', { animalIds }),
      },
    );
  }
  actions.push(
    {
      label: 'Put in a load',
      icon: 'truck-outline',
      onPress: () => navigate('PutInLoad', { animalIds: allIds }),
    },
    {
      label: 'Treatment record',
      icon: 'file-document-outline',
      onPress: () => navigate('TreatmentRecord', { animalIds: allIds }),
    },
    {
      label: 'Export',
      icon: 'tray-arrow-up',
      onPress: () => navigate('Export', { animalIds: allIds }),
    },
  );
  if (first && second && allIds.length === 2) {
    const onPress = managerOnly(() => navigate('Merge', { animalIds: [first, second] }));
    actions.push({ label: 'Merge', icon: 'call-merge', onPress });
  }

  const leftOut = animals.length - animalIds.length;
  return (
    <BottomSheet title={tagOrCount(animals)} onClose={onClose}>
      {leftOut > 0 && (
        <AppText variant="meta">
          No longer in the herd, and so given no new records: {leftOut} of these.
        </AppText>
      )}
      <ActionTiles
        actions={actions.map((action) => ({
          ...action,
          onPress() {
            onClose();
            action.onPress();
          },
        }))}
      />
    </BottomSheet>
  );
}

const styles = StyleSheet.create({ main: { flexGrow: 1 } });
