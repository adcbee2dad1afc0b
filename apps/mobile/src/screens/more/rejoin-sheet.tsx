import { joinRequest } from '@tallybook/core';
import type { ReactNode } from 'react';

import { BottomSheet, FormProblems, PillButton } from '@/components';
import { CodeField } from '@/shared/account-fields';
import { useForm, useSession } from '@/state';

export function RejoinSheet({ onClose }: { readonly onClose: () => void }): ReactNode {
  const session = useSession();
  const form = useForm({ code: '' });
  const { values, text } = form;
  const join = async (): Promise<void> => {
    const checked = joinRequest.safeParse(values);
    if (await form.send(() => session.joinFarm(values.code), checked)) onClose();
  };
  return (
    <BottomSheet
      title="Join with code"
      onClose={onClose}
      footer={<PillButton label="Join farm" busy={form.busy} onPress={join} />}
    >
      <CodeField
        label="Invite code"
        hint="To work at another farm, export what is waiting here, then sign out."
        onSubmitEditing={join}
        {...text('code')}
      />
      <FormProblems problems={form.problems} shown={['code']} />
    </BottomSheet>
  );
}
