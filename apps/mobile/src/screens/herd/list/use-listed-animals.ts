import {
  filterAnimals,
  groupByPen,
  searchAnimals,
  sortAnimals,
  type Herd,
  type HerdAnimal,
  type HerdFilter,
  type HerdOrder,
  type PenGroup,
} from '@tallybook/core';

import { useToday } from '@/state';

import { BY_TAG } from './filter-choices';

export interface HerdView {
  readonly filter: HerdFilter;
  readonly order: HerdOrder;
  readonly byPen: boolean;
}

export const DEFAULT_VIEW: HerdView = {
  filter: { status: 'active' },
  order: BY_TAG,
  byPen: true,
};

export interface Listed {
  /** In the order shown. */
  readonly animals: readonly HerdAnimal[];
  /** Null for a flat list. Search results are flat, so that the best match comes first. */
  readonly groups: readonly PenGroup[] | null;
  /** Changes when the user asks for another list, but not when a record changes. */
  readonly asked: string;
}

/** A hook of its own, so that the compiler keeps its result while a search is typed. */
function useSortedAnimals(herd: Herd, { filter, order }: HerdView): readonly HerdAnimal[] {
  const today = useToday();
  return sortAnimals(herd, filterAnimals(herd, filter, today), order);
}

export function useListedAnimals(herd: Herd, view: HerdView, search: string): Listed {
  const sorted = useSortedAnimals(herd, view);
  const asked = JSON.stringify([view, search]);
  if (search.trim() !== '')
    return { groups: null, animals: searchAnimals(herd, sorted, search), asked };
  const groups = view.byPen ? groupByPen(herd, sorted) : null;
  return { groups, animals: groups?.flatMap((group) => group.animals) ?? sorted, asked };
}
