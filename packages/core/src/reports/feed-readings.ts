import { mixOf } from '../feed/batch';
import type { Herd } from '../herd/herd';
import type { FeedBatch } from '../records/schemas';
import { formatDay } from '../values/day';
import { formatFeedKg, formatPercent, formatTotalKg } from '../values/feed-amounts';
import { formatMoney } from '../values/money';
import { counted, fixed } from '../values/number';
import { costOf, type AnimalFeedFigures, type FeedFigures } from './feed-figures';
import type { FeedReport } from './feed-report';
import { isKnown, type Figure } from './figure';
import { reading, type Reading } from './reading';
import type { Report } from './report';

export const EFFICIENCY_UNIT = 'kg gained per kg DM';

export function formatEfficiency(efficiency: Figure): string {
  return isKnown(efficiency) ? fixed(efficiency, 3) : efficiency.reason;
}

export function unfedCaution(unfedDays: number): string | undefined {
  if (unfedDays === 0) return undefined;
  return `${counted(unfedDays, 'day')} with animals but no feeding, so it looks better than it is`;
}

function conversion(label: string, feed: FeedFigures, gainedBy: string = ''): Reading {
  return reading(label, feed.conversion, (value) => ({
    value: fixed(value, 2),
    unit: 'kg DM per kg gained',
    note: `${formatTotalKg(feed.dmKg)} DM for ${formatTotalKg(feed.gainKg)} gained${gainedBy}`,
    caution: unfedCaution(feed.unfedDays),
  }));
}

function costOfGain(feed: FeedFigures): Reading {
  return reading('Feed cost of gain', feed.costPerKgGained, (value) => ({
    value: fixed(value, 2),
    unit: 'per kg gained',
  }));
}

export function batchReadings(herd: Herd, batch: FeedBatch): Reading[] {
  const { loadedKg, dmPercent, costPerKg, unpriced } = mixOf(batch.lines);
  const cost = costOf(herd, { cost: costPerKg * loadedKg, unpriced: unpriced ? batch : null });
  return [
    {
      label: 'Loaded',
      value: formatFeedKg(loadedKg),
      note: `Target ${formatFeedKg(batch.targetKg)}`,
    },
    { label: 'Dry matter', value: formatPercent(dmPercent), note: 'Of what was loaded' },
    reading('Cost', cost, (value) => ({
      value: formatMoney(value),
      note: `${fixed(costPerKg, 3)} per kg`,
    })),
  ];
}

export function animalReadings(feed: AnimalFeedFigures): Reading[] {
  const { covers, daily, allocatedDmKg } = feed;
  const fedDays = new Set(daily.map(({ date }) => date)).size;
  return [
    reading('Feed efficiency', feed.efficiency, (value) => ({
      value: formatEfficiency(value),
      unit: EFFICIENCY_UNIT,
      note: covers ? `${formatDay(covers.from)} to ${formatDay(covers.to)}` : undefined,
    })),
    conversion('Feed conversion', feed),
    costOfGain(feed),
    reading('Dry matter allocated', fedDays > 0 ? allocatedDmKg : feed.conversion, (kg) => ({
      value: formatTotalKg(kg),
      note: `Over ${counted(fedDays, 'day')} fed`,
    })),
  ];
}

export const FEED_LABELS = [
  'Dry matter fed',
  'Feed cost of gain',
  'Average feed conversion',
] as const;

export function feedReadings(report: Report, feed: FeedReport): Reading[] {
  const { unallocatedDmKg } = feed;
  return [
    reading(FEED_LABELS[0], feed.fedDmKg, (kg) => ({
      value: formatTotalKg(kg),
      note: whyFedDiffers(report, feed, kg),
      caution:
        unallocatedDmKg === 0
          ? undefined
          : `${formatTotalKg(unallocatedDmKg)} unallocated: fed to an empty pen`,
    })),
    costOfGain(feed),
    conversion(FEED_LABELS[2], feed, ` by ${counted(feed.count, 'animal')}`),
  ];
}

function whyFedDiffers({ scope }: Report, feed: FeedReport, fedKg: number): string | undefined {
  if (!isKnown(feed.conversion) || formatTotalKg(fedKg) === formatTotalKg(feed.dmKg)) {
    return undefined;
  }
  return scope.kind === 'pen'
    ? 'In this pen. Conversion counts what its animals ate between weighings, in any pen'
    : 'Conversion counts only the feed between weighings';
}
