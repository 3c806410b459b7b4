import type { IncomingMessage } from 'node:http';

import ipaddr from 'ipaddr.js';
import proxyAddr from 'proxy-addr';

import type { Settings } from './settings';

const isPrivate = proxyAddr.compile(['loopback', 'linklocal', 'uniquelocal']);

function keyOf(text: string): string {
  if (!ipaddr.isValid(text)) return 'unknown';
  const address = ipaddr.process(text);
  // One IPv6 subscriber holds a whole /64.
  return address instanceof ipaddr.IPv6 ? address.parts.slice(0, 4).join(':') : address.toString();
}

/** The key for rate limits. X-Forwarded-For is read only as far back as trusted proxies wrote it. */
export const clientAddress = (request: IncomingMessage, { TRUSTED_PROXIES }: Settings): string =>
  keyOf(proxyAddr(request, TRUSTED_PROXIES));

/**
 * The key for sharing out forecast points, where one key for all of a proxy's users is worse than a
 * forged one. So any private address is taken for a proxy, and one that names nobody has no key.
 */
export function forecastCaller(
  request: IncomingMessage,
  { TRUSTED_PROXIES }: Settings,
): string | undefined {
  const isProxy = (address: string) => isPrivate(address, 0) || TRUSTED_PROXIES(address, 0);
  const address = proxyAddr(request, isProxy);
  return isProxy(address) ? undefined : keyOf(address);
}
