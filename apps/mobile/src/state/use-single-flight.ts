import { useRef, useState } from 'react';

export interface SingleFlight {
  readonly busy: boolean;
  /** Gives null, and does nothing, while earlier work is still running: a double tap. */
  readonly once: <Result>(work: () => Promise<Result>) => Promise<Result | null>;
}

export function useSingleFlight(): SingleFlight {
  const running = useRef(false);
  const [busy, setBusy] = useState(false);
  const once: SingleFlight['once'] = async (work) => {
    if (running.current) return null;
    running.current = true;
    setBusy(true);
    // Not try and finally, which the React Compiler can't compile.
    return (async () => work())().finally(() => {
      running.current = false;
      setBusy(false);
    });
  };
  return { busy, once };
}
