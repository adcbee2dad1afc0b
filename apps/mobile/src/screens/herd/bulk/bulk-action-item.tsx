import { formatDay, type BulkAction, type BulkActionKey } from '@tallybook/core';
import type { ReactNode } from 'react';

import { Avatar, ListItem } from '@/components';
import { useMemberName } from '@/state';

import { EVENT_ICONS } from '../event-icons';

interface Props {
  readonly action: BulkAction;
  readonly onPress: (key: BulkActionKey) => void;
}

export function BulkActionItem({ action, onPress }: Props): ReactNode {
  const { entity, bulkId, title, date, byUserId } = action;
  const nameOf = useMemberName();
  return (
    <ListItem
      chevron
      title={title}
      meta={`${formatDay(date)} · ${nameOf(byUserId)}`}
      leading={<Avatar icon={EVENT_ICONS[entity]} />}
      onPress={() => onPress({ entity, bulkId })}
    />
  );
}
