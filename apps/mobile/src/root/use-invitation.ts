import type { Session } from '@tallybook/device';
import { useEffect, useState } from 'react';

import { forgetLink, watchLinks } from '@/platform/links';
import { answerInvitation } from '@/screens/auth/answer-invitation';
import { readInviteLink, type Invitation } from '@/shared/invite-link';

interface OpenInvitation {
  /** One that came while nobody was signed in. */
  readonly invitation: Invitation | undefined;
  readonly close: () => void;
}

/** Follows invite links, once `started` says that it is known who is signed in. */
export function useInvitation(session: Session, started: boolean): OpenInvitation {
  const [invitation, setInvitation] = useState<Invitation>();
  useEffect(() => {
    if (!started) return undefined;
    return watchLinks((url) => {
      const opened = readInviteLink(url);
      if (!opened) return;
      if (session.state.getState().phase === 'signed-out') return setInvitation(opened);
      forgetLink();
      void answerInvitation(session, opened);
    });
  }, [session, started]);
  return {
    invitation,
    close() {
      forgetLink();
      setInvitation(undefined);
    },
  };
}
