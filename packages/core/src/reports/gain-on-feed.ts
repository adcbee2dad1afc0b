import type { Allocation, Share } from '../feed/allocation';
import { exitDayOf } from '../feed/stays';
import type { HerdAnimal } from '../herd/herd-animal';
import { dayNumber, type Day } from '../values/day';
import { isLast, type FeedingPeriod } from './feeding-period';

/** Feed records that begin late still cover a gain if they miss at most one of this many days. */
const DAYS_PER_MISSED_DAY = 10;

/** Gain and feed over the same days, for one animal or many. */
export interface GainOnFeed extends Share {
  gainKg: number;
  /** The first weighing that a gain was measured from. Null if none was. */
  from: Day | null;
  /** The day on which feed records began, if that was too late to cover a gain. */
  beganLate: number | null;
}

export function noGainOnFeed(): GainOnFeed {
  return {
    dmKg: 0,
    cost: 0,
    unpriced: null,
    fedDays: 0,
    gaps: [],
    gainKg: 0,
    from: null,
    beganLate: null,
  };
}

/**
 * Adds an animal's gain and feed over its periods to `total`. A weigh day's feed counts toward the
 * next gain, but an exit weight has no next. A group bears the feed of its dead up to the `death`.
 */
export function gainOnFeed(
  allocation: Allocation,
  animal: HerdAnimal,
  periods: readonly FeedingPeriod[],
  until: 'latest-weight' | 'death',
  total: GainOnFeed = noGainOnFeed(),
): GainOnFeed {
  for (let index = 0; index < periods.length; index++) {
    const period = periods[index] as FeedingPeriod;
    const { to } = period.growth;
    const exit = isLast(period) ? animal.exit : null;
    const toDeath = until === 'death' && exit?.status === 'dead';
    const toExit = toDeath || !!exit?.kg;
    const lastDay = toExit ? exitDayOf(animal) : dayNumber(to.date);
    const end = toExit ? lastDay + 1 : lastDay;

    let { from } = period.growth;
    const first = dayNumber(from.date);
    // Gain with no feeding at all behind it would only flatter the others.
    const firstFed = allocation.firstFedDay(animal, first, end);
    if (firstFed === null) continue;
    if ((firstFed - first) * DAYS_PER_MISSED_DAY > lastDay - first) {
      const next = animal.weights.find(({ date }) => dayNumber(date) >= firstFed);
      total.beganLate = Math.min(firstFed, total.beganLate ?? firstFed);
      if (!next || next.date > to.date) continue;
      from = next;
      if (allocation.firstFedDay(animal, dayNumber(from.date), end) === null) continue;
    }
    if (from.date < to.date) total.from ??= from.date;
    else if (!toDeath) continue;
    allocation.share(animal, { first: dayNumber(from.date), end }, total);
    total.gainKg += to.kg - from.kg;
  }
  return total;
}
