import { allocationOf, type DailyDryMatter } from '../feed/allocation';
import type { Herd } from '../herd/herd';
import type { HerdAnimal } from '../herd/herd-animal';
import type { Day } from '../values/day';
import { round } from '../values/number';
import { sum } from '../values/totals';
import type { Figure, Missing } from './figure';
import { firstWeightOnFeed, gainOnFeed, type GainOnFeed } from './gain-on-feed';
import { wholeLife } from './feeding-period';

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
export function efficiencyOf({ fedDays, gainKg, dmKg }: GainOnFeed, unmeasured: Missing): Figure {
  if (fedDays === 0) return unmeasured;
  if (round(gainKg, 6) <= 0) return NO_GAIN;
  return round(dmKg, 6) > 0 ? gainKg / dmKg : MORE_LEFT_THAN_FED;
}

export function costUnlessUnpriced(herd: Herd, cost: number, unpriced: string | null): Figure {
  if (unpriced === null) return cost;
  return { code: 'noPrice', reason: `No price for ${herd.nameOf('ingredient', unpriced)}` };
}

export function feedFigures(herd: Herd, measured: GainOnFeed, unmeasured: Missing): FeedFigures {
  const { gainKg, dmKg, cost, unpriced, gaps } = measured;
  const efficiency = efficiencyOf(measured, unmeasured);
  const perKgGained = (amount: Figure): Figure => {
    if (typeof efficiency !== 'number') return efficiency;
    return typeof amount === 'number' ? amount / gainKg : amount;
  };
  return {
    conversion: perKgGained(dmKg),
    efficiency,
    costPerKgGained: perKgGained(costUnlessUnpriced(herd, cost, unpriced)),
    gainKg,
    dmKg,
    unfedDays: allocationOf(herd).countUnfedDays(gaps),
  };
}

export interface AnimalFeedFigures extends FeedFigures {
  /** The first and last day that the figures cover. */
  readonly covers: { readonly from: Day; readonly to: Day } | null;
  /** Its share of every feeding since entry, oldest first. */
  readonly daily: readonly DailyDryMatter[];
  readonly allocatedDmKg: number;
}

/** An equal-share estimate of one animal's feed. Null while history is missing. */
export function animalFeed(herd: Herd, animal: HerdAnimal): AnimalFeedFigures | null {
  if (!herd.records.complete) return null;
  const allocation = allocationOf(herd);
  const daily = allocation.daily(animal);
  const measured = gainOnFeed(allocation, animal, wholeLife(animal), 'latest-weight');
  const from =
    measured.fedDays > 0 &&
    firstWeightOnFeed(animal, allocation.firstFedDay(allocation.staysOf(animal)));
  return {
    ...feedFigures(herd, measured, daily.length > 0 ? NOT_WEIGHED_ON_FEED : NO_FEED),
    covers: from && animal.latest ? { from: from.date, to: animal.latest.date } : null,
    daily,
    allocatedDmKg: sum(daily, (day) => day.dmKg),
  };
}
