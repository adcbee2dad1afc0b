import { useState } from 'react';

import { useSingleFlight } from '@/state';

/** Lets the screen draw before work that blocks it. */
function afterPaint(): Promise<void> {
  return new Promise((resolve) => requestAnimationFrame(() => setTimeout(resolve)));
}

interface Task {
  readonly busy: boolean;
  /** Why the last work failed. */
  readonly failure: string | undefined;
  readonly start: (work: () => Promise<void> | void) => Promise<unknown>;
}

/** Reading, exporting or printing: slow work that stores nothing, one at a time. */
export function useTask(): Task {
  const { busy, once } = useSingleFlight();
  const [failure, setFailure] = useState<string>();
  const start: Task['start'] = (work) =>
    once(async () => {
      setFailure(undefined);
      await afterPaint();
      try {
        await work();
      } catch (error) {
        setFailure(error instanceof Error ? error.message : String(error));
      }
    });
  return { busy, failure, start };
}
