import type { FastifyInstance, FastifyReply, FastifyRequest } from 'fastify';
import { answerTooBusy } from './problems.ts';

interface Bound {
  maxRequests: number;
  onRefusal: () => void;
}

/**
 * Makes the routes of this plugin refuse what there is no room for. A request counts from when all
 * of it has arrived until its answer is ready. So a client that sends or reads slowly takes no
 * slot, and one that hangs up frees none while its work goes on.
 */
export function boundRequests(http: FastifyInstance, { maxRequests, onRefusal }: Bound): void {
  const working = new Set<FastifyRequest>();

  function refuse(reply: FastifyReply): void {
    onRefusal();
    answerTooBusy(reply);
  }

  // Before anything is spent on its body or its session.
  http.addHook('onRequest', (_request, reply, done) => {
    if (working.size >= maxRequests) return refuse(reply);

    done();
  });

  http.addHook('preValidation', (request, reply, done) => {
    if (working.size >= maxRequests) return refuse(reply);

    working.add(request);
    done();
  });

  http.addHook('onSend', (request, _reply, _payload, done) => {
    working.delete(request);
    done();
  });
}
