import {
  FEED_LABELS,
  feedReadings,
  feedReport,
  hasPrices,
  profitPerHeadReading,
  reportProfit,
  type Herd,
  type Reading,
  type Report,
} from '@tallybook/core';
import { useDeferredValue, useMemo, type ReactNode } from 'react';

import { Column, Section } from '@/components';
import { FeedFlagsNotice } from '@/shared/feed-flags-notice';
import { ReadingTiles } from '@/shared/reading-tiles';

const PENDING: readonly Reading[] = FEED_LABELS.map((label) => ({ label, value: '…' }));

interface Props {
  readonly herd: Herd;
  readonly report: Report;
}

/** They read every feeding, so they follow a frame after the figures above them. */
export function FeedFigures({ herd, report }: Props): ReactNode {
  const shown = useDeferredValue(
    useMemo(() => ({ herd, report }), [herd, report]),
    null,
  );
  const readings = useMemo(() => (shown ? readingsOf(shown) : PENDING), [shown]);
  return (
    <Section title={hasPrices(herd) ? 'Feed and profit' : 'Feed'}>
      <Column gap="sm">
        <ReadingTiles readings={readings} />
        {shown && <FeedFlagsNotice herd={shown.herd} />}
      </Column>
    </Section>
  );
}

function readingsOf({ herd, report }: Props): Reading[] {
  const feed = feedReadings(report, feedReport(herd, report));
  return hasPrices(herd) ? [...feed, profitPerHeadReading(herd, reportProfit(herd, report))] : feed;
}
