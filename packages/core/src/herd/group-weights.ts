import { pushTo } from '../values/collections';
import type { Day } from '../values/day';
import { sum } from '../values/totals';
import type { Weight } from './growth';
import type { Herd } from './herd';
import type { HerdAnimal } from './herd-animal';
import { weightToday } from './readiness';

export interface TotalWeight {
  /** The latest weights. */
  readonly kg: number;
  readonly averageKg: number;
  /** An estimate: the weights today, with the latest weight for an animal that has none. */
  readonly todayKg: number;
}

/** Null if there are no animals, or the weight of any is not known. */
export function totalWeight(animals: readonly HerdAnimal[], today: Day): TotalWeight | null {
  let [kg, todayKg] = [0, 0];
  for (const animal of animals) {
    const { growth } = animal;
    if (!growth) return null;
    kg += growth.to.kg;
    todayKg += weightToday(animal, today) ?? growth.to.kg;
  }
  return animals.length > 0 ? { kg, todayKg, averageKg: kg / animals.length } : null;
}

/**
 * The average weight of the animals now in an animal's pen, on each day of its time on the farm on
 * which more than half of them were weighed. A few pulled out to be weighed are no average.
 */
export function penAverages(herd: Herd, animal: HerdAnimal): Weight[] {
  const { entry, status } = animal;
  const mates = herd.activeAnimals.filter(({ penId }) => penId === animal.penId);
  if (!entry || status !== 'active' || mates.length < 2) return [];
  const byDay = new Map<Day, number[]>();
  for (const { weights } of mates) {
    const lastOfEachDay = new Map(weights.map(({ date, kg }) => [date, kg]));
    lastOfEachDay.forEach((kg, date) => pushTo(byDay, date, kg));
  }
  return [...byDay]
    .filter(([date, kgs]) => date >= entry.date && kgs.length > mates.length / 2)
    .map(([date, kgs]) => ({ date, kg: sum(kgs, (kg) => kg) / kgs.length }))
    .sort((a, b) => (a.date < b.date ? -1 : 1));
}
