import { useNavigation } from '@react-navigation/native';
import { counted } from '@tallybook/core';
import { useState, type ReactNode } from 'react';

import { IconButton, Page } from '@/components';
import type { ScreenProps, StackRoutes } from '@/navigation/routes';
import { useLiveHerd, useSelection } from '@/state';
import { useTextScale } from '@/theme';

import { AnimalList } from './list/animal-list';
import { BulkActions } from './list/bulk-actions';
import { EmptyHerd, NoMatches } from './list/empty-herd';
import { FilterBar } from './list/filter-bar';
import { HerdNotices } from './list/herd-notices';
import { HerdSearch } from './list/herd-search';
import { DEFAULT_VIEW, useListedAnimals } from './list/use-listed-animals';

/** From this text size on, a small phone has room for few rows. */
const LARGE_TEXT = 1.5;

export function HerdScreen(): ReactNode {
  return <HerdPage />;
}

export function AnimalsScreen({ route }: ScreenProps<'Animals'>): ReactNode {
  return <HerdPage set={route.params} />;
}

function HerdPage({ set }: { readonly set?: StackRoutes['Animals'] }): ReactNode {
  const navigation = useNavigation();
  const herd = useLiveHerd();
  const [view, setView] = useState(
    set
      ? { ...DEFAULT_VIEW, filter: { status: 'all' as const, animalIds: set.animalIds } }
      : DEFAULT_VIEW,
  );
  const [search, setSearch] = useState('');
  const listed = useListedAnimals(herd, view, search);
  const selection = useSelection();
  const largeText = useTextScale() >= LARGE_TEXT;

  const add = (
    <IconButton
      filled
      icon="plus"
      label="Add animal"
      onPress={() => navigation.navigate('AnimalForm')}
    />
  );
  if (herd.activeAnimals.length === 0 && herd.records.all('animal').length === 0) {
    return (
      <Page title="Herd" actions={add}>
        <EmptyHerd complete={herd.records.complete} />
      </Page>
    );
  }

  const searchBox = <HerdSearch search={search} onChange={setSearch} />;
  const exportList = (): void =>
    navigation.navigate('Export', { animalIds: listed.animals.map(({ id }) => id) });
  return (
    <Page
      back={!!set}
      title={set?.title ?? 'Herd'}
      subtitle={
        selection.ids ? `${selection.ids.size} selected` : counted(listed.animals.length, 'animal')
      }
      scroll={false}
      actions={
        selection.ids ? (
          <IconButton icon="close" label="Stop selecting" onPress={selection.stop} />
        ) : (
          <>
            <IconButton icon="tray-arrow-up" label="Export this list" onPress={exportList} />
            <IconButton
              icon="checkbox-multiple-marked-outline"
              label="Select animals"
              onPress={selection.start}
            />
            {add}
          </>
        )
      }
      footer={selection.ids && <BulkActions selected={selection.ids} listed={listed.animals} />}
    >
      {!largeText && searchBox}
      <AnimalList
        listed={listed}
        largeText={largeText}
        header={
          <>
            {largeText && searchBox}
            <FilterBar view={view} onChange={setView} />
            <HerdNotices searching={search !== ''} />
          </>
        }
        empty={<NoMatches view={view} search={search} onChange={setView} />}
      />
    </Page>
  );
}
