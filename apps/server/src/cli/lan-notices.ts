import { renderUnicodeCompact } from 'uqr';

import { LAN_NAME } from '../lan/addresses';
import { describeAuthority } from '../lan/authority';
import type { LanEvents } from '../lan/lan-server';
import type { RunningServer } from '../server';

const NEW_AUTHORITY = `
This certificate is new. If this server replaces another, stop it and restore that one's backup.
With no backup, each phone stays offline until it has been through the setup page again.
Don't remove the app from a phone: it holds records.`;

/** Black on white whatever the terminal's colours, as a camera expects. */
function qrCode(url: string): string {
  const rows = renderUnicodeCompact(url, { border: 3, invert: true }).split('\n');
  return rows.map((row) => `\x1b[30;107m${row}\x1b[0m`).join('\n');
}

export function phoneGuide({ lan, phoneEntry }: RunningServer): string {
  const url = phoneEntry();
  if (!lan || !url) {
    return '\nThis computer is on no private network. A code for phones appears here once it is.';
  }
  const { name, fingerprint } = describeAuthority(lan.authority.cert);
  const { hostname } = new URL(url);
  return `
${qrCode(url)}

On each phone, join the farm's Wi-Fi and scan this code, or open ${url}
Phones then use https://${LAN_NAME}:${lan.port}, or https://${hostname}:${lan.port} where that name is not found.
The certificate that they trust is "${name}", with the SHA-256 fingerprint
${fingerprint}${lan.authority.isNew ? `\n${NEW_AUTHORITY}` : ''}`;
}

export function lanNotices(server: () => RunningServer): LanEvents {
  return {
    onNewAddresses: () =>
      console.log(`\nThis computer's address has changed.${phoneGuide(server())}`),
    onNameTaken: () =>
      console.log(
        `Another computer on this network answers to ${LAN_NAME}, so phones find that one. ` +
          'Stop its Tallybook server, and this one takes the name within a minute.',
      ),
    onDistrust: (address) =>
      console.log(
        `The phone at ${address} does not trust this server yet, and can't sync. ` +
          `On it, open ${server().phoneEntry()}`,
      ),
  };
}
