import type { AnimalEventEntity, Entity, EventEntity } from './entities';
import type { Records } from './schemas';
import type { Day } from '../values/day';

type Weight = Pick<Records['weighing'], 'id' | 'date' | 'kg'>;
export type OuterWeights = readonly [first: Weight, last: Weight];

/** Every event of a kind, parted so that a sum over them need not make an object for each. */
export interface Sifted<Event> {
  /** Where, in the columns, those are that have no part in a removal or a correction. */
  readonly untouched: readonly number[];
  column<Field extends Exclude<keyof Event & string, 'id'>>(field: Field): readonly Event[Field][];
  /** The rest, whole, for `currentEvents` to settle. */
  readonly others: readonly Event[];
}

/** A farm's records as this device knows them, deleted ones included, in no stated order. */
export interface RecordSource {
  /** False while part of the history is missing: partway through a long sync, or after damage. */
  readonly complete: boolean;
  get<E extends Entity>(entity: E, id: string, animalId?: string): Records[E] | undefined;
  all<E extends Entity>(entity: E): readonly Records[E][];
  ofAnimal<E extends AnimalEventEntity>(entity: E, animalId: string): readonly Records[E][];
  /** The ids that a day's events of a kind name, removed ones included. An id can repeat. */
  animalIdsOn(entity: AnimalEventEntity, day: Day): readonly string[];
  /**
   * The first and last of an animal's weighings that stand, where a source can tell them without
   * reading those in between. That spares it most of the work of showing a herd's ADG.
   */
  outerWeighings(animalId: string): OuterWeights | undefined;
  /** Those with the `wantedIds` are among the `others`. */
  sift<E extends EventEntity>(entity: E, wantedIds?: readonly string[]): Sifted<Records[E]>;
}
