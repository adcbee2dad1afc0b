import { useNavigation } from '@react-navigation/native';
import { animalsInLoad, formatDay, loadName, type Herd, type Load } from '@tallybook/core';
import type { ReactNode } from 'react';

import { Avatar, ListItem } from '@/components';
import { useLiveHerd } from '@/state';

/** "14 Mar 2026 · 40 head". */
export function describeLoad(herd: Herd, { id, date }: Load): string {
  return `${formatDay(date)} · ${animalsInLoad(herd, id).length} head`;
}

/** A row that opens a load. */
export function LoadItem({ load }: { readonly load: Load }): ReactNode {
  const { navigate } = useNavigation();
  return (
    <ListItem
      chevron
      title={loadName(load)}
      meta={describeLoad(useLiveHerd(), load)}
      leading={<Avatar icon={load.kind === 'arrival' ? 'truck-outline' : 'truck-check-outline'} />}
      onPress={() => navigate('Load', { loadId: load.id })}
    />
  );
}
