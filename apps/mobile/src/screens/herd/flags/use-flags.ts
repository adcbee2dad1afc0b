import { deletedAnimals, flagsOf, type Flag, type Herd } from '@tallybook/core';
import { useEffect, useState } from 'react';

const SLICE_MS = 8;

/**
 * Every flag in the herd, or null until the first count ends. Finding them reads the history of
 * each exited animal once, so it is done in slices that leave the screen responsive.
 */
export function useFlags(herd: Herd): readonly Flag[] | null {
  const [flags, setFlags] = useState<readonly Flag[] | null>(null);
  useEffect(() => {
    if (!herd.records.complete) return undefined;
    const found: Flag[] = [];
    const waiting = [...herd.animals, ...deletedAnimals(herd)];
    let timer: ReturnType<typeof setTimeout>;
    const slice = (): void => {
      const deadline = Date.now() + SLICE_MS;
      for (let animal = waiting.pop(); animal; animal = waiting.pop()) {
        found.push(...flagsOf(herd, animal));
        if (Date.now() < deadline) continue;
        timer = setTimeout(slice);
        return;
      }
      setFlags((known) => (known?.length === 0 && found.length === 0 ? known : found));
    };
    timer = setTimeout(slice);
    return () => clearTimeout(timer);
  }, [herd]);
  return flags;
}
