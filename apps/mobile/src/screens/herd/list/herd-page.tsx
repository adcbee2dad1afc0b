import { useNavigation } from '@react-navigation/native';
import { counted } from '@tallybook/core';
import { useState, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { IconButton, Page } from '@/components';
import type { StackRoutes } from '@/navigation/routes';
import { useLiveHerd, useSelection } from '@/state';
import { space, useIsDesk, useTextScale } from '@/theme';

import { AnimalList } from './animal-list';
import { AnimalTable } from './animal-table';
import { BulkActions } from './bulk-actions';
import { EmptyHerd, NoMatches } from './empty-herd';
import { FilterBar } from './filter-bar';
import { HerdNotices } from './herd-notices';
import { HerdOverview } from './herd-overview';
import { HerdSearch } from './herd-search';
import { ReadyChoices, SelectionTotal, TotalLine } from './totals';
import { firstView, useListedAnimals } from './use-listed-animals';

/** From this text size on, a small phone has room for few rows. */
const LARGE_TEXT = 1.5;

export type AnimalSet = StackRoutes['Animals'];

interface Props {
  /** Without one, the whole herd. */
  readonly set: AnimalSet | undefined;
  readonly chosenId: string | undefined;
  readonly onOpen: (animalId: string) => void;
}

export function HerdPage({ set, chosenId, onOpen }: Props): ReactNode {
  const navigation = useNavigation();
  const herd = useLiveHerd();
  const isDesk = useIsDesk();
  const [view, setView] = useState(firstView(set?.animalIds));
  const [search, setSearch] = useState('');
  const listed = useListedAnimals(herd, view, search, isDesk);
  const selection = useSelection();
  const largeText = useTextScale() >= LARGE_TEXT;

  const add = !set && (
    <IconButton
      filled
      icon="plus"
      label="Add animal"
      onPress={() => navigation.navigate('AnimalForm')}
    />
  );
  if (!set && herd.activeAnimals.length === 0 && herd.records.all('animal').length === 0) {
    return (
      <Page title="Herd" actions={add}>
        <EmptyHerd complete={herd.records.complete} />
      </Page>
    );
  }

  const viewProps = { view, onChange: setView };
  const isSearching = search !== '';
  const searchBox = <HerdSearch search={search} onChange={setSearch} onOpen={onOpen} />;
  const overview = !set && <HerdOverview {...viewProps} />;
  const showsTotal = !!set || view.filter.readyWithinDays !== undefined;
  const filters = (
    <>
      <FilterBar {...viewProps} />
      <ReadyChoices {...viewProps} />
      {showsTotal && !selection.ids && <TotalLine animals={listed.animals} />}
      {!set && <HerdNotices searching={isSearching} />}
    </>
  );
  const empty = <NoMatches {...viewProps} search={search} />;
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
      footer={
        selection.ids && (
          <>
            <SelectionTotal selected={selection.ids} />
            <BulkActions selected={selection.ids} listed={listed.animals} />
          </>
        )
      }
    >
      {isDesk ? (
        <>
          <View style={styles.tools}>
            <View style={styles.search}>{searchBox}</View>
            {overview && <View style={styles.overview}>{overview}</View>}
          </View>
          {filters}
          <AnimalTable {...{ listed, chosenId, onOpen, empty }} {...viewProps} />
        </>
      ) : (
        <>
          {!largeText && searchBox}
          <AnimalList
            {...{ listed, largeText, onOpen, empty }}
            header={
              <>
                {largeText && searchBox}
                {!isSearching && overview}
                {filters}
              </>
            }
          />
        </>
      )}
    </Page>
  );
}

const styles = StyleSheet.create({
  tools: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'flex-start', columnGap: space.md },
  search: { flexGrow: 1, flexBasis: 260 },
  overview: { flexGrow: 1, flexBasis: 420, paddingTop: space.sm },
});
