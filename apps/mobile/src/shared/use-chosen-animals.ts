import type { HerdAnimal } from '@tallybook/core';

import { useLiveHerd } from '@/state';

/** The animals with these ids, each once, since merged ids name the same animal. */
export function useChosenAnimals(ids: Iterable<string>): readonly HerdAnimal[] {
  const herd = useLiveHerd();
  return [...new Set([...ids].flatMap((id) => herd.animal(id) ?? []))];
}
