import type { Allocation, Share } from '../feed/allocation';
import { addFeed } from '../feed/feed-log';
import { NO_END } from '../feed/stays';
import type { Weight } from '../herd/growth';
import type { HerdAnimal } from '../herd/herd-animal';
import { dayNumber } from '../values/day';
import type { FeedingPeriod } from './feeding-period';

/** Feed records that begin later than this after entry don't cover the gain since entry. */
const FEED_RECORD_GRACE_DAYS = 3;

/** Gain and feed over the same days, for one animal or many. */
export interface GainOnFeed extends Share {
  gainKg: number;
}

export function noGainOnFeed(): GainOnFeed {
  return { dmKg: 0, cost: 0, unpriced: null, fedDays: 0, gaps: [], gainKg: 0 };
}

export function addGainOnFeed(total: GainOnFeed, share: Share, gainKg: number): void {
  addFeed(total, share);
  total.fedDays += share.fedDays;
  total.gainKg += gainKg;
  if (share.gaps.length > 0) total.gaps.push(...share.gaps);
}

/**
 * An animal's gain and feed over its periods, through the day of its latest weight. A group bears
 * the feed of its dead too, which is counted up to the death.
 */
export function gainOnFeed(
  allocation: Allocation,
  animal: HerdAnimal,
  periods: readonly FeedingPeriod[],
  until: 'latest-weight' | 'death',
): GainOnFeed {
  const total = noGainOnFeed();
  const stays = allocation.staysOf(animal);
  const start = firstWeightOnFeed(animal, allocation.firstFedDay(stays));
  if (!start) return total;
  for (const { growth, first, isLast } of periods) {
    if (growth.to.date < start.date) continue;
    const from = growth.from.date < start.date ? start : growth.from;
    const toDeath = until === 'death' && isLast && animal.status === 'dead';
    if (!toDeath && growth.to.date === from.date) continue;
    const share = allocation.share(stays, {
      first: from.date === start.date ? dayNumber(start.date) : first,
      end: toDeath ? NO_END : dayNumber(growth.to.date) + 1,
    });
    // Gain with no feeding at all behind it would only flatter the others.
    if (share.fedDays > 0) addGainOnFeed(total, share, growth.to.kg - from.kg);
  }
  return total;
}

/** The entry weight, or the first weighing once feed records have begun if they began late. */
export function firstWeightOnFeed(animal: HerdAnimal, firstFed: number | null): Weight | null {
  const { entry } = animal;
  if (!entry || firstFed === null) return null;
  if (firstFed - dayNumber(entry.date) <= FEED_RECORD_GRACE_DAYS) return entry;
  return animal.weights.find(({ date }) => dayNumber(date) >= firstFed) ?? null;
}
