import { useCallback, useRef, useState } from 'react';

export interface SingleFlight {
  readonly busy: boolean;
  /** Gives null, and does nothing, while earlier work is still running: a double tap. */
  readonly once: <Result>(work: () => Promise<Result>) => Promise<Result | null>;
}

export function useSingleFlight(): SingleFlight {
  const running = useRef(false);
  const [busy, setBusy] = useState(false);
  const once = useCallback(async <Result>(work: () => Promise<Result>) => {
    if (running.current) return null;
    running.current = true;
    setBusy(true);
    try {
      return await work();
    } finally {
      running.current = false;
      setBusy(false);
    }
  }, []);
  return { busy, once };
}
