import { useNavigation } from '@react-navigation/native';
import { findAnimal } from '@tallybook/core';
import type { ReactNode } from 'react';
import { Keyboard, StyleSheet } from 'react-native';

import { SearchBox } from '@/components';
import { useLiveHerd, useSelectionStore } from '@/state';
import { space } from '@/theme';

interface Props {
  readonly search: string;
  readonly onChange: (search: string) => void;
}

/** Enter after a whole tag or a scan opens the animal; while selecting, it ticks it, ready for the next. */
export function HerdSearch({ search, onChange }: Props): ReactNode {
  const navigation = useNavigation();
  const herd = useLiveHerd();
  const take = (typed: string): void => {
    const { animal } = findAnimal(herd, typed);
    const { ids, toggle } = useSelectionStore.getState();
    if (!animal || !ids) Keyboard.dismiss();
    if (!animal) return;
    onChange('');
    if (!ids) navigation.navigate('AnimalDetail', { animalId: animal.id });
    else if (!ids.has(animal.id)) toggle([animal.id]);
  };
  return (
    <SearchBox
      label="Search by tag or EID"
      value={search}
      onChangeText={onChange}
      onSubmitEditing={({ nativeEvent }) => take(nativeEvent.text)}
      style={styles.box}
    />
  );
}

const styles = StyleSheet.create({ box: { paddingVertical: space.sm } });
