import type { Session } from '@tallybook/device';
import { useCallback, useEffect, useState } from 'react';

import { claimStorage } from '@/platform/sole-tab';

import { startOnce } from './background-sync';

export interface StartUp {
  /** Whether another browser tab has the records open. */
  readonly elsewhere: boolean;
  /** Opens the records here, taking them from any other tab. */
  readonly openHere: () => void;
}

export function useStartUp(session: Session): StartUp {
  const [elsewhere, setElsewhere] = useState(false);
  const open = useCallback(
    (force: boolean) => {
      const release = (): void => {
        session.device?.close();
        setElsewhere(true);
      };
      void claimStorage(release, force)
        // Storage that can't be claimed can't be read either, which the session then says.
        .catch(() => true)
        .then(async (claimed) => {
          if (claimed) await (force ? session.start() : startOnce(session));
          setElsewhere(!claimed);
        });
    },
    [session],
  );
  useEffect(() => open(false), [open]);
  return { elsewhere, openHere: () => open(true) };
}
