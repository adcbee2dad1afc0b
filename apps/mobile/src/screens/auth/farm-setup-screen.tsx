import { createFarmRequest, joinRequest, type User } from '@tallybook/core';
import { useState, type ReactNode } from 'react';

import {
  AppText,
  FormProblems,
  Labelled,
  Page,
  PillButton,
  Segments,
  TextField,
} from '@/components';
import { CodeField } from '@/shared/account-fields';
import { useForm, useSession } from '@/state';

const WAYS = [
  { value: 'create', label: 'New farm' },
  { value: 'join', label: 'Join with code' },
];

export function FarmSetupScreen({ user }: { readonly user: User }): ReactNode {
  const session = useSession();
  const form = useForm({ name: '', penName: '', code: '' });
  const { values, text } = form;
  const [way, setWay] = useState('create');
  const joining = way === 'join';

  const submit = (): Promise<boolean> =>
    joining
      ? form.send(() => session.joinFarm(values.code), joinRequest.safeParse(values))
      : form.send(() => session.createFarm(values), createFarmRequest.safeParse(values));

  return (
    <Page
      title="Farm setup"
      subtitle={user.email}
      footer={
        <>
          <FormProblems problems={form.problems} shown={Object.keys(values)} />
          <PillButton
            label={joining ? 'Join farm' : 'Create farm'}
            busy={form.busy}
            onPress={submit}
          />
        </>
      }
    >
      <Segments hideLabel label="Way to start" choices={WAYS} value={way} onChange={setWay} />
      {joining ? (
        <CodeField
          pill={false}
          label="Invite code"
          hint={`Ask the farm's manager to invite ${user.email}.`}
          onSubmitEditing={submit}
          {...text('code')}
        />
      ) : (
        <>
          <TextField
            label="Farm name"
            autoCapitalize="words"
            enterKeyHint="next"
            onSubmitEditing={() => form.focus('penName')}
            {...text('name')}
          />
          <TextField
            label="First pen name"
            placeholder="Such as Pen 1"
            hint="You can add more pens later."
            onSubmitEditing={submit}
            {...text('penName')}
          />
          <Labelled label="Unit">
            <AppText tone="muted">Kilograms (kg)</AppText>
          </Labelled>
          <AppText variant="meta">
            Replacing a lost server? Sign in here from the app that still shows your herd, under
            More, Server address. It brings the farm with it.
          </AppText>
        </>
      )}
      <PillButton
        kind="plain"
        label="Use another account"
        onPress={() => form.send(() => session.signOut())}
      />
    </Page>
  );
}
