import { useFocusEffect } from '@react-navigation/native';
import { deletedAnimals, flagsOf, type Flag, type Herd } from '@tallybook/core';
import { useCallback, useRef, useState } from 'react';

const SLICE_MS = 8;

/**
 * Every flag in the herd, or null until the first count ends. Finding them reads the history of
 * each exited animal once, so it is done in slices that leave the screen responsive, and only
 * while the screen is in view.
 */
export function useFlags(herd: Herd): readonly Flag[] | null {
  const [flags, setFlags] = useState<readonly Flag[] | null>(null);
  const counted = useRef<Herd>(null);
  const count = useCallback(() => {
    if (!herd.records.complete || counted.current === herd) return undefined;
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
      counted.current = herd;
      setFlags((known) => (known?.length === 0 && found.length === 0 ? known : found));
    };
    timer = setTimeout(slice);
    return () => clearTimeout(timer);
  }, [herd]);
  useFocusEffect(count);
  return flags;
}
