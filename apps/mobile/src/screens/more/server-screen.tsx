import type { ReactNode } from 'react';

import { showSnackbar } from '@/components';
import { AddressField } from '@/shared/account-fields';
import { FormPage } from '@/shared/form-page';
import { useForm, useSession, useSignedIn } from '@/state';

export function ServerScreen(): ReactNode {
  const session = useSession();
  const form = useForm({ address: useSignedIn().address });
  const { values, text } = form;

  async function save(): Promise<void> {
    if (!(await form.send(() => session.changeAddress(values.address)))) return;
    showSnackbar('Server address saved');
    form.leave();
  }
  return (
    <FormPage title="Server address" form={form} saveLabel="Save address" onSave={save}>
      <AddressField
        pill={false}
        hint="Change it if your farm's server has moved. Waiting changes go to the new address."
        onSubmitEditing={save}
        {...text('address')}
      />
    </FormPage>
  );
}
