import { compile } from '@fastify/proxy-addr';
import type { FastifyInstance, FastifyRequest } from 'fastify';
import ipaddr from 'ipaddr.js';
import type { Logger } from 'pino';
import { after, MINUTE_MS, type Clock } from '../clock.ts';
import { isLoopback } from '../is-loopback.ts';
import type { Settings } from '../settings.ts';

const QUIET_AFTER_FAULT_MS = 10 * MINUTE_MS;
const UNNAMED_VISITOR =
  'no address in X-Forwarded-For from one of TRUSTED_PROXIES, so visitors share one limit';

/** Someone who is not signed in. */
export interface Visitor {
  /** Their IPv4 address, or their IPv6 /48: providers give one home or server that much. */
  network: string | null;
  /** Set only once their phone or browser has proved that it signed in to this very log-in before. */
  knownDeviceId?: string;
}

export function visitorOf(request: FastifyRequest): Visitor {
  return request.getDecorator<Visitor>('visitor');
}

/** Says whether a hop is one of these proxies, also where the next one wrote it with its port. */
export function trustIn(proxies: string[]): (hop: string, index: number) => boolean {
  const isTrusted = compile(proxies);

  return (hop, index) => isTrusted(withoutPort(hop), index);
}

export interface HttpParts {
  settings: Settings;
  clock: Clock;
  log: Logger;
}

/** A visitor whom the proxy does not name counts as that proxy, so that nobody is without a limit. */
export function recogniseVisitors(
  http: FastifyInstance,
  { settings, clock, log }: HttpParts,
): void {
  // A bank whose public address is on loopback needs no proxy, and its own machine is no stranger.
  const isLocalBank = isLoopback(settings.publicUrl);
  let quietUntil = new Date(0);

  http.decorateRequest('visitor', {
    getter(): Visitor {
      // From the socket outwards, up to the first that we do not trust.
      const hops = (this.ips ?? []).map(withoutPort);
      const furthest = hops.findLast((hop) => ipaddr.isValid(hop));
      const address = ipaddr.process(furthest ?? '0.0.0.0');
      if (isLocalBank && address.range() === 'loopback') return { network: null };

      const isNamed = hops.length > 1 && furthest === hops.at(-1);
      if (!isNamed && clock.now() >= quietUntil) {
        quietUntil = after(clock.now(), QUIET_AFTER_FAULT_MS);
        log.error({ reqId: this.id, proxy: furthest }, UNNAMED_VISITOR);
      }

      return { network: address.toByteArray().slice(0, 6).join('.') };
    },
  });
}

/** Some proxies write "203.0.113.9:51234" or "[2001:db8::9]:51234". A closed socket has no address. */
function withoutPort(hop: string = ''): string {
  return ipaddr.isValid(hop) ? hop : hop.replace(/:\d+$/u, '').replace(/^\[|\]$/gu, '');
}
