import { loginRequest, registerRequest, resetPasswordRequest } from '@tallybook/core';
import { useState, type ReactNode } from 'react';

import { AppText, Column, FormProblems, PillButton, TextField } from '@/components';
import { AddressField, CodeField, EmailField } from '@/shared/account-fields';
import { readInviteLink } from '@/shared/invite-link';
import { PasswordField } from '@/shared/password-field';
import { useForm, useSession } from '@/state';

const MODES = {
  signIn: { submit: 'Sign in', fields: ['email', 'password'] },
  register: { submit: 'Create account', fields: ['displayName', 'email', 'password', 'code'] },
  reset: { submit: 'Set password and sign in', fields: ['email', 'code', 'newPassword'] },
};

type Mode = keyof typeof MODES;

interface Props {
  readonly address: string;
  /** Given when a session has ended. */
  readonly knownEmail?: string;
  readonly onSignedIn?: () => void;
}

export function SignInForm({ address, knownEmail, onSignedIn }: Props): ReactNode {
  const session = useSession();
  const [mode, setMode] = useState<Mode>('signIn');
  const form = useForm({
    address,
    email: knownEmail ?? '',
    displayName: '',
    password: '',
    newPassword: '',
    code: '',
  });
  const { values, text } = form;

  function send(): Promise<boolean> {
    const { address: server, ...typed } = values;
    if (mode === 'signIn') {
      return form.send(() => session.signIn(server, typed), loginRequest.safeParse(typed));
    }
    if (mode === 'reset') {
      const checked = resetPasswordRequest.safeParse(typed);
      return form.send(() => session.resetPassword(server, typed), checked);
    }
    const account = { ...typed, code: typed.code.trim() || undefined };
    const checked = registerRequest.safeParse(account);
    return form.send(() => session.register(server, account), checked);
  }
  const submit = async (): Promise<void> => {
    if (await send()) onSignedIn?.();
  };
  function takeCodeOrLink(typed: string): void {
    const invitation = readInviteLink(typed);
    form.set('code', invitation?.code ?? typed);
    if (!invitation) return;
    form.set('email', invitation.email);
    // A phone that holds a farm changes server only where its user types the address.
    if (!knownEmail) form.set('address', invitation.address);
  }
  const switchTo = (next: Mode) => () => {
    form.clear();
    setMode(next);
  };

  return (
    <Column>
      {mode === 'reset' && (
        <AppText tone="muted">
          Ask a manager for a reset code; they make one under More, Members. If you are a manager,
          ask whoever runs your server.
        </AppText>
      )}
      {mode === 'register' && (
        <TextField pill label="Your name" autoComplete="name" {...text('displayName')} />
      )}
      <EmailField
        autoComplete="email"
        enterKeyHint="next"
        onSubmitEditing={() => form.focus(mode === 'reset' ? 'code' : 'password')}
        {...text('email')}
      />
      {mode === 'reset' ? (
        <>
          <CodeField label="Reset code" {...text('code')} />
          <PasswordField
            isNew
            label="New password"
            onSubmitEditing={submit}
            {...text('newPassword')}
          />
        </>
      ) : (
        <PasswordField
          label="Password"
          isNew={mode === 'register'}
          enterKeyHint="go"
          onSubmitEditing={submit}
          {...text('password')}
        />
      )}
      {mode === 'register' && (
        <CodeField
          label="Invite code (optional)"
          onSubmitEditing={submit}
          {...text('code')}
          onChangeText={takeCodeOrLink}
        />
      )}
      <AddressField onSubmitEditing={submit} {...text('address')} />
      <FormProblems problems={form.problems} shown={[...MODES[mode].fields, 'address']} />
      <PillButton label={MODES[mode].submit} busy={form.busy} onPress={submit} />
      {mode === 'signIn' ? (
        <>
          <PillButton kind="outlined" label="Create an account" onPress={switchTo('register')} />
          <PillButton kind="plain" label="Forgot your password?" onPress={switchTo('reset')} />
        </>
      ) : (
        <PillButton kind="plain" label="Back to sign in" onPress={switchTo('signIn')} />
      )}
    </Column>
  );
}
