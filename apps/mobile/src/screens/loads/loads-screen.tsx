import { listLoads } from '@tallybook/core';
import type { ReactNode } from 'react';

import { EmptyState, LongList, Page } from '@/components';
import { LoadItem } from '@/shared/load-item';
import { useLiveHerd } from '@/state';

export function LoadsScreen(): ReactNode {
  const loads = listLoads(useLiveHerd());
  return (
    <Page back title="Loads" subtitle="Animals that arrived or were sold together" scroll={false}>
      <LongList
        data={loads}
        keyExtractor={({ id }) => id}
        renderItem={({ item }) => <LoadItem load={item} />}
        ListEmptyComponent={
          <EmptyState
            icon="truck-outline"
            title="No loads yet"
            message="Each day's arrivals and sales are listed here. For earlier ones, select their animals on Herd, then Actions, Put in a load."
          />
        }
      />
    </Page>
  );
}
