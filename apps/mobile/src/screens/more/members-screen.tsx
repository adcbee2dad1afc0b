import { useState, type ReactNode } from 'react';
import { View } from 'react-native';

import { Avatar, ListItem, Page, PillButton, StatusBadge } from '@/components';
import { useActor, useFarm, useManagerOnly, useMembers } from '@/state';

import { InviteSheet } from './invite-sheet';
import { MemberSheet } from './member-sheet';
import { PendingInvites } from './pending-invites';
import { ROLE_NAMES } from './wording';

export function MembersScreen(): ReactNode {
  const { userId, role: ownRole } = useActor();
  const managerOnly = useManagerOnly();
  const members = useMembers()
    .filter(({ removed }) => !removed)
    .sort((a, b) => a.displayName.localeCompare(b.displayName));
  const [inviting, setInviting] = useState(false);
  const [openId, setOpenId] = useState<string>();
  const open = members.find(({ id }) => id === openId);
  return (
    <Page
      back
      title="Members"
      subtitle={useFarm().name}
      footer={
        <PillButton
          icon="account-plus-outline"
          label="Invite someone"
          onPress={managerOnly(() => setInviting(true))}
        />
      }
    >
      <View>
        {members.map(({ id, displayName, email, role }) => (
          <ListItem
            key={id}
            chevron
            title={id === userId ? `${displayName} (you)` : displayName}
            meta={email}
            leading={<Avatar name={displayName} />}
            trailing={<StatusBadge label={ROLE_NAMES[role]} />}
            onPress={id === userId ? () => setOpenId(id) : managerOnly(() => setOpenId(id))}
          />
        ))}
      </View>
      {/* A new key makes the list load again once an invite has been made. */}
      {ownRole === 'manager' && <PendingInvites key={String(inviting)} />}
      {inviting && <InviteSheet onClose={() => setInviting(false)} />}
      {open && <MemberSheet member={open} onClose={() => setOpenId(undefined)} />}
    </Page>
  );
}
