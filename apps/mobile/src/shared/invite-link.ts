import type { InviteReply } from '@tallybook/core';
import { reachOf } from '@tallybook/device';

// An invite is carried in a link's fragment, which a browser sends to no server or proxy.

export interface Invitation {
  readonly address: string;
  readonly email: string;
  readonly code: string;
  readonly farmName: string;
}

const NATIVE_PAGE = 'tallybook://join';
const SETUP_PATH = '/setup';

function fragmentOf({ code, email, farmName }: Omit<Invitation, 'address'>): string {
  return new URLSearchParams({ invite: code, email, farm: farmName }).toString();
}

/**
 * The link for a new phone, or none if no phone can reach the server. The manager's own address is
 * known to work, so the server's is taken only where that is loopback, or to pass through setup.
 */
export function inviteLink(
  { entryUrl, ...reply }: InviteReply,
  farmName: string,
  address: string,
): string | undefined {
  const reach = reachOf(address);
  const needsSetup = reach === 'private' && entryUrl?.endsWith(SETUP_PATH);
  const page = reach === 'loopback' || needsSetup ? entryUrl : `${address}/`;
  return page && `${page}#${fragmentOf({ ...reply, farmName })}`;
}

export function nativeInviteLink(invitation: Invitation): string {
  const server = new URLSearchParams({ server: invitation.address }).toString();
  return `${NATIVE_PAGE}#${fragmentOf(invitation)}&${server}`;
}

/** Finds an invite link in text, such as a pasted message. A web link is for its own server. */
export function readInviteLink(text: string): Invitation | undefined {
  const link = text.split(/\s/).find((word) => word.includes('#invite='));
  if (!link) return undefined;
  const [page = '', fragment] = link.split('#');
  const fields = new URLSearchParams(fragment);
  const address = page.startsWith(NATIVE_PAGE)
    ? fields.get('server')
    : page.replace(/\/?(?:\?.*)?$/, '').replace(new RegExp(`${SETUP_PATH}$`), '');
  const [email, code] = [fields.get('email'), fields.get('invite')];
  if (!address || !email || !code) return undefined;
  return { address, email, code, farmName: fields.get('farm') || 'the farm' };
}
