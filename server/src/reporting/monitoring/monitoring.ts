import { fastify, type FastifyInstance } from 'fastify';
import type { Pool } from 'pg';
import { collectDefaultMetrics, Registry } from 'prom-client';
import type { Bank } from '../../bank/bank.ts';
import { SECOND_MS } from '../../platform/clock.ts';
import { openPool } from '../../platform/database/database.ts';
import { createRequestMetrics, type RequestMetrics } from '../../platform/http/request-metrics.ts';
import { readBankMetrics } from './bank-metrics.ts';

const DATABASE_TIMEOUT_MS = 3 * SECOND_MS;

export interface Monitoring extends AsyncDisposable {
  /** Connections of its own, so that a busy server does not seem to have lost its database. */
  pool: Pool;
  requests: RequestMetrics;
  /** Serves `/metrics`, apart from the public routes. */
  http: FastifyInstance;
}

export function openMonitoring(bank: Bank): Monitoring {
  const pool = openPool(bank.settings.databaseUrl, bank.log, {
    max: 2,
    connectionTimeoutMillis: DATABASE_TIMEOUT_MS,
    query_timeout: DATABASE_TIMEOUT_MS,
    statement_timeout: DATABASE_TIMEOUT_MS,
  });

  const registry = bank.metrics;
  const http = fastify({ forceCloseConnections: true });

  // Its observers cannot be stopped, so they start only where someone can read them.
  http.addHook('onListen', async () => collectDefaultMetrics({ register: registry }));

  http.get('/metrics', async (_request, reply) => {
    const all = Registry.merge([registry, await readBankMetrics(bank, pool)]);

    return reply.type(all.contentType).send(await all.metrics());
  });

  return {
    pool,
    http,
    requests: createRequestMetrics(registry),

    async [Symbol.asyncDispose]() {
      await http.close();
      await pool.end();
    },
  };
}
