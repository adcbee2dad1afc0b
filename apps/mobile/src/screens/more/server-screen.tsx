import type { ReactNode } from 'react';

import { Notice, PillButton, showSnackbar } from '@/components';
import type { ScreenProps } from '@/navigation/routes';
import { AddressField } from '@/shared/account-fields';
import { FormPage } from '@/shared/form-page';
import { useForm, useSession, useSignedIn } from '@/state';

export function ServerScreen({ navigation }: ScreenProps<'Server'>): ReactNode {
  const session = useSession();
  const form = useForm({ address: useSignedIn().address });
  const { values, text } = form;

  async function save(): Promise<void> {
    if (!(await form.send(() => session.changeAddress(values.address)))) return;
    showSnackbar('Server address saved');
    form.leave();
  }
  const signInThere = (): void => form.leave(() => navigation.replace('SignInAgain', values));
  return (
    <FormPage title="Server address" form={form} saveLabel="Save address" onSave={save}>
      <AddressField
        pill={false}
        hint="Change it if your farm's server has moved. Waiting changes go to the new address."
        onSubmitEditing={save}
        {...text('address')}
      />
      <Notice
        title="Is the old server lost?"
        message="Enter the new server's address above, and sign in there. This phone can take the farm with it."
      >
        <PillButton kind="outlined" label="Move to a new server" onPress={signInThere} />
      </Notice>
    </FormPage>
  );
}
