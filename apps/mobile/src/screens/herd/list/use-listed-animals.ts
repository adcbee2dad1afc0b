import {
  filterAnimals,
  groupByPen,
  searchAnimals,
  searchNotes,
  sortAnimals,
  type Herd,
  type HerdAnimal,
  type HerdFilter,
  type HerdOrder,
  type Note,
  type PenGroup,
} from '@tallybook/core';

import { useToday } from '@/state';

import { BY_TAG } from './filter-choices';

export interface HerdView {
  readonly filter: HerdFilter;
  readonly order: HerdOrder;
  readonly byPen: boolean;
}

export interface ViewProps {
  readonly view: HerdView;
  readonly onChange: (view: HerdView) => void;
}

/** The active herd, or all of a given set. */
export function firstView(animalIds: readonly string[] | undefined): HerdView {
  return {
    filter: { status: animalIds ? 'all' : 'active', animalIds },
    order: BY_TAG,
    byPen: true,
  };
}

export interface Listed {
  /** In the order shown. */
  readonly animals: readonly HerdAnimal[];
  /** Null for a flat list. Search results are flat, so that the best match comes first. */
  readonly groups: readonly PenGroup[] | null;
  /** By animal, the note that the search found. */
  readonly notes: ReadonlyMap<string, Note>;
  /** Changes when the user asks for another list, but not when a record changes. */
  readonly asked: string;
}

/** A hook of its own, so that the compiler keeps its result while a search is typed. */
function useSortedAnimals(herd: Herd, { filter, order }: HerdView): readonly HerdAnimal[] {
  const today = useToday();
  return sortAnimals(herd, filterAnimals(herd, filter, today), order);
}

export function useListedAnimals(
  herd: Herd,
  view: HerdView,
  search: string,
  isFlat: boolean,
): Listed {
  const sorted = useSortedAnimals(herd, view);
  const common = {
    notes: searchNotes(herd, search),
    asked: JSON.stringify([view, search]),
  };
  if (search.trim() !== '') {
    return { ...common, groups: null, animals: searchAnimals(herd, sorted, search) };
  }
  const groups = view.byPen && !isFlat ? groupByPen(herd, sorted) : null;
  return { ...common, groups, animals: groups?.flatMap((group) => group.animals) ?? sorted };
}
