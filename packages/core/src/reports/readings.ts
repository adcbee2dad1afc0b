import { mixOf } from '../feed/batch';
import type { Herd } from '../herd/herd';
import type { FeedBatch } from '../records/schemas';
import { formatDay } from '../values/day';
import { formatFeedKg, formatPercent, formatTotalKg } from '../values/feed-amounts';
import { counted, fixed, formatAdg, formatGain, formatKg, NO_FIGURE } from '../values/number';
import type { CycleSummary } from './cycle-summary';
import {
  costUnlessUnpriced,
  NO_ANIMALS,
  type AnimalFeedFigures,
  type FeedFigures,
} from './feed-figures';
import type { Figure, Missing } from './figure';
import type { Performance, RankBy } from './ranking';
import type { Report } from './report';

/** A figure in words, the same on a screen and on paper. */
export interface Reading {
  readonly label: string;
  readonly value: string;
  readonly unit?: string;
  /** What it covers, or why it can't be given. */
  readonly note?: string;
  /** Why it may mislead. */
  readonly caution?: string;
}

export const UNSYNCED_NOTE = 'Includes unsynced data from this device';
export const EFFICIENCY_UNIT = 'kg gained per kg DM';
const NO_ADG: Missing = { code: 'noAdg', reason: 'Needs weighings at least 7 days apart' };

/** `note` is for a figure that can be given. One that can't has its reason there. */
function reading(
  label: string,
  figure: Figure,
  format: (value: number) => Pick<Reading, 'value' | 'unit' | 'note' | 'caution'>,
): Reading {
  if (typeof figure === 'number') return { label, ...format(figure) };
  const { code, reason } = figure;
  const isAnAnswer = code === 'noGain' || code === 'targetReached';
  return isAnAnswer ? { label, value: reason } : { label, value: NO_FIGURE, note: reason };
}

function formatEfficiency(efficiency: Figure): string {
  return typeof efficiency === 'number' ? fixed(efficiency, 3) : efficiency.reason;
}

/** A ranked animal's figure, and what it was worked out from. */
export function rankedReading(
  performance: Performance,
  by: RankBy,
): { value: string; basis: string } {
  const { adg, gainKg, days, efficiency, onFeed } = performance;
  return by === 'adg'
    ? { value: formatAdg(adg), basis: `${formatGain(gainKg)} in ${counted(days, 'day')}` }
    : {
        value: formatEfficiency(efficiency),
        basis: `${formatGain(onFeed.gainKg)} on ${formatTotalKg(onFeed.dmKg)} DM`,
      };
}

function conversion(label: string, feed: FeedFigures, note?: string): Reading {
  return reading(label, feed.conversion, (value) => ({
    value: fixed(value, 2),
    unit: 'kg DM per kg gained',
    note,
    caution:
      feed.unfedDays > 0
        ? `${counted(feed.unfedDays, 'day')} with animals but no feeding, so it looks better than it is`
        : undefined,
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
  return [
    {
      label: 'Loaded',
      value: formatFeedKg(loadedKg),
      note: `Target ${formatFeedKg(batch.targetKg)}`,
    },
    { label: 'Dry matter', value: formatPercent(dmPercent), note: 'Of what was loaded' },
    reading('Cost', costUnlessUnpriced(herd, costPerKg * loadedKg, unpriced), (cost) => ({
      value: fixed(cost, 2),
      note: `${fixed(costPerKg, 3)} per kg`,
    })),
  ];
}

export function animalReadings(feed: AnimalFeedFigures): Reading[] {
  const { covers, daily, allocatedDmKg } = feed;
  return [
    reading('Feed efficiency', feed.efficiency, (value) => ({
      value: formatEfficiency(value),
      unit: EFFICIENCY_UNIT,
      note: covers ? `${formatDay(covers.from)} to ${formatDay(covers.to)}` : undefined,
    })),
    conversion('Feed conversion', feed, `${formatTotalKg(feed.dmKg)} for ${formatKg(feed.gainKg)}`),
    costOfGain(feed),
    reading('Dry matter allocated', daily.length > 0 ? allocatedDmKg : feed.conversion, (kg) => ({
      value: formatTotalKg(kg),
      note: `Over ${counted(daily.length, 'day')} fed`,
    })),
  ];
}

function headCount({ animals, outcomes }: Report): Reading {
  const { active, sold, dead, moved } = outcomes;
  const parts = Object.entries({ active, sold, dead, 'moved on': moved })
    .filter(([, count]) => count > 0)
    .map(([outcome, count]) => `${count} ${outcome}`);
  return {
    label: 'Head count',
    value: `${animals.length} head`,
    note: parts.join(', ') || undefined,
  };
}

export function reportReadings(report: Report): Reading[] {
  const { feed, feedCount, adgCount, unallocatedDmKg } = report;
  const gain = `${formatTotalKg(feed.gainKg)} gained by ${counted(feedCount, 'animal')}`;
  const noAdg = report.animals.length === 0 ? NO_ANIMALS : NO_ADG;
  return [
    headCount(report),
    reading('Average ADG', report.averageAdg ?? noAdg, (adg) => ({
      value: formatAdg(adg),
      note: `Over ${counted(adgCount, 'animal')}`,
    })),
    reading('Dry matter fed', report.fedDmKg, (kg) => ({
      value: formatTotalKg(kg),
      caution:
        unallocatedDmKg === 0
          ? undefined
          : `${formatTotalKg(unallocatedDmKg)} unallocated: fed to an empty pen`,
    })),
    costOfGain(feed),
    conversion('Average feed conversion', feed, gain),
  ];
}

/** A cycle's report, with what helps to plan the next one. */
export function cycleReadings(summary: CycleSummary): Reading[] {
  const { cycle, report, daysOnFeed, projectedFromKg } = summary;
  const start = cycle.status === 'closed' ? 'an average entry weight' : 'an average weight';
  return [
    ...reportReadings(report),
    reading('Days on feed', daysOnFeed ?? NO_ANIMALS, (days) => ({
      value: counted(Math.round(days), 'day'),
      note: 'Average per animal',
    })),
    reading('Days to target', summary.daysToTarget, (days) => ({
      value: counted(Math.max(1, Math.round(days)), 'day'),
      note: `From ${start} of ${formatKg(projectedFromKg ?? 0)} to ${formatKg(cycle.targetExitKg)}`,
    })),
  ];
}

export function deathsNote({ outcomes: { dead } }: Report): string {
  if (dead === 0) return 'No animals died.';
  return dead === 1
    ? '1 animal died. It is included in these figures, with its feed up to its death.'
    : `${dead} animals died. They are included in these figures, with their feed up to their deaths.`;
}
