import { hide as hideSplash } from 'expo-splash-screen';
import { useEffect, type ReactNode } from 'react';
import { useStore } from 'zustand';

import { Navigation } from '@/navigation/navigation';
import { FarmSetupScreen } from '@/screens/auth/farm-setup-screen';
import { JoinScreen } from '@/screens/auth/join-screen';
import { OtherServerScreen } from '@/screens/auth/other-server-screen';
import { SignInScreen } from '@/screens/auth/sign-in-screen';
import { SignedInContext, useSession } from '@/state';

import { ErrorScreen } from './error-screen';
import { OpenFarm } from './open-farm';
import { useInvitation } from './use-invitation';
import type { StartUp } from './use-start-up';

/** Chooses the screen for the session's phase. */
export function SessionGate({ elsewhere, openHere }: StartUp): ReactNode {
  const session = useSession();
  const state = useStore(session.state);
  const { invitation, close } = useInvitation(session, state.phase !== 'starting');
  useEffect(() => void hideSplash(), []);

  if (elsewhere) {
    return (
      <ErrorScreen
        icon="tab"
        title="Tallybook is open in another tab"
        message="One tab records at a time. Everything saved there is here too, but a form left half typed there is not."
        action="Use it here"
        onPress={openHere}
      />
    );
  }
  switch (state.phase) {
    case 'starting':
      return null;
    case 'unreadable':
      return (
        <ErrorScreen
          icon="database-alert-outline"
          title="Your records can't be opened"
          message={`${state.message}\nIf this lasts, close the app and open it again. Don't remove the app or clear its data: that would lose anything unsent.`}
          action="Try again"
          onPress={openHere}
        />
      );
    case 'signed-out':
      return (
        <Navigation key="sign-in">
          {invitation ? (
            <JoinScreen key={invitation.code} invitation={invitation} onClose={close} />
          ) : (
            <SignInScreen address={state.address} />
          )}
        </Navigation>
      );
    case 'no-farm':
      return (
        <Navigation key="farm-setup">
          <FarmSetupScreen user={state.user} />
        </Navigation>
      );
    case 'other-server':
      return (
        <Navigation key="other-server">
          <OtherServerScreen move={state.move} />
        </Navigation>
      );
    case 'ready':
      return (
        <SignedInContext value={state}>
          <OpenFarm key={`${state.user.id} ${state.device.identity.farm.id}`} />
        </SignedInContext>
      );
  }
}
