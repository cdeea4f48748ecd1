import { Counter, Histogram, type Registry } from 'prom-client';
import { SECOND_MS } from '../clock.ts';

interface Answered {
  method: string;
  /** The route's pattern, so that made-up addresses add no series. */
  route: string | undefined;
  statusCode: number;
  ms: number;
}

export interface RequestMetrics {
  countAnswer(answered: Answered): void;
  countOverload(reason: string): void;
}

export function createRequestMetrics(registry: Registry): RequestMetrics {
  const registers = [registry];

  const requests = new Counter({
    name: 'pots_requests_total',
    help: 'Requests answered.',
    labelNames: ['method', 'route', 'status'],
    registers,
  });
  const durations = new Histogram({
    name: 'pots_request_duration_seconds',
    help: 'From the headers of a request to the end of its answer.',
    labelNames: ['method', 'route'],
    registers,
  });
  const overloads = new Counter({
    name: 'pots_overload_refusals_total',
    help: 'Requests that got a 429 or 503 because a queue was full.',
    labelNames: ['reason'],
    registers,
  });

  return {
    countAnswer({ method, route = 'unknown', statusCode, ms }) {
      requests.inc({ method, route, status: statusCode });
      durations.observe({ method, route }, ms / SECOND_MS);
    },

    countOverload: (reason) => overloads.inc({ reason }),
  };
}
