import { listBulkActions } from '@tallybook/core';
import type { ReactNode } from 'react';

import { EmptyState, LongList, Page } from '@/components';
import type { ScreenProps } from '@/navigation/routes';
import { useLiveHerd } from '@/state';

import { BulkActionItem } from './bulk-action-item';

export function BulkActionsScreen({ navigation }: ScreenProps<'BulkActions'>): ReactNode {
  const actions = listBulkActions(useLiveHerd());
  return (
    <Page
      back
      title="Bulk actions"
      subtitle="Open one to undo it, or change its date"
      scroll={false}
    >
      <LongList
        data={actions}
        keyExtractor={({ entity, bulkId }) => entity + bulkId}
        renderItem={({ item }) => (
          <BulkActionItem action={item} onPress={(key) => navigation.navigate('BulkAction', key)} />
        )}
        ListEmptyComponent={
          <EmptyState
            icon="history"
            title="No bulk actions"
            message="Select animals on Herd to sell, move or vaccinate many at once. Each such action is listed here."
          />
        }
      />
    </Page>
  );
}
