import { inviteRequest, type InviteReply, type Role } from '@tallybook/core';
import { reachOf } from '@tallybook/device';
import { useState, type ReactNode } from 'react';

import { BottomSheet, FormProblems, Notice, PillButton, QrCode, Segments } from '@/components';
import { EmailField } from '@/shared/account-fields';
import { inviteLink } from '@/shared/invite-link';
import { useFarm, useForm, useSignedIn } from '@/state';

import { CodeHandout } from './code-handout';
import { ROLE_CHOICES, ROLE_DUTIES } from './wording';

export function InviteSheet({ onClose }: { readonly onClose: () => void }): ReactNode {
  const { crew } = useSignedIn();
  const form = useForm({ email: '', role: 'worker' as Role });
  const { values, text, choice } = form;
  const [reply, setReply] = useState<InviteReply>();
  const invite = (): Promise<boolean> =>
    form.send(() => crew.invite(values).then(setReply), inviteRequest.safeParse(values));

  return (
    <BottomSheet
      title="Invite someone"
      onClose={onClose}
      footer={!reply && <PillButton label="Make invite code" busy={form.busy} onPress={invite} />}
    >
      {reply ? (
        <InviteHandout reply={reply} />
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

function InviteHandout({ reply }: { readonly reply: InviteReply }): ReactNode {
  const { address } = useSignedIn();
  const { name } = useFarm();
  const link = inviteLink(reply, name, address);
  const where = reachOf(link?.split('#')[0] ?? '') === 'private' ? " on the farm's Wi-Fi" : '';
  const byCode = 'Tallybook, choose "Create an account" and enter the code.';
  return link ? (
    <>
      <QrCode text={link} label={`QR code of the invite for ${reply.email}`} />
      <CodeHandout
        reply={reply}
        link={link}
        steps={`To join ${name}, scan the QR code or open the link${where}. Or open ${byCode}`}
      />
    </>
  ) : (
    <>
      <Notice
        title="Phones can't reach this server yet"
        message={
          'It answers only on this computer. Start it with --lan, as in "npm start -- --lan", then invite again for a QR code and a link.'
        }
      />
      <CodeHandout reply={reply} steps={`To join ${name}, open ${byCode}`} />
    </>
  );
}
