import {
  FEED_LABELS,
  feedReadings,
  feedReport,
  hasPrices,
  isKnown,
  profitPerHeadReading,
  reportProfit,
  type Herd,
  type Reading,
  type Report,
} from '@tallybook/core';
import { useDeferredValue, useMemo, type ReactNode } from 'react';

import { Column, Section } from '@/components';
import { FeedFlagsNotice } from '@/shared/feed-flags-notice';
import { MissingPriceButtons } from '@/shared/profit-section';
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
  return (
    <Section title={hasPrices(herd) ? 'Feed and profit' : 'Feed'}>
      {shown ? <Figures {...shown} /> : <ReadingTiles readings={PENDING} />}
    </Section>
  );
}

function Figures({ herd, report }: Props): ReactNode {
  const feed = feedReadings(report, feedReport(herd, report));
  const profit = hasPrices(herd) ? reportProfit(herd, report) : null;
  return (
    <Column gap="sm">
      <ReadingTiles readings={profit ? [...feed, profitPerHeadReading(herd, profit)] : feed} />
      {profit && !isKnown(profit.perHead) && (
        <MissingPriceButtons herd={herd} animals={profit.animals} />
      )}
      <FeedFlagsNotice herd={herd} />
    </Column>
  );
}
