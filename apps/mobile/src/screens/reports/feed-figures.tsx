import {
  FEED_LABELS,
  feedReadings,
  feedReport,
  hasPrices,
  isKnown,
  profitPerHeadReading,
  reportProfit,
  type GroupProfit,
  type Herd,
  type Reading,
  type Report,
} from '@tallybook/core';
import { useEffect, useState, type ReactNode } from 'react';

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
  const [shown, setShown] = useState<Props | null>(null);
  // A deferred value would wait in line with whatever Herd has put off.
  useEffect(() => {
    const timer = setTimeout(() => setShown({ herd, report }));
    return () => clearTimeout(timer);
  }, [herd, report]);
  const profit = shown && hasPrices(shown.herd) ? reportProfit(shown.herd, shown.report) : null;
  return (
    <Section title={hasPrices(herd) ? 'Feed and profit' : 'Feed'}>
      <Column gap="sm">
        <ReadingTiles readings={shown ? readingsOf(shown, profit) : PENDING} />
        {shown && profit && !isKnown(profit.perHead) && (
          <MissingPriceButtons herd={shown.herd} animals={profit.animals} />
        )}
        {shown && <FeedFlagsNotice herd={shown.herd} />}
      </Column>
    </Section>
  );
}

function readingsOf({ herd, report }: Props, profit: GroupProfit | null): Reading[] {
  const feed = feedReadings(report, feedReport(herd, report));
  return profit ? [...feed, profitPerHeadReading(herd, profit)] : feed;
}
