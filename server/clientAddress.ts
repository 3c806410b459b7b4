import type { IncomingMessage } from 'node:http';

import ipaddr from 'ipaddr.js';
import proxyAddr from 'proxy-addr';

import type { Settings } from './settings';

/** The key for rate limits. X-Forwarded-For is read only as far back as trusted proxies wrote it. */
export function clientAddress(request: IncomingMessage, { TRUSTED_PROXIES }: Settings): string {
  const text = proxyAddr(request, TRUSTED_PROXIES);
  if (!ipaddr.isValid(text)) return 'unknown';
  const address = ipaddr.process(text);
  // One IPv6 subscriber holds a whole /64.
  return address instanceof ipaddr.IPv6 ? address.parts.slice(0, 4).join(':') : address.toString();
}
