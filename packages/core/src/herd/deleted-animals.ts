import { currentEvents } from '../records/current-events';
import { ANIMAL_EVENTS } from '../records/entities';
import { sum } from '../values/totals';
import type { Herd } from './herd';
import type { HerdAnimal } from './herd-animal';

/** Removed events are counted too, so the count only ever grows. */
export function eventCountOf(animal: HerdAnimal): number {
  return sum(ANIMAL_EVENTS, (entity) => animal.history(entity).length);
}

/** Whether it was deleted by someone who had not seen all that is recorded of it. */
export function hasUnseenRecords(animal: HerdAnimal): boolean {
  const { deleted, eventsAtDeletion, updatedAt } = animal.record;
  if (!deleted) return false;
  const current = ANIMAL_EVENTS.flatMap((entity) => currentEvents(animal.history(entity)));
  // An older release does not count, which leaves only the clocks to go by.
  if (eventsAtDeletion === null) return current.some((event) => event.updatedAt > updatedAt);
  return current.length > 0 && eventCountOf(animal) > eventsAtDeletion;
}

export function deletedAnimals(herd: Herd): HerdAnimal[] {
  return herd.records
    .all('animal')
    .filter(({ deleted, mergedIntoId }) => deleted && mergedIntoId === null)
    .flatMap(({ id }) => herd.animal(id) ?? []);
}
