import { useNavigation } from '@react-navigation/native';
import type { FeedBatch, PenFeeding } from '@tallybook/core';
import { useState, type ReactNode } from 'react';

import { ActionTiles, Column, LongList, Page, Segments } from '@/components';
import { FeedFlagsNotice } from '@/shared/feed-flags-notice';
import { useLiveHerd } from '@/state';
import { space } from '@/theme';

import { FeedRecordItem } from './feed-log-items';
import { NextFeedStep } from './next-feed-step';

const LOGS = [
  { value: 'penFeeding', label: 'Feedings' },
  { value: 'feedBatch', label: 'Batches' },
] as const;

export function FeedScreen(): ReactNode {
  const { navigate } = useNavigation();
  const herd = useLiveHerd();
  const [log, setLog] = useState<(typeof LOGS)[number]['value']>('penFeeding');
  const events = herd.events(log);
  const newestFirst: (FeedBatch | PenFeeding)[] = [...events].reverse();
  return (
    <Page title="Feed" scroll={false}>
      <LongList
        data={newestFirst}
        extraData={herd}
        keyExtractor={({ id }) => id}
        maintainVisibleContentPosition={{ disabled: true }}
        renderItem={({ item }) => <FeedRecordItem herd={herd} record={item} />}
        ListHeaderComponent={
          <Column gap="lg" style={{ paddingTop: space.lg, paddingBottom: space.sm }}>
            <Column gap="sm">
              <ActionTiles
                actions={[
                  {
                    label: 'Prepare diet',
                    icon: 'bowl-mix-outline',
                    onPress: () => navigate('PrepareDiet'),
                  },
                  {
                    label: 'Pen feeding',
                    icon: 'truck-outline',
                    onPress: () => navigate('PenFeeding'),
                  },
                ]}
              />
              <ActionTiles
                actions={[
                  { label: 'Ingredients', icon: 'barley', onPress: () => navigate('Ingredients') },
                  { label: 'Diets', icon: 'chart-pie', onPress: () => navigate('Diets') },
                ]}
              />
            </Column>
            <FeedFlagsNotice herd={herd} />
            <Segments label="Show" hideLabel choices={LOGS} value={log} onChange={setLog} />
          </Column>
        }
        ListEmptyComponent={<NextFeedStep />}
      />
    </Page>
  );
}
