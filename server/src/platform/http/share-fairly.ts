import { finished } from 'node:stream';
import type { FastifyInstance, FastifyRequest } from 'fastify';
import { SECOND_MS } from '../clock.ts';
import { OverShare } from '../overloaded.ts';
import { FairShares, type Claim, type Share } from './fair-shares.ts';
import { visitorOf } from './visitor.ts';

export const CUSTOMER_SHARE: Share = { atOnce: 4, atOncePerRoute: 2, waiting: 200 };
/** For those who are not signed in. Many people can be behind one address. */
const NETWORK_SHARE: Share = { atOnce: 16, atOncePerRoute: 8, waiting: 200 };

// A flood that was refused at once would come back at once, and keep the process busy refusing.
const REFUSAL_DELAY_MS = 2 * SECOND_MS;

/** Far more waiting requests than an app ever has. */
const FLOOD = 50;
/** A few places that are never empty would still keep every core busy with dear requests. */
const REST_AFTER_FLOOD_WORK = { timesItsLength: 4, atMostMs: SECOND_MS };

interface Sharing {
  maxWaiting: number;
  /** Whoever has no id here counts as their network. */
  customerOf?: (request: FastifyRequest) => string | undefined;
}

/** Gives each caller of this plugin's routes a bounded share, and past that a 429. */
export function shareFairly(http: FastifyInstance, { maxWaiting, customerOf }: Sharing): void {
  const shares = new FairShares(maxWaiting);
  const claims = new Map<FastifyRequest, Claim & { startedAt: number }>();

  http.addHook('preValidation', (request, _reply, done) => {
    const customer = customerOf?.(request);
    const caller = customer ?? visitorOf(request).network;
    if (!caller) return done();

    const claim = {
      caller,
      share: customer ? CUSTOMER_SHARE : NETWORK_SHARE,
      route: request.routeOptions.config,
      startedAt: performance.now(),
      resume(): void {
        claim.startedAt = performance.now();
        // After the answer that made room, and not for a client that has stopped waiting.
        setImmediate(() => done(request.socket.destroyed ? new OverShare() : undefined));
      },
    };

    const state = shares.enter(claim);
    if (state === 'refused') return done(new OverShare());

    claims.set(request, claim);
    if (state === 'working') done();
  });

  http.addHook('onError', ({ socket }, _reply, error, done) => {
    if (error instanceof OverShare && !socket.destroyed) setTimeout(done, REFUSAL_DELAY_MS);
    else done();
  });

  http.addHook('onSend', (request, reply, _payload, done) => {
    const claim = claims.get(request);
    claims.delete(request);

    if (claim && shares.waitingBehind(claim) > FLOOD && !request.socket.destroyed) {
      // Not before the answer has ended, because a file is written while it is sent.
      finished(reply.raw, () => {
        setTimeout(() => shares.leave(claim), restAfter(performance.now() - claim.startedAt));
      });
    } else if (claim) {
      shares.leave(claim);
    }

    done();
  });
}

function restAfter(workMs: number): number {
  const { timesItsLength, atMostMs } = REST_AFTER_FLOOD_WORK;

  return Math.min(timesItsLength * workMs, atMostMs);
}
