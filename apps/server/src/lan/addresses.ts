import { networkInterfaces } from 'node:os';

import ipaddr from 'ipaddr.js';

/** The same on every server: a browser keeps its records by address, and takes them to no other. */
export const LAN_NAME = 'tallybook.local';

/** The ranges that a farm's authority may vouch for, those that routers use most coming first. */
export const PRIVATE_RANGES = [
  '192.168.0.0/16',
  '10.0.0.0/8',
  '172.16.0.0/12',
  '169.254.0.0/16',
  '127.0.0.0/8',
] as const;

/** Adapters of containers, virtual machines and VPNs, which a phone is unlikely to be on. */
const VIRTUAL_ADAPTER = /^(docker|br-|virbr|vmnet|vbox|u?tun|wg|vEthernet|VirtualBox|VMware)/i;

export interface LanAddress {
  readonly address: string;
  readonly adapter: string;
}

function rangeIndex(address: string): number {
  if (!ipaddr.IPv4.isValid(address)) return -1;
  const parsed = ipaddr.IPv4.parse(address);
  return PRIVATE_RANGES.findIndex((range) => parsed.match(ipaddr.IPv4.parseCIDR(range)));
}

export function isPrivate(address: string): boolean {
  return rangeIndex(address) >= 0;
}

export function isLoopback(address: string): boolean {
  return ipaddr.process(address).range() === 'loopback';
}

export function isEveryAddress(host: string): boolean {
  return host === '0.0.0.0' || host === '::';
}

/** The private addresses of a server that listens on `host`, the likeliest to reach a phone first. */
export function lanAddresses(host: string, adapters = networkInterfaces()): LanAddress[] {
  const rank = ({ address, adapter }: LanAddress): number =>
    rangeIndex(address) + (VIRTUAL_ADAPTER.test(adapter) ? PRIVATE_RANGES.length : 0);
  const all = Object.entries(adapters).flatMap(([adapter, list = []]) =>
    list.map(({ address }) => ({ address, adapter })),
  );
  return all
    .filter(({ address }) => isPrivate(address))
    .filter(({ address }) => (isEveryAddress(host) ? !isLoopback(address) : address === host))
    .sort((a, b) => rank(a) - rank(b));
}
