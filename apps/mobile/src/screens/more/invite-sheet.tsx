import { inviteRequest, type CodeReply, type Role } from '@tallybook/core';
import { useState, type ReactNode } from 'react';

import { BottomSheet, FormProblems, PillButton, Segments } from '@/components';
import { EmailField } from '@/shared/account-fields';
import { useFarm, useForm, useSignedIn } from '@/state';

import { CodeHandout } from './code-handout';
import { ROLE_CHOICES, ROLE_DUTIES } from './wording';

export function InviteSheet({ onClose }: { readonly onClose: () => void }): ReactNode {
  const { crew } = useSignedIn();
  const farm = useFarm();
  const form = useForm({ email: '', role: 'worker' as Role });
  const { values, text, choice } = form;
  const [reply, setReply] = useState<CodeReply>();
  const invite = (): Promise<boolean> =>
    form.send(() => crew.invite(values).then(setReply), inviteRequest.safeParse(values));

  return (
    <BottomSheet
      title="Invite someone"
      onClose={onClose}
      footer={!reply && <PillButton label="Make invite code" busy={form.busy} onPress={invite} />}
    >
      {reply ? (
        <CodeHandout
          reply={reply}
          steps={`To join ${farm.name}, open Tallybook, choose "Create an account" and enter the code.`}
        />
      ) : (
        <>
          <EmailField pill={false} onSubmitEditing={invite} {...text('email')} />
          <Segments
            label="Role"
            choices={ROLE_CHOICES}
            hint={ROLE_DUTIES[values.role]}
            {...choice('role')}
          />
          <FormProblems problems={form.problems} shown={['email', 'role']} />
        </>
      )}
    </BottomSheet>
  );
}
