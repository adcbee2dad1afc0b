import { useNavigation } from '@react-navigation/native';
import {
  describeEvent,
  formatDay,
  mayAmend,
  saleWarningOf,
  type HerdAnimal,
  type TimelineItem,
} from '@tallybook/core';
import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { AppText, Avatar, ListItem } from '@/components';
import { askAManager, useActor, useLiveHerd, useMemberName } from '@/state';

import { EVENT_ICONS } from '../event-icons';

const WARNINGS: Readonly<Record<string, string | undefined>> = {
  afterExit: 'After its exit, so not counted',
  datedAhead: 'Dated in the future. Correct its date',
};

interface Props {
  readonly animal: HerdAnimal;
  readonly item: TimelineItem;
}

/** One record, with the versions that it replaced. A tap opens it to be corrected or removed. */
export function TimelineItem({ animal, item }: Props): ReactNode {
  const navigation = useNavigation();
  const herd = useLiveHerd();
  const actor = useActor();
  const nameOf = useMemberName();
  const { entity, event, state, replaced } = item;
  const { title, detail } = describeEvent(herd, animal, item);
  const warning = WARNINGS[state];
  const isRemoved = state === 'removed';
  const isDrug = item.entity === 'vaccination' && item.event.kind === 'drug';
  const canOpen = !isRemoved && !animal.record.deleted;

  const author = (replaced.length > 0 ? 'corrected by ' : '') + nameOf(item.authorId);
  const seenBy = item.entity === 'exit' && saleWarningOf(animal, item.event).seenByUserId;
  const open = (): unknown =>
    mayAmend(actor, event)
      ? navigation.navigate('Correction', { animalId: animal.id, entity, eventId: event.id })
      : askAManager();
  return (
    <ListItem
      title={isRemoved ? `Removed: ${title}` : title}
      tone={isRemoved ? 'muted' : 'text'}
      meta={detail ?? undefined}
      leading={
        <Avatar
          icon={isRemoved ? 'close' : isDrug ? 'pill' : EVENT_ICONS[entity]}
          tone={warning ? 'danger' : 'text'}
        />
      }
      chevron={canOpen}
      onPress={canOpen ? open : undefined}
    >
      <AppText variant="meta">
        {formatDay(event.date)} · {author}
        {isRemoved && !!event.removedByUserId && `, removed by ${nameOf(event.removedByUserId)}`}
      </AppText>
      {!!seenBy && <AppText variant="meta">Marked as seen by {nameOf(seenBy)}</AppText>}
      {!!warning && (
        <AppText variant="label" tone="danger">
          {warning}
        </AppText>
      )}
      {replaced.map((version) => {
        const was = describeEvent(herd, animal, version);
        const words = [was.title, was.detail, formatDay(version.event.date)].filter(Boolean);
        return (
          <AppText key={version.event.id} variant="meta">
            Was{' '}
            <AppText variant="meta" style={styles.struck}>
              {words.join(' · ')}
            </AppText>{' '}
            by {nameOf(version.event.byUserId)}
          </AppText>
        );
      })}
    </ListItem>
  );
}

const styles = StyleSheet.create({ struck: { textDecorationLine: 'line-through' } });
