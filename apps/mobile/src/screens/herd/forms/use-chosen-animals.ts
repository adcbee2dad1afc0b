import type { HerdAnimal } from '@tallybook/core';

import { useLiveHerd } from '@/state';

/** The animals that these ids now stand for, each once. */
export function useChosenAnimals(ids: Iterable<string>): readonly HerdAnimal[] {
  const herd = useLiveHerd();
  return [...new Set([...ids].flatMap((id) => herd.animal(id) ?? []))];
}
