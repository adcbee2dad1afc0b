import { useNavigation } from '@react-navigation/native';
import {
  currentBatches,
  deviationOf,
  formatDay,
  formatFeedKg,
  formatPercent,
  MAX_DEVIATION_PERCENT,
  mayAmend,
  mixOf,
  type FeedBatch,
  type Herd,
  type PenFeeding,
} from '@tallybook/core';
import type { ReactNode } from 'react';

import { AppText, ListItem, StatusBadge } from '@/components';
import { askAManager, useActor } from '@/state';

export const FLAGGED = `Over ${MAX_DEVIATION_PERCENT}% off plan`;

export function describeMix(batch: FeedBatch): string {
  const { loadedKg, dmPercent } = mixOf(batch.lines);
  return `${formatFeedKg(loadedKg)} · ${formatPercent(dmPercent)} dry matter`;
}

interface Props<Kept> {
  readonly herd: Herd;
  readonly record: Kept;
  /** More lines under it. */
  readonly children?: ReactNode;
}

export function FeedRecordItem({ record, ...props }: Props<FeedBatch | PenFeeding>): ReactNode {
  return 'lines' in record ? (
    <BatchItem record={record} {...props} />
  ) : (
    <FeedingItem record={record} {...props} />
  );
}

function BatchItem({ herd, record: batch, children }: Props<FeedBatch>): ReactNode {
  const { navigate } = useNavigation();
  const isFlagged = batch.lines.some((line) => deviationOf(line).flagged);
  return (
    <ListItem
      title={herd.nameOf('diet', batch.dietId)}
      meta={`${formatDay(batch.date)} · ${describeMix(batch)}`}
      trailing={isFlagged && <StatusBadge danger label={FLAGGED} />}
      chevron
      onPress={() => navigate('Batch', { batchId: batch.id })}
    >
      {children}
    </ListItem>
  );
}

function FeedingItem({ herd, record: feeding, children }: Props<PenFeeding>): ReactNode {
  const { navigate } = useNavigation();
  const actor = useActor();
  const batch = currentBatches(herd).get(feeding.batchId);
  const meta = [
    formatDay(feeding.date),
    batch && herd.nameOf('diet', batch.dietId),
    feeding.leftoverKg > 0 && `${formatFeedKg(feeding.leftoverKg)} left over`,
  ];
  return (
    <ListItem
      title={herd.nameOf('pen', feeding.penId)}
      meta={meta.filter(Boolean).join(' · ')}
      trailing={<AppText variant="strong">{formatFeedKg(feeding.deliveredKg)}</AppText>}
      chevron
      onPress={() =>
        mayAmend(actor, feeding)
          ? navigate('PenFeeding', { feedingId: feeding.id })
          : void askAManager()
      }
    >
      {children}
    </ListItem>
  );
}
