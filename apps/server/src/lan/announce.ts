import { getResponder } from '@homebridge/ciao';

import { isLoopback, LAN_NAME, type LanAddress } from './addresses';

export interface Announcement {
  /** Another computer on the network already answers to the name. */
  readonly isNameTaken: boolean;
  stop(): Promise<void>;
}

/** Answers to the server's `.local` name by mDNS, on the adapters of these addresses alone. */
export function announce(
  addresses: readonly LanAddress[],
  port: number,
  onFailure: (error: Error) => void,
): Announcement {
  const shared = addresses.filter(({ address }) => !isLoopback(address));
  // Given no adapter, the library would use them all.
  if (shared.length === 0) return { isNameTaken: false, stop: async () => {} };

  const adapters = [...new Set(shared.map(({ adapter }) => adapter))];
  const responder = getResponder({ interface: adapters, disableIpv6: true });
  const service = responder.createService({
    name: 'Tallybook',
    type: 'https',
    hostname: LAN_NAME,
    port,
    restrictedAddresses: shared.map(({ address }) => address),
    disabledIpv6: true,
  });
  const advertised = service.advertise().catch(onFailure);
  return {
    get isNameTaken() {
      return service.getHostname() !== `${LAN_NAME}.`;
    },
    stop: () => advertised.then(() => responder.shutdown()).catch(onFailure),
  };
}
