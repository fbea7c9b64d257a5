import type { IncomingHttpHeaders, IncomingMessage } from 'node:http';
import { isIP } from 'node:net';

import proxyAddr from 'proxy-addr';

/** Proxies may add a port, and a dual-stack socket writes IPv4 as IPv6. */
const bareAddress = (hop: string) =>
  hop
    .trim()
    .toLowerCase()
    .replace(/^\[(.+)\](?::\d+)?$|^([\d.]+):\d+$/, '$1$2')
    .replace(/^::ffff:(?=\d+\.)/, '');

const isForwardingHeader = (name: string) =>
  name.startsWith('x-forwarded-') || name === 'forwarded' || name === 'x-real-ip';

/**
 * Returns a function that leaves exactly one address in X-Forwarded-For, the client's, and drops
 * whatever else a peer outside `trustedProxies` (addresses or CIDR ranges) claims to forward.
 */
export const createForwardingFilter = (trustedProxies: readonly string[]) => {
  const isTrusted = proxyAddr.compile([...trustedProxies]);

  return (headers: IncomingHttpHeaders, peerAddress: string) => {
    const peer = bareAddress(peerAddress);
    if (isTrusted(peer, 0)) {
      const chain = String(headers['x-forwarded-for'] ?? '')
        .split(',')
        .map(bareAddress)
        .join();
      const request = { headers: { 'x-forwarded-for': chain }, socket: { remoteAddress: peer } };
      headers['x-forwarded-for'] = proxyAddr
        .all(request as unknown as IncomingMessage, isTrusted)
        .findLast(isIP);
      return;
    }
    for (const name in headers) {
      if (isForwardingHeader(name)) Reflect.deleteProperty(headers, name);
    }
    headers['x-forwarded-for'] = peer;
  };
};
