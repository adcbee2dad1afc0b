import type { Weight } from '../herd/growth';
import type { Herd } from '../herd/herd';
import type { Cycle } from '../records/schemas';
import { dayNumber } from '../values/day';
import { round } from '../values/number';
import { mean, sum } from '../values/totals';
import { feedReport, type FeedReport } from './feed-report';
import { daysOnFeed } from './feeding-period';
import type { Figure, Missing } from './figure';
import { averageWeight } from './outlook';
import { hasPrices, reportProfit, type GroupProfit } from './profit';
import { animalsOnFeed, reportOn, type Report } from './report';

const TARGET_REACHED: Missing = { code: 'targetReached', reason: 'Target reached' };
const NONE_ON_FEED: Missing = { code: 'noAnimals', reason: 'No animals are in the cycle' };
const NO_POSITIVE_ADG: Missing = { code: 'noAdg', reason: 'Needs a positive average ADG' };

/** Its days and weights are means over its animals. */
export interface CycleSummary {
  readonly cycle: Cycle;
  readonly report: Report;
  readonly feed: FeedReport;
  /** Null on a farm that has entered no prices. */
  readonly profit: GroupProfit | null;
  readonly daysOnFeed: number | null;
  readonly entryKg: number | null;
  /** The last weights, in the cycle, of those that were sold or moved on. */
  readonly exitKg: number | null;
  /** Of those still on feed in an open cycle. */
  readonly current: Weight | null;
  /** From `current`; for a closed cycle, from `entryKg`, to plan the next one. */
  readonly daysToTarget: Figure;
}

/** Null while history is missing. */
export function summariseCycle(herd: Herd, cycle: Cycle): CycleSummary | null {
  const report = reportOn(herd, { kind: 'cycle', id: cycle.id });
  if (!report) return null;
  const { animals, averageAdg } = report;
  const isOpen = cycle.status === 'open';
  const today = dayNumber(herd.today);
  const finished = animals.filter(({ outcome }) => outcome === 'sold' || outcome === 'moved');
  const entryKg = mean(animals, ({ periods }) => periods[0]?.growth.from.kg ?? 0);
  const current = isOpen ? averageWeight(animalsOnFeed(report)) : null;
  const fromKg = isOpen ? (current?.kg ?? null) : entryKg;
  return {
    cycle,
    report,
    feed: feedReport(herd, report),
    profit: hasPrices(herd) ? reportProfit(herd, report) : null,
    daysOnFeed: mean(animals, ({ animal, periods }) =>
      sum(periods, (period) => daysOnFeed(animal, period, today)),
    ),
    entryKg,
    exitKg: mean(finished, ({ periods }) => periods.at(-1)?.growth.to.kg ?? 0),
    current,
    daysToTarget: daysToTarget(cycle.targetExitKg, fromKg, averageAdg),
  };
}

function daysToTarget(targetKg: number, fromKg: number | null, adg: number | null): Figure {
  if (fromKg === null) return NONE_ON_FEED;
  if (round(targetKg - fromKg, 6) <= 0) return TARGET_REACHED;
  return adg !== null && round(adg, 6) > 0 ? (targetKg - fromKg) / adg : NO_POSITIVE_ADG;
}
