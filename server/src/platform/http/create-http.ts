import { randomUUID } from 'node:crypto';
import cors from '@fastify/cors';
import { limits, Refusal } from '@pots/contract';
import { fastify, LogController, type FastifyBaseLogger, type FastifyInstance } from 'fastify';
import { MINUTE_MS, SECOND_MS } from '../clock.ts';
import { asOverload } from '../overloaded.ts';
import { answerWithProblem } from './problems.ts';
import type { RequestMetrics } from './request-metrics.ts';
import { recogniseVisitors, trustIn, type HttpParts } from './visitor.ts';

const TIME_TO_FINISH_MS = 20 * SECOND_MS;

/** The HTTP server, with what holds for every route. */
export async function createHttp(
  parts: HttpParts,
  { metrics, stopping }: { metrics: RequestMetrics; stopping: AbortSignal },
): Promise<FastifyInstance> {
  const { settings, log } = parts;

  const http = fastify({
    loggerInstance: log as FastifyBaseLogger,
    logController: new LogController({ disableRequestLogging: true }),
    // A logger for each request costs more than the one line that it would write.
    childLoggerFactory: (logger) => logger,
    genReqId: () => randomUUID(),
    trustProxy: trustIn(settings.trustedProxies),
    bodyLimit: limits.jsonBytes,
    frameworkErrors: (error, request, reply) => void answerWithProblem(error, request, reply),
    requestTimeout: 2 * MINUTE_MS,
  });

  http.setErrorHandler(answerWithProblem);
  http.setNotFoundHandler(() => {
    throw new Refusal('not_found');
  });

  // Phones and browsers would otherwise keep balances and photos in their HTTP cache.
  http.addHook('onRequest', (_request, reply, done) => {
    reply.header('cache-control', 'no-store');
    done();
  });

  recogniseVisitors(http, parts);
  recordRequests(http, metrics);
  letConnectionsGo(http, stopping);

  if (settings.appWebOrigin) {
    const methods = ['GET', 'POST', 'PUT', 'PATCH', 'DELETE'];
    await http.register(cors, { origin: settings.appWebOrigin, methods, maxAge: 3600 });
  }

  return http;
}

function recordRequests(http: FastifyInstance, metrics: RequestMetrics): void {
  http.addHook('onRequest', ({ id }, reply, done) => {
    reply.header('x-request-id', id);
    done();
  });

  http.addHook('onError', (_request, _reply, error, done) => {
    const overload = asOverload(error);
    if (overload) metrics.countOverload(overload.message);
    done();
  });

  http.addHook('onResponse', ({ id, method, routeOptions }, { statusCode, elapsedTime }, done) => {
    // The route's pattern and not its address, which can hold a secret.
    const route = routeOptions.url;

    metrics.countAnswer({ method, route, statusCode, ms: elapsedTime });
    http.log.info({ reqId: id, method, route, statusCode, ms: Math.round(elapsedTime) });
    done();
  });
}

/** Closing waits for every connection, so none may be kept alive and none may dawdle. */
function letConnectionsGo(http: FastifyInstance, stopping: AbortSignal): void {
  http.addHook('onSend', (_request, reply, _payload, done) => {
    if (stopping.aborted) reply.header('connection', 'close');
    done();
  });

  // For an answer that began earlier, as a wait's does.
  http.addHook('onResponse', ({ socket }, reply, done) => {
    if (stopping.aborted && !reply.hasHeader('connection')) socket.end();
    done();
  });

  http.addHook('preClose', (done) => {
    setTimeout(() => http.server.closeAllConnections(), TIME_TO_FINISH_MS).unref();
    done();
  });
}
