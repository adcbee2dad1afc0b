import type { FastifyRequest } from 'fastify';
import ipaddr from 'ipaddr.js';

import type { Source } from '../accounts/source';

const PROXY_HEADER = /^(?:forwarded|via|x-real-ip|x-forwarded-.+)$/;

export function sourceOf(request: FastifyRequest): Source {
  return { network: networkOf(request.ip), isLocal: isLocal(request) };
}

/** One IPv6 subscriber has a whole /64 of addresses to choose from. */
function networkOf(ip: string): string {
  if (!ipaddr.isValid(ip)) return 'unknown';
  return ipaddr.process(ip).toByteArray().slice(0, 8).join('.');
}

/**
 * A proxy on this computer connects from here too. It shows by its headers, by the name that its
 * caller used, or by HTTP/1.0, which is all that marks nginx with its default settings.
 */
function isLocal({ socket, headers, raw }: FastifyRequest): boolean {
  const isHere = (host: string = ''): boolean => {
    const address = host.replace(/^\[|\]$/g, '');
    if (!ipaddr.isValid(address)) return host === 'localhost';
    const parsed = ipaddr.process(address);
    const own = socket.localAddress && ipaddr.process(socket.localAddress).toString();
    return parsed.range() === 'loopback' || parsed.toString() === own;
  };
  const pointsHere = (url: string): boolean => URL.canParse(url) && isHere(new URL(url).hostname);
  return (
    isHere(socket.remoteAddress) &&
    pointsHere(`http://${headers.host}`) &&
    (headers.origin === undefined || pointsHere(headers.origin)) &&
    raw.httpVersion !== '1.0' &&
    !Object.keys(headers).some((name) => PROXY_HEADER.test(name))
  );
}
