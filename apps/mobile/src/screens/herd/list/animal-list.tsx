import { useNavigation } from '@react-navigation/native';
import { flagsOf, type HerdAnimal, type PenGroup } from '@tallybook/core';
import { useEffect, useRef, useState, type ReactElement, type ReactNode } from 'react';

import { LongList, type LongListRef } from '@/components';
import { useLiveHerd, useSelectionStore, useToday } from '@/state';

import { AnimalItem } from './animal-item';
import { PenHeading } from './pen-heading';
import type { Listed } from './use-listed-animals';

interface Props {
  readonly listed: Listed;
  readonly largeText: boolean;
  readonly header: ReactElement;
  readonly empty: ReactElement;
}

type Item = HerdAnimal | PenGroup;

const isGroup = (item: Item): item is PenGroup => 'animals' in item;
const keyOf = (item: Item): string => (isGroup(item) ? item.penId : item.id);
const typeOf = (item: Item): string => (isGroup(item) ? 'pen' : 'animal');
const KEEP_NO_POSITION = { disabled: true };

/** Pens and animals are rows of one recycling list, so a pen of any size costs one screenful. */
export function AnimalList({ listed, largeText, header, empty }: Props): ReactNode {
  const navigation = useNavigation();
  const herd = useLiveHerd();
  const today = useToday();
  const list = useRef<LongListRef<Item>>(null);
  const [folded, setFolded] = useState<readonly string[]>([]);
  const selecting = useSelectionStore(({ ids }) => ids !== null);
  const { animals, groups, asked } = listed;

  const items: readonly Item[] =
    groups?.flatMap((group) =>
      folded.includes(group.penId) ? group : [group, ...group.animals],
    ) ?? animals;
  useEffect(() => list.current?.scrollToOffset({ offset: 0, animated: false }), [asked]);

  const open = (animalId: string): void => navigation.navigate('AnimalDetail', { animalId });
  const renderItem = ({ item }: { item: Item }): ReactElement => {
    if (!isGroup(item)) {
      const penName = herd.nameOf('pen', item.penId);
      return (
        <AnimalItem
          animal={item}
          flags={flagsOf(herd, item)}
          onOpen={open}
          {...{ penName, today, largeText }}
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
      ref={list}
      testID="herd-list"
      data={items}
      renderItem={renderItem}
      keyExtractor={keyOf}
      getItemType={typeOf}
      ListHeaderComponent={header}
      ListEmptyComponent={empty}
      keyboardShouldPersistTaps="handled"
      maintainVisibleContentPosition={KEEP_NO_POSITION}
    />
  );
}
