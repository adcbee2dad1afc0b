import { counted, headCounts, penLabel, type Pen } from '@tallybook/core';
import type { ReactNode } from 'react';

import {
  Avatar,
  EmptyState,
  ListItem,
  LongList,
  Page,
  PillButton,
  StatusBadge,
} from '@/components';
import type { ScreenProps } from '@/navigation/routes';
import { describeStocking, pensOpenFirst } from '@/shared/choices';
import { useLiveHerd, useManagerOnly } from '@/state';

export function PensScreen({ navigation }: ScreenProps<'Pens'>): ReactNode {
  const herd = useLiveHerd();
  const managerOnly = useManagerOnly();
  const counts = headCounts(herd);
  const penItem = (pen: Pen): React.JSX.Element => {
    const head = counts.get(pen.id) ?? 0;
    const badge = pen.archived ? (
      <StatusBadge label="Archived" danger={head > 0} />
    ) : (
      head > (pen.capacity ?? Infinity) && <StatusBadge danger label="Over capacity" />
    );
    return (
      <ListItem
        chevron
        title={penLabel(pen.name)}
        tone={pen.archived ? 'muted' : 'text'}
        meta={describeStocking(head, pen)}
        leading={<Avatar icon={pen.archived ? 'archive-outline' : 'fence'} />}
        trailing={badge}
        onPress={managerOnly(() => navigation.navigate('PenForm', { penId: pen.id }))}
      />
    );
  };
  return (
    <Page
      back
      title="Pens"
      subtitle={counted(herd.openPens.length, 'open pen')}
      scroll={false}
      footer={
        <PillButton label="Add pen" onPress={managerOnly(() => navigation.navigate('PenForm'))} />
      }
    >
      <LongList
        data={pensOpenFirst(herd)}
        keyExtractor={({ id }) => id}
        renderItem={({ item }) => penItem(item)}
        maintainVisibleContentPosition={{ disabled: true }}
        ListEmptyComponent={
          <EmptyState icon="fence" title="No pens yet" message="Add one for each pen or lot." />
        }
      />
    </Page>
  );
}
