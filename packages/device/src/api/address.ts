import { z } from 'zod';

import { ApiError } from '../errors';

const ADDRESS =
  /^(?:(https?):\/\/)?([a-z\d.-]+|\[[\da-f:]+\])(?::(\d{1,5}))?((?:\/[\w.~-]+)*)\/*$/i;
const LOOPBACK_HOST = /^127(?:\.\d+){3}$|^\[::1\]$|(?:^|\.)localhost$/;
const PRIVATE_HOSTS = [
  /^(?:10\.\d+|192\.168|169\.254|172\.(?:1[6-9]|2\d|3[01]))(?:\.\d+){2}$/,
  /^\[(?:f[cd][\da-f]{2}|fe80):/,
  /\.(?:local|internal|home\.arpa)$/,
];

/** From where a server can be reached: its own computer, the farm's network, or anywhere. */
export type Reach = 'loopback' | 'private' | 'public';

export function reachOf(address: string): Reach {
  const host = ADDRESS.exec(address)?.[2]?.toLowerCase() ?? '';
  if (LOOPBACK_HOST.test(host)) return 'loopback';
  return PRIVATE_HOSTS.some((pattern) => pattern.test(host)) ? 'private' : 'public';
}

/** A browser takes a name that ends in a number for an IP address, and reads 010 as octal. */
function isHost(host: string): boolean {
  if (host.startsWith('[')) return z.regexes.ipv6.test(host.slice(1, -1));
  if (/(?:^|\.)(?:\d+|0x[\da-f]*)\.?$/i.test(host)) return z.regexes.ipv4.test(host);
  return z.regexes.hostname.test(host);
}

function badAddress(message: string): ApiError {
  return new ApiError('invalid', message, 'address');
}

/** Tidies a typed server address. Plain HTTP is taken only where it stays on the farm's network. */
export function readAddress(typed: string): string {
  const [address, scheme, host, port, path] = ADDRESS.exec(typed.trim()) ?? [];
  if (!address || !host || !isHost(host)) {
    throw badAddress(
      'Enter the server address, like https://herd.example.com or 192.168.1.20:8080',
    );
  }
  if (port && (Number(port) < 1 || Number(port) > 65_535)) {
    throw badAddress('The port, after the colon, must be from 1 to 65535');
  }
  const isPublic = reachOf(address) === 'public';
  const protocol = scheme?.toLowerCase() ?? (isPublic ? 'https' : 'http');
  if (protocol === 'http' && isPublic) {
    throw badAddress(
      "Use https:// for this address. Plain http:// is safe only on the farm's own network.",
    );
  }
  return `${protocol}://${host.toLowerCase()}${port ? `:${port}` : ''}${path}`;
}
