import type { HerdAnimal, PenGroup } from '@tallybook/core';
import { useState, type ReactElement, type ReactNode } from 'react';

import { LongList } from '@/components';
import { useLiveHerd, useSelectionStore } from '@/state';

import { useIsDrawn } from '../use-is-drawn';
import { AnimalItem } from './animal-item';
import { PenHeading } from './pen-heading';
import { useListTop } from './use-list-top';
import type { Listed } from './use-listed-animals';

interface Props {
  readonly listed: Listed;
  readonly largeText: boolean;
  readonly header: ReactElement;
  readonly empty: ReactElement;
  readonly onOpen: (animalId: string) => void;
}

type Item = HerdAnimal | PenGroup;

const isGroup = (item: Item): item is PenGroup => 'animals' in item;
const keyOf = (item: Item): string => (isGroup(item) ? item.penId : item.id);
const typeOf = (item: Item): string => (isGroup(item) ? 'pen' : 'animal');

/** Pens and animals are rows of one recycling list, so a pen of any size costs one screenful. */
export function AnimalList({ listed, largeText, header, empty, onOpen }: Props): ReactNode {
  const herd = useLiveHerd();
  const showsFlags = useIsDrawn();
  const [folded, setFolded] = useState<readonly string[]>([]);
  const selecting = useSelectionStore(({ ids }) => ids !== null);
  const { animals, groups, notes, asked } = listed;
  const top = useListTop<Item>(asked);

  const items: readonly Item[] =
    groups?.flatMap((group) =>
      folded.includes(group.penId) ? group : [group, ...group.animals],
    ) ?? animals;

  const renderItem = ({ item }: { item: Item }): ReactElement => {
    if (!isGroup(item)) {
      return (
        <AnimalItem
          animal={item}
          note={notes.get(item.id)}
          showsPen={!groups}
          {...{ herd, showsFlags, largeText, onOpen }}
        />
      );
    }
    const isFolded = folded.includes(item.penId);
    const others = folded.filter((penId) => penId !== item.penId);
    return (
      <PenHeading
        name={herd.nameOf('pen', item.penId)}
        animals={item.animals}
        folded={isFolded}
        selecting={selecting}
        onFold={() => setFolded(isFolded ? others : [...others, item.penId])}
      />
    );
  };

  return (
    <LongList
      {...top}
      testID="herd-list"
      data={items}
      renderItem={renderItem}
      keyExtractor={keyOf}
      getItemType={typeOf}
      ListHeaderComponent={header}
      ListEmptyComponent={empty}
      keyboardShouldPersistTaps="handled"
    />
  );
}
