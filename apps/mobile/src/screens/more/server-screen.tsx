import type { ReactNode } from 'react';

import { FormProblems, Page, PillButton, showSnackbar } from '@/components';
import { AddressField } from '@/shared/account-fields';
import { useForm, useLeaveGuard, useRequest, useSession, useSignedIn } from '@/state';

export function ServerScreen(): ReactNode {
  const session = useSession();
  const request = useRequest();
  const { values, dirty, text } = useForm({ address: useSignedIn().address }, request);
  const leave = useLeaveGuard(dirty);

  async function save(): Promise<void> {
    if (!(await request.send(() => session.changeAddress(values.address)))) return;
    showSnackbar('Server address saved');
    leave();
  }
  return (
    <Page
      back
      title="Server address"
      footer={
        <>
          <FormProblems problems={request.problems} shown={['address']} />
          <PillButton label="Save address" busy={request.busy} onPress={save} />
        </>
      }
    >
      <AddressField
        pill={false}
        hint="Change it if your farm's server has moved. Waiting changes go to the new address."
        onSubmitEditing={save}
        {...text('address')}
      />
    </Page>
  );
}
