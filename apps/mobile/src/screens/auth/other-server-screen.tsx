import { joinRequest } from '@tallybook/core';
import type { FarmMove } from '@tallybook/device';
import type { ReactNode } from 'react';

import {
  AppText,
  Column,
  confirm,
  FormProblems,
  Notice,
  Page,
  PillButton,
  Section,
} from '@/components';
import { CodeField } from '@/shared/account-fields';
import { useForm } from '@/state';

/** Follows a sign-in to a server that this phone's copy of the farm did not come from. */
export function OtherServerScreen({ move }: { readonly move: FarmMove }): ReactNode {
  const form = useForm({ code: '' });
  const { farm, role, user } = move.copy;
  const isThere = move.farmThere?.id === farm.id;
  const mayMove = !isThere && role === 'manager';

  async function moveFarm(): Promise<void> {
    const givesUp = move.farmThere
      ? ` If ${move.farmThere.name} is empty there, it is given up.`
      : '';
    const sure = await confirm({
      title: `Move ${farm.name}?`,
      message: `All its records go to ${move.address}, each under its author's name. This phone stops syncing with the old server. Then invite the crew again, with the e-mails that they had.${givesUp}`,
      confirmLabel: 'Move the farm',
    });
    if (sure) await form.send(() => move.moveFarm());
  }
  const join = (): Promise<boolean> =>
    form.send(() => move.joinFarm(form.values.code), joinRequest.safeParse(form.values));

  return (
    <Page
      title="This is another server"
      subtitle={move.address}
      footer={
        <>
          <FormProblems problems={form.problems} shown={['code']} />
          {isThere && (
            <PillButton
              label="Rejoin the farm"
              busy={form.busy}
              onPress={() => form.send(() => move.moveFarm())}
            />
          )}
          <PillButton
            kind="plain"
            label="Not now"
            disabled={form.busy}
            onPress={() => move.cancel()}
          />
        </>
      }
    >
      <Notice
        icon="cellphone-check"
        title={`${farm.name} is still on this phone`}
        message={
          isThere
            ? 'A manager has moved the farm to this server. Rejoin, and this phone adds whatever the server lacks.'
            : 'It came from a different server. If that one is lost, this may be the last copy.'
        }
      />
      {mayMove && (
        <Section title="If the old server is gone">
          <Column>
            <AppText tone="muted">One manager moves the farm, and then invites the others.</AppText>
            <PillButton label="Move the farm to this server" busy={form.busy} onPress={moveFarm} />
          </Column>
        </Section>
      )}
      {!isThere && (
        <Section title={mayMove ? 'If it has been moved here' : 'Once a manager has moved it here'}>
          <Column>
            <CodeField
              pill={false}
              label="Invite code"
              hint={`Ask a manager to invite ${user.email}. This phone then adds whatever the server lacks.`}
              onSubmitEditing={join}
              {...form.text('code')}
            />
            <PillButton
              kind={mayMove ? 'outlined' : 'filled'}
              label="Join farm"
              busy={form.busy}
              onPress={join}
            />
          </Column>
        </Section>
      )}
    </Page>
  );
}
