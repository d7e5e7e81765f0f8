import { isIP, isIPv6 } from 'node:net';

import { getConnInfo } from '@hono/node-server/conninfo';
import type { Context } from 'hono';
import { expandIPv6 } from 'hono/utils/ipaddr';

const bare = (address: string) =>
  address
    .trim()
    .replace(/^\[(.+)\](:\d+)?$/, '$1')
    .replace(/^(?:::ffff:)?(\d+(?:\.\d+){3})(:\d+)?$/i, '$1');

/** One household has an IPv6 /64, and one person can get a /48. An IPv4 address is both. */
export interface Address {
  household: string;
  network: string;
}

/**
 * The caller's address, for limits. Each trusted proxy appends the address that called it to
 * X-Forwarded-For; whatever stands before those is the caller's own claim.
 */
export function addressOf(c: Context, trustedProxies: number): Address {
  const hops = (c.req.header('x-forwarded-for') ?? '').split(',');
  const forwarded = bare(hops[hops.length - trustedProxies] ?? '');
  const address = isIP(forwarded) ? forwarded : bare(getConnInfo(c).remote.address ?? '');
  if (!isIPv6(address)) return { household: address, network: address };
  const groups = expandIPv6(address.toLowerCase()).split(':');
  return { household: groups.slice(0, 4).join(':'), network: groups.slice(0, 3).join(':') };
}
