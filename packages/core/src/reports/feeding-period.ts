import { NO_END, type Days } from '../feed/stays';
import { growthBetween, type Growth, type Weight } from '../herd/growth';
import type { HerdAnimal } from '../herd/herd-animal';
import { dayNumber } from '../values/day';

/** A stretch of an animal's time on the farm, with the days whose feed belongs to it. */
export interface FeedingPeriod extends Days {
  readonly growth: Growth;
  /** Whether it runs to the animal's exit, or to today. */
  readonly isLast: boolean;
}

export function wholeLife(animal: HerdAnimal): FeedingPeriod[] {
  const { growth } = animal;
  return growth ? [{ growth, first: dayNumber(growth.from.date), end: NO_END, isLast: true }] : [];
}

/**
 * An animal's time in a cycle. A change of cycle splits it at its last weighing up to that day,
 * and the feed of that weighing's day goes with the gain that it ends, so nothing counts twice.
 */
export function periodsInCycle(animal: HerdAnimal, cycleId: string): FeedingPeriod[] {
  const changes = animal.events('cycleChange');
  let current = animal.record.entryCycleId;
  if (changes.length === 0) return current === cycleId ? wholeLife(animal) : [];
  if (!animal.growth) return [];

  const { from: entry, to: latest } = animal.growth;
  const dayAfter = (split: Weight): number =>
    dayNumber(split.date) + (split.date === entry.date ? 0 : 1);
  const periods: FeedingPeriod[] = [];
  let from = entry;
  for (const change of changes) {
    if (change.cycleId === current) continue;
    const split =
      animal.weights.filter(({ date }) => date > entry.date && date <= change.date).at(-1) ?? entry;
    if (current === cycleId) {
      const growth = growthBetween(from, split);
      periods.push({ growth, first: dayAfter(from), end: dayAfter(split), isLast: false });
    }
    [current, from] = [change.cycleId, split];
  }
  if (current === cycleId) {
    const growth = growthBetween(from, latest);
    periods.push({ growth, first: dayAfter(from), end: NO_END, isLast: true });
  }
  return periods;
}
