import { compareText, explainFlag, FLAG_TITLES } from '@tallybook/core';
import type { ReactNode } from 'react';
import { ActivityIndicator } from 'react-native-paper';

import { Avatar, EmptyState, ListItem, LongList, Page } from '@/components';
import type { ScreenProps } from '@/navigation/routes';
import { useLiveHerd } from '@/state';

import { useFlags } from './use-flags';

export function FlagsScreen({ navigation }: ScreenProps<'Flags'>): ReactNode {
  const herd = useLiveHerd();
  const flags = useFlags(herd);
  return (
    <Page back title="Flags to settle" subtitle="Records that disagree" scroll={false}>
      <LongList
        data={[...(flags ?? [])].sort((a, b) => compareText(a.animal.sortKey, b.animal.sortKey))}
        keyExtractor={({ kind, animal }) => kind + animal.id}
        renderItem={({ item }) => (
          <ListItem
            chevron
            title={`${item.animal.tag}: ${FLAG_TITLES[item.kind]}`}
            meta={explainFlag(herd, item)}
            leading={<Avatar icon="flag-outline" tone="danger" />}
            onPress={() => navigation.navigate('AnimalDetail', { animalId: item.animal.id })}
          />
        )}
        ListEmptyComponent={
          flags ? (
            <EmptyState
              icon="check"
              title="Nothing to settle"
              message="The records on this phone agree."
            />
          ) : (
            <ActivityIndicator aria-label="Checking the records" />
          )
        }
      />
    </Page>
  );
}
