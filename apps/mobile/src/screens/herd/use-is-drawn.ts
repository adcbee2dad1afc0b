import { useDeferredValue } from 'react';

/** False for a component's first frame, so that slow work can follow what the user waits for. */
export function useIsDrawn(): boolean {
  return useDeferredValue(true, false);
}
