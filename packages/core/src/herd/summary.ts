import type { Exit } from '../records/schemas';
import type { Day } from '../values/day';
import type { Repeat } from './repeats';

export type AnimalStatus = 'active' | Exit['status'];

/**
 * What lists show, sort and filter an animal by, so that they need not read its history. It is
 * only ever a copy of what `HerdAnimal` works out. It is stored as JSON.
 */
export interface AnimalSummary {
  readonly id: string;
  readonly tag: string;
  readonly sortKey: string;
  readonly status: AnimalStatus;
  readonly exitDate: Day | null;
  readonly penId: string;
  /** Its moves, for sharing out feed. Animals have more in common in two lists than in one. */
  readonly moveDates: readonly Day[];
  readonly movePenIds: readonly string[];
  readonly cycleId: string | null;
  readonly entryDate: Day | null;
  readonly entryKg: number | null;
  /** The weight that the recent gain runs from. */
  readonly earlierDate: Day | null;
  readonly earlierKg: number | null;
  readonly latestDate: Day | null;
  readonly latestKg: number | null;
  readonly weighDates: readonly Day[];
  readonly products: readonly string[];
  readonly nextRepeat: Repeat | null;
  /** The last day of any withdrawal that it has had. */
  readonly withdrawalEnd: Day | null;
  /** Whether its own records raise a flag. */
  readonly flagged: boolean;
  /** The first day on which none of its records is dated ahead. Null if one was left out as such. */
  readonly validFrom: Day | null;
}

/** Summaries of every animal that a herd lists. */
export interface Summaries {
  readonly active: readonly AnimalSummary[];
  find(animalId: string): AnimalSummary | undefined;
}
