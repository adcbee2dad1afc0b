import type { PendingInvite } from '@tallybook/core';
import { useEffect, useState, type ReactNode } from 'react';

import { confirm, FormProblems, ListItem, Notice, PillButton, Section } from '@/components';
import { formatMoment } from '@/shared/format-moment';
import { useMembers, useRequest, useSignedIn } from '@/state';

import { ROLE_NAMES } from './wording';

/** Asked of the server each time, as only it knows which have been used. */
export function PendingInvites(): ReactNode {
  const { crew } = useSignedIn();
  const crewSize = useMembers().filter(({ removed }) => !removed).length;
  const { send, problems } = useRequest();
  const [invites, setInvites] = useState<readonly PendingInvite[] | 'unknown'>([]);
  const [asked, setAsked] = useState(0);
  useEffect(() => {
    crew.pendingInvites().then(setInvites, () => setInvites('unknown'));
  }, [crew, crewSize, asked]);

  async function withdraw(email: string): Promise<void> {
    const sure = await confirm({
      title: 'Withdraw this invite?',
      message: `The link and code for ${email} stop working.`,
      confirmLabel: 'Withdraw',
      danger: true,
    });
    if (!sure) return;
    await send(() => crew.withdrawInvite(email));
    setAsked(asked + 1);
  }

  if (invites === 'unknown') {
    return (
      <Notice
        icon="cloud-off-outline"
        message="Pending invites can't be listed without the server."
      >
        <PillButton kind="outlined" label="Try again" onPress={() => setAsked(asked + 1)} />
      </Notice>
    );
  }
  return (
    <>
      {invites.length > 0 && (
        <Section title="Invited">
          {invites.map(({ email, role, expiresAt }) => (
            <ListItem
              key={email}
              title={email}
              meta={`${ROLE_NAMES[role]} · until ${formatMoment(expiresAt)}`}
              trailing={
                <PillButton
                  kind="outlined"
                  label="Withdraw"
                  accessibilityLabel={`Withdraw the invite for ${email}`}
                  onPress={() => withdraw(email)}
                />
              }
            />
          ))}
        </Section>
      )}
      <FormProblems problems={problems} />
    </>
  );
}
