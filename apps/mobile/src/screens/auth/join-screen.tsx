import { LIMITS, registerRequest } from '@tallybook/core';
import { reachOf } from '@tallybook/device';
import { useState, type ReactNode } from 'react';
import { Linking } from 'react-native';

import { AppText, FormProblems, Notice, Page, PillButton, TextField } from '@/components';
import { surface } from '@/platform/links';
import { nativeInviteLink, type Invitation } from '@/shared/invite-link';
import { NoReopenNotice } from '@/shared/no-reopen-notice';
import { PasswordField } from '@/shared/password-field';
import { useForm, useSession } from '@/state';

interface Props {
  readonly invitation: Invitation;
  readonly onClose: () => void;
}

export function JoinScreen({ invitation, onClose }: Props): ReactNode {
  const { address, email, code, farmName } = invitation;
  const session = useSession();
  const form = useForm({ displayName: '', password: '' });
  const [addFirst, setAddFirst] = useState(surface === 'iphone-browser');
  // The native app does not trust a farm's own certificate. The setup page links to it instead.
  const offersApp =
    surface !== 'app' && !(address.startsWith('https') && reachOf(address) === 'private');

  async function join(): Promise<void> {
    const account = { ...form.values, email, code };
    const checked = registerRequest.safeParse(account);
    if (await form.send(() => session.register(address, account), checked)) onClose();
  }

  return (
    <Page
      title={`Join ${farmName}`}
      subtitle={email}
      footer={
        !addFirst && (
          <>
            <FormProblems problems={form.problems} shown={Object.keys(form.values)} />
            <PillButton label="Join farm" busy={form.busy} onPress={join} />
          </>
        )
      }
    >
      {addFirst ? (
        <>
          <Notice
            icon="cellphone-arrow-down"
            title="First add Tallybook to your Home Screen"
            message={`Tap Share, then Add to Home Screen. Open Tallybook from there to finish joining: it keeps its own records, apart from this browser's.\nIf it asks you to sign in, choose "Create an account" and enter the code ${code}.`}
          />
          <PillButton
            kind="outlined"
            label="Join in this browser"
            onPress={() => setAddFirst(false)}
          />
        </>
      ) : (
        <>
          <TextField
            label="Your name"
            autoComplete="name"
            autoCapitalize="words"
            enterKeyHint="next"
            onSubmitEditing={() => form.focus('password')}
            {...form.text('displayName')}
          />
          <PasswordField
            isNew
            pill={false}
            label="Password"
            hint={`At least ${LIMITS.minPasswordLength} characters. If you already have an account, enter its password.`}
            enterKeyHint="go"
            onSubmitEditing={join}
            {...form.text('password')}
          />
          <AppText variant="meta">Server: {address}</AppText>
          <NoReopenNotice />
        </>
      )}
      {offersApp && (
        <PillButton
          kind="plain"
          label="Open in the installed app"
          onPress={() => Linking.openURL(nativeInviteLink(invitation))}
        />
      )}
      <PillButton kind="plain" label="Sign in instead" onPress={onClose} />
    </Page>
  );
}
