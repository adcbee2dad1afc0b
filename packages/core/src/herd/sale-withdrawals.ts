import { currentEvents } from '../records/current-events';
import type { Day } from '../values/day';
import { compareText } from '../values/tag';
import type { HerdAnimal } from './herd-animal';
import { withdrawalOn, type Withdrawal } from './withdrawal';

/**
 * Each product that holds an animal on a day, the one that ends last first. It also reads
 * treatments after a recorded exit, as the exit may be moving past them.
 */
export function withdrawalsOn(animal: HerdAnimal, date: Day): Withdrawal[] {
  return currentEvents(animal.history('vaccination'))
    .flatMap((given) => withdrawalOn([given], date, animal.today) ?? [])
    .sort((a, b) => compareText(b.until, a.until))
    .filter(
      ({ vaccination }, place, all) =>
        all.findIndex((other) => other.vaccination.vaccine === vaccination.vaccine) === place,
    );
}
