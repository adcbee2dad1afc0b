import type { StoredCopy } from '@tallybook/device';

import { useSignedIn } from '@/state';

function describe({ serverId, user, farm }: StoredCopy, openServerId: string): string {
  return serverId === openServerId
    ? `${user.displayName} has work on this phone that has not been sent. It is kept until ${user.email} signs in here.`
    : `This phone also holds ${farm.name}, from another server. It is kept until ${user.email} next signs in here.`;
}

/** A sentence for each closed copy on this phone that holds what the server has not seen. */
export function useOtherCopies(): string[] {
  const { otherCopies, device } = useSignedIn();
  return otherCopies.map((copy) => describe(copy, device.identity.serverId));
}
