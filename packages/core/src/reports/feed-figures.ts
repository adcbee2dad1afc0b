import { allocationOf, type DailyDryMatter } from '../feed/allocation';
import { mixOf } from '../feed/batch';
import type { Feed } from '../feed/feed-log';
import type { Herd } from '../herd/herd';
import type { HerdAnimal } from '../herd/herd-animal';
import { dayFromNumber, formatDay, type Day } from '../values/day';
import { round } from '../values/number';
import { sum } from '../values/totals';
import { wholeLife } from './feeding-period';
import { mapFigure, type Figure, type Missing } from './figure';
import { gainOnFeed, type GainOnFeed } from './gain-on-feed';

export const NO_GAIN: Missing = { code: 'noGain', reason: 'No gain' };
export const NO_ANIMALS: Missing = { code: 'noAnimals', reason: 'No animals' };
export const NO_FEED: Missing = { code: 'noFeed', reason: 'No feed recorded' };
export const NOT_WEIGHED_ON_FEED: Missing = {
  code: 'notWeighedOnFeed',
  reason: 'Needs two weighings with feed recorded between',
};
const MORE_LEFT_THAN_FED: Missing = {
  code: 'leftoversExceed',
  reason: 'Leftovers cancel out the feed',
};

export interface FeedFigures {
  /** Kilograms of dry matter for each kilogram gained. */
  readonly conversion: Figure;
  /** Kilograms gained for each kilogram of dry matter. */
  readonly efficiency: Figure;
  readonly costPerKgGained: Figure;
  readonly gainKg: number;
  readonly dmKg: number;
  /** Days with animals but no feeding, which flatter all three. */
  readonly unfedDays: number;
}

/** `unmeasured` is the reason to give if no gain was measured over any feed. */
export function efficiencyOf(measured: GainOnFeed, unmeasured: Missing): Figure {
  const { from, beganLate, gainKg, dmKg } = measured;
  if (from === null) return beganLate === null ? unmeasured : beganTooLate(beganLate);
  if (round(gainKg, 6) <= 0) return NO_GAIN;
  return round(dmKg, 6) > 0 ? gainKg / dmKg : MORE_LEFT_THAN_FED;
}

function beganTooLate(day: number): Missing {
  return {
    code: 'notWeighedOnFeed',
    reason: `Feed records began on ${formatDay(dayFromNumber(day))}. Needs two weighings since`,
  };
}

export function costOf(herd: Herd, { cost, unpriced }: Omit<Feed, 'dmKg'>): Figure {
  if (unpriced === null) return cost;
  return {
    code: 'noPrice',
    reason: `No price for ${herd.nameOf('ingredient', mixOf(unpriced.lines).unpriced ?? '')}`,
    source: { kind: 'batch', id: unpriced.id },
  };
}

export function feedFigures(herd: Herd, measured: GainOnFeed, unmeasured: Missing): FeedFigures {
  const { gainKg, dmKg, gaps } = measured;
  const efficiency = efficiencyOf(measured, unmeasured);
  const perKgGained = (amount: Figure): Figure =>
    mapFigure(efficiency, () => mapFigure(amount, (value) => value / gainKg));
  return {
    conversion: perKgGained(dmKg),
    efficiency,
    costPerKgGained: perKgGained(costOf(herd, measured)),
    gainKg,
    dmKg,
    unfedDays: allocationOf(herd).countUnfedDays(gaps),
  };
}

export interface AnimalFeedFigures extends FeedFigures {
  /** The weighings that the figures lie between. */
  readonly covers: { readonly from: Day; readonly to: Day } | null;
  /** Its share of every feeding since entry, oldest first. A move day can have two. */
  readonly daily: readonly DailyDryMatter[];
  readonly allocatedDmKg: number;
}

/** An equal-share estimate of one animal's feed. Null while history is missing. */
export function animalFeed(herd: Herd, animal: HerdAnimal): AnimalFeedFigures | null {
  if (!herd.records.complete) return null;
  const allocation = allocationOf(herd);
  const daily = allocation.daily(animal);
  const measured = gainOnFeed(allocation, animal, wholeLife(animal), 'latest-weight');
  const { from } = measured;
  return {
    ...feedFigures(herd, measured, daily.length > 0 ? NOT_WEIGHED_ON_FEED : NO_FEED),
    covers: from && animal.latest ? { from, to: animal.latest.date } : null,
    daily,
    allocatedDmKg: sum(daily, (day) => day.dmKg),
  };
}
