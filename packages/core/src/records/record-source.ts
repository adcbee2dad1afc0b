import type { Day } from '../values/day';
import type { AnimalEventEntity, Entity } from './entities';
import type { Records } from './schemas';

/** A farm's records at one moment, deleted ones included, in no stated order. It never changes. */
export interface RecordSource {
  /** False while part of the history is missing: partway through a long sync, or after damage. */
  readonly complete: boolean;
  get<E extends Entity>(entity: E, id: string, animalId?: string): Records[E] | undefined;
  all<E extends Entity>(entity: E): readonly Records[E][];
  ofAnimal<E extends AnimalEventEntity>(entity: E, animalId: string): readonly Records[E][];
  /** The ids that a day's events of a kind name, removed ones included. An id can repeat. */
  animalIdsOn(entity: AnimalEventEntity, day: Day): readonly string[];
}
