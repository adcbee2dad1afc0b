import { allocationOf, noShare, type Allocation } from '../feed/allocation';
import type { Fed } from '../feed/pen-shares';
import { ALL_DAYS } from '../feed/stays';
import type { Herd } from '../herd/herd';
import { dayNumber } from '../values/day';
import { sum } from '../values/totals';
import {
  feedFigures,
  NO_ANIMALS,
  NO_FEED,
  NOT_WEIGHED_ON_FEED,
  type FeedFigures,
} from './feed-figures';
import type { Figure } from './figure';
import { gainOnFeed, noGainOnFeed } from './gain-on-feed';
import type { Report } from './report';

/** Total over total, for the `count` animals that have gain and feed over the same days. */
export interface FeedReport extends FeedFigures {
  readonly count: number;
  /** A pen's is its own; otherwise the animals' shares. Only a cycle's has none unallocated. */
  readonly fedDmKg: Figure;
  readonly unallocatedDmKg: number;
}

export function feedReport(herd: Herd, report: Report): FeedReport {
  const allocation = allocationOf(herd);
  const total = noGainOnFeed();
  let count = 0;
  for (const { animal, periods } of report.animals) {
    const fedDaysBefore = total.fedDays;
    gainOnFeed(allocation, animal, periods, 'death', total);
    if (total.fedDays > fedDaysBefore) count++;
  }
  const { fedDays, dmKg, unallocatedDmKg } = fedIn(herd, allocation, report);
  const unmeasured = fedDays > 0 ? NOT_WEIGHED_ON_FEED : NO_FEED;
  return {
    ...feedFigures(herd, total, report.animals.length === 0 ? NO_ANIMALS : unmeasured),
    count,
    fedDmKg: fedDays > 0 ? dmKg : NO_FEED,
    unallocatedDmKg,
  };
}

function fedIn(herd: Herd, allocation: Allocation, report: Report): Fed {
  const { scope, since } = report;
  if (scope.kind === 'cycle') return fedToAnimals(allocation, report);
  const first = since ? dayNumber(since) : ALL_DAYS.first;
  if (scope.kind === 'pen') return allocation.pen(scope.id).fedSince(first);
  const pens = herd.records.all('pen').map(({ id }) => allocation.pen(id).fedSince(first));
  const unallocatedDmKg = sum(pens, (pen) => pen.unallocatedDmKg);
  const fedDays = sum(pens, (pen) => pen.fedDays);
  if (!since) return { fedDays, dmKg: sum(pens, (pen) => pen.dmKg), unallocatedDmKg };
  // Those that have left since may have arrived, and eaten, before that day.
  const eaten = fedToAnimals(allocation, report);
  return { fedDays: fedDays + eaten.fedDays, dmKg: eaten.dmKg + unallocatedDmKg, unallocatedDmKg };
}

function fedToAnimals(allocation: Allocation, { animals }: Report): Fed {
  const total = noShare();
  for (const { animal, periods } of animals) {
    for (const period of periods) allocation.share(animal, period, total);
  }
  return { fedDays: total.fedDays, dmKg: total.dmKg, unallocatedDmKg: 0 };
}
