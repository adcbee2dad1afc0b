import { changePasswordRequest } from '@tallybook/core';
import type { ReactNode } from 'react';

import { AppText, FormProblems, Page, PillButton, showSnackbar } from '@/components';
import type { ScreenProps } from '@/navigation/routes';
import { PasswordField } from '@/shared/password-field';
import { useForm, useRequest, useSession } from '@/state';

export function PasswordScreen({ navigation }: ScreenProps<'Password'>): ReactNode {
  const session = useSession();
  const request = useRequest();
  const { values, text } = useForm({ currentPassword: '', newPassword: '' }, request);

  async function save(): Promise<void> {
    const checked = changePasswordRequest.safeParse(values);
    if (!(await request.send(() => session.changePassword(values), checked))) return;
    showSnackbar('Password changed');
    navigation.goBack();
  }
  return (
    <Page
      back
      title="Change password"
      footer={
        <>
          <FormProblems problems={request.problems} shown={Object.keys(values)} />
          <PillButton label="Save password" busy={request.busy} onPress={save} />
        </>
      }
    >
      <PasswordField pill={false} label="Current password" {...text('currentPassword')} />
      <PasswordField
        isNew
        pill={false}
        label="New password"
        onSubmitEditing={save}
        {...text('newPassword')}
      />
      <AppText variant="meta">
        Your other phones will ask you to sign in again. They keep anything they have not sent.
      </AppText>
    </Page>
  );
}
