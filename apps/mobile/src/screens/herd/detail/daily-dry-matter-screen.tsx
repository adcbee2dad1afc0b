import {
  animalFeed,
  fixed,
  formatDay,
  NO_FEED,
  type DailyDryMatter,
  type Herd,
} from '@tallybook/core';
import type { ReactNode } from 'react';

import { AppText, EmptyState, ListItem, LongList, Page } from '@/components';
import type { ScreenProps } from '@/navigation/routes';
import { useLiveHerd } from '@/state';

export function DailyShareItem({ herd, share }: { herd: Herd; share: DailyDryMatter }): ReactNode {
  return (
    <ListItem
      testID={`dry-matter-${share.date}`}
      title={formatDay(share.date)}
      meta={`${herd.nameOf('pen', share.penId)} · ${share.head} head`}
      trailing={<AppText>{`${fixed(share.dmKg, 2)} kg DM`}</AppText>}
    />
  );
}

export function DailyDryMatterScreen({ route }: ScreenProps<'DailyDryMatter'>): ReactNode {
  const herd = useLiveHerd();
  const animal = herd.animal(route.params.animalId);
  const newestFirst = [...((animal && animalFeed(herd, animal)?.daily) ?? [])].reverse();
  return (
    <Page
      title="Daily dry matter"
      subtitle={animal && `${animal.tag} · equal-share estimate`}
      back
      scroll={false}
    >
      <LongList
        tabIndex={0}
        data={newestFirst}
        keyExtractor={({ date, penId }) => date + penId}
        renderItem={({ item }) => <DailyShareItem herd={herd} share={item} />}
        ListEmptyComponent={<EmptyState icon="barley" title={NO_FEED.reason} />}
      />
    </Page>
  );
}
