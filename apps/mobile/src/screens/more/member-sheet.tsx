import { whyMemberIsProtected, whyNoResetCode } from '@tallybook/core';
import type { CodeReply, Member, Role } from '@tallybook/core';
import { useState, type ReactNode } from 'react';

import { AppText, BottomSheet, confirm, FormProblems, PillButton, Segments } from '@/components';
import { useActor, useFarm, useManagerOnly, useRequest, useSignedIn } from '@/state';

import { CodeHandout } from './code-handout';
import { ROLE_CHOICES, ROLE_DUTIES } from './wording';

interface Props {
  readonly member: Member;
  readonly onClose: () => void;
}

export function MemberSheet({ member, onClose }: Props): ReactNode {
  const { crew } = useSignedIn();
  const { send, problems } = useRequest();
  const managerOnly = useManagerOnly();
  const [resetCode, setResetCode] = useState<CodeReply>();
  const farm = useFarm();
  const { userId } = useActor();
  const isMe = userId === member.id;
  const protection = whyMemberIsProtected(farm, member, userId);
  const noResetCode = whyNoResetCode(farm, member);

  async function setRole(role: Role): Promise<void> {
    if (role === member.role) return;
    const message = 'Only another manager can make you one again.';
    if (isMe && !(await confirm({ title: 'Stop being a manager?', message }))) return;
    await send(() => crew.setRole(member.id, role));
  }

  async function remove(): Promise<void> {
    const sure = await confirm({
      title: isMe ? 'Leave this farm?' : `Remove ${member.displayName}?`,
      message: `${isMe ? 'Your' : 'Their'} phone stops syncing at once, and anything it has not sent stays on it. Records already sent stay in the herd.`,
      confirmLabel: isMe ? 'Leave' : 'Remove',
      danger: true,
    });
    if (sure && (await send(() => crew.remove(member.id)))) onClose();
  }

  return (
    <BottomSheet title={member.displayName} onClose={onClose}>
      {resetCode ? (
        <CodeHandout
          reply={resetCode}
          steps={`To set a new password, open Tallybook, choose "Forgot your password?" and enter the code.`}
        />
      ) : protection ? (
        <AppText tone="muted">{protection}</AppText>
      ) : (
        <>
          <Segments
            label="Role"
            choices={ROLE_CHOICES}
            hint={ROLE_DUTIES[member.role]}
            value={member.role}
            onChange={(role) => managerOnly(() => setRole(role))()}
          />
          <FormProblems problems={problems} />
          {!isMe && noResetCode && <AppText variant="meta">{noResetCode}</AppText>}
          {!isMe && !noResetCode && (
            <PillButton
              kind="outlined"
              label="Make a password reset code"
              onPress={() => send(() => crew.issueResetCode(member.id).then(setResetCode))}
            />
          )}
          <PillButton
            kind="danger-outlined"
            label={isMe ? 'Leave this farm' : 'Remove from farm'}
            onPress={remove}
          />
        </>
      )}
    </BottomSheet>
  );
}
