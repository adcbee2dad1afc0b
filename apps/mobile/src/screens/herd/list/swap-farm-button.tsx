import { joinRequest } from '@tallybook/core';
import { useState, type ReactNode } from 'react';
import { useStore } from 'zustand';

import { AppText, BottomSheet, FormProblems, PillButton } from '@/components';
import { CodeField } from '@/shared/account-fields';
import { mayGiveUpFarm } from '@/shared/give-up-farm';
import { useDevice, useFarm, useForm, useSession } from '@/state';

/** For someone who was invited to a farm, and set one up by mistake. */
export function SwapFarmButton(): ReactNode {
  const device = useDevice();
  const offered = useStore(device.sync.status, () => mayGiveUpFarm(device));
  const [open, setOpen] = useState(false);
  return (
    <>
      {offered && (
        <PillButton kind="plain" label="Join another farm instead" onPress={() => setOpen(true)} />
      )}
      {open && <SwapFarmSheet onClose={() => setOpen(false)} />}
    </>
  );
}

function SwapFarmSheet({ onClose }: { readonly onClose: () => void }): ReactNode {
  const session = useSession();
  const form = useForm({ code: '' });
  const join = (): Promise<boolean> =>
    form.send(() => session.joinFarm(form.values.code), joinRequest.safeParse(form.values));
  return (
    <BottomSheet
      title="Join another farm"
      onClose={onClose}
      footer={<PillButton label="Join farm" busy={form.busy} onPress={join} />}
    >
      <AppText tone="muted">You give up {useFarm().name}, which has no animals or crew.</AppText>
      <CodeField pill={false} label="Invite code" onSubmitEditing={join} {...form.text('code')} />
      <FormProblems problems={form.problems} shown={['code']} />
    </BottomSheet>
  );
}
