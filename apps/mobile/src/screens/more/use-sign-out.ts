import { counted } from '@tallybook/core';
import type { Device } from '@tallybook/device';
import { useState } from 'react';

import { confirm, inform, type Question } from '@/components';
import { messageOf, useDevice, useSession } from '@/state';

import { useOtherCopies } from './other-copies';

function questionFor(device: Device, isAllSent: boolean, othersWork: readonly string[]): Question {
  const { waiting, problems } = device.sync.status.getState();
  const count = waiting + problems;
  const withOthers = (message: string): string => [message, ...othersWork].join('\n\n');
  if (count > 0) {
    return {
      title: 'Unsynced records will be lost',
      message: withOthers(
        `${counted(count, 'change has', 'changes have')} not reached the server. Signing out erases them from this phone for good, with the rest of the farm. Sync or export first to keep them.`,
      ),
      confirmLabel: 'Sign out and lose them',
      danger: true,
    };
  }
  if (!isAllSent) {
    return {
      title: 'Sign out without checking?',
      message: withOthers(
        `This phone could not check that the server has its records. Signing out erases ${device.identity.farm.name} from it, and if the server was restored or lost, this may be the last copy. Sync or export first.`,
      ),
      confirmLabel: 'Sign out and erase',
      danger: true,
    };
  }
  const sent = othersWork.length > 0 ? 'Your own work has been sent.' : 'Everything has been sent.';
  return {
    title: 'Sign out?',
    message: withOthers(`${sent} You will need a signal to sign in again.`),
    confirmLabel: 'Sign out',
  };
}

/** Syncs first, and then asks, warning of whatever signing out could lose. */
export function useSignOut(): { signOut: () => Promise<void>; busy: boolean } {
  const session = useSession();
  const device = useDevice();
  const othersWork = useOtherCopies();
  const [busy, setBusy] = useState(false);
  async function signOut(): Promise<void> {
    setBusy(true);
    const isAllSent = await device.verifySent();
    setBusy(false);
    if (!(await confirm(questionFor(device, isAllSent, othersWork)))) return;
    await session
      .signOut()
      .catch((error: unknown) => inform('Some records may remain here', messageOf(error)));
  }
  return { signOut, busy };
}
