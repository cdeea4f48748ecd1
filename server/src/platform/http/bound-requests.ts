import type { FastifyInstance, FastifyRequest } from 'fastify';
import { Overloaded } from '../overloaded.ts';

const FULL = new Overloaded('Too many requests at once');

/**
 * Makes the routes of this plugin refuse what there is no room for. A request counts from when all
 * of it has arrived until its answer is ready. So a client that sends or reads slowly takes no
 * slot, and one that hangs up frees none while its work goes on.
 */
export function boundRequests(http: FastifyInstance, maxRequests: number): void {
  const working = new Set<FastifyRequest>();

  // Before anything is spent on its body or its session.
  http.addHook('onRequest', (_request, _reply, done) => {
    if (working.size >= maxRequests) return done(FULL);

    done();
  });

  // After any wait in its caller's own queue.
  http.addHook('preHandler', (request, _reply, done) => {
    if (working.size >= maxRequests) return done(FULL);

    working.add(request);
    done();
  });

  http.addHook('onSend', (request, _reply, _payload, done) => {
    working.delete(request);
    done();
  });
}
