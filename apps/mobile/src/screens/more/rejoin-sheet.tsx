import { joinRequest } from '@tallybook/core';
import type { ReactNode } from 'react';

import { BottomSheet, FormProblems, PillButton } from '@/components';
import { CodeField } from '@/shared/account-fields';
import { useForm, useRequest, useSession } from '@/state';

export function RejoinSheet({ onClose }: { readonly onClose: () => void }): ReactNode {
  const session = useSession();
  const request = useRequest();
  const { values, text } = useForm({ code: '' }, request);
  const join = async (): Promise<void> => {
    const checked = joinRequest.safeParse(values);
    if (await request.send(() => session.joinFarm(values.code), checked)) onClose();
  };
  return (
    <BottomSheet
      title="Join with code"
      onClose={onClose}
      footer={<PillButton label="Join farm" busy={request.busy} onPress={join} />}
    >
      <CodeField
        label="Invite code"
        hint="To work at another farm, export what is waiting here, then sign out."
        onSubmitEditing={join}
        {...text('code')}
      />
      <FormProblems problems={request.problems} shown={['code']} />
    </BottomSheet>
  );
}
