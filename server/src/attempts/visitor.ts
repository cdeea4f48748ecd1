import type { FastifyRequest } from 'fastify';
import ipaddr from 'ipaddr.js';

// Such an address is a proxy of ours that named no client. Counting it would count everyone as one.
const OUR_OWN_RANGES = ['loopback', 'private', 'uniqueLocal', 'linkLocal'];

/** Someone who is not signed in. */
export interface Visitor {
  /** Their IPv4 address, or their IPv6 /64, in which one person can take any address. */
  network: string | null;
  /** Set only once their phone or browser has proved that it signed in to this very log-in before. */
  knownDeviceId?: string;
}

export function visitorOf({ ip }: FastifyRequest): Visitor {
  const address = ipaddr.isValid(ip) && ipaddr.process(ip);
  if (!address || OUR_OWN_RANGES.includes(address.range())) return { network: null };

  return { network: address.toByteArray().slice(0, 8).join('.') };
}
