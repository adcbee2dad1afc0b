import { useEffect, useState, type ReactNode } from 'react';

import { Notice, Page } from '@/components';
import type { ScreenProps } from '@/navigation/routes';
import { useFarm, useSession, useSignedIn } from '@/state';

import { SignInForm } from './sign-in-form';

function useIsOtherServer(address: string): boolean {
  const session = useSession();
  const [isOther, setIsOther] = useState(false);
  useEffect(() => {
    // With no answer there is nothing to tell yet; signing in finds out.
    session.isOtherServer(address).then(setIsOther, () => undefined);
  }, [session, address]);
  return isOther;
}

export function SignInAgainScreen({ navigation, route }: ScreenProps<'SignInAgain'>): ReactNode {
  const { user, address: savedAddress } = useSignedIn();
  const address = route.params?.address ?? savedAddress;
  const farm = useFarm();
  return (
    <Page back title="Sign in again">
      {useIsOtherServer(address) ? (
        <Notice
          danger
          title="This is another server"
          message={`${farm.name} is still on this phone, so don't sign out. To take it there, sign in or create an account as ${user.email}.`}
        />
      ) : (
        <Notice
          message={`Your session has ended, but you can keep recording. What you save stays on this phone, and is sent once ${user.displayName} signs in. If the server no longer knows you, create your account again with the same e-mail and a new invite.`}
        />
      )}
      <SignInForm address={address} knownEmail={user.email} onSignedIn={navigation.goBack} />
    </Page>
  );
}
