import { changePasswordRequest } from '@tallybook/core';
import type { ReactNode } from 'react';

import { AppText, showSnackbar } from '@/components';
import { FormPage } from '@/shared/form-page';
import { PasswordField } from '@/shared/password-field';
import { useForm, useSession } from '@/state';

export function PasswordScreen(): ReactNode {
  const session = useSession();
  const form = useForm({ currentPassword: '', newPassword: '' });
  const { values, text } = form;

  async function save(): Promise<void> {
    const checked = changePasswordRequest.safeParse(values);
    if (!(await form.send(() => session.changePassword(values), checked))) return;
    showSnackbar('Password changed');
    form.leave();
  }
  return (
    <FormPage title="Change password" form={form} saveLabel="Save password" onSave={save}>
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
    </FormPage>
  );
}
