import { fastify, type FastifyInstance } from 'fastify';
import type { Pool } from 'pg';
import type { Bank } from '../../bank/bank.ts';
import { SECOND_MS } from '../../platform/clock.ts';
import { openPool } from '../../platform/database/database.ts';
import { readBankMetrics } from './bank-metrics.ts';

/** Load balancers and scrapers wait only briefly. */
export const MONITORING_TIMEOUT_MS = 3 * SECOND_MS;

export type Monitored = Pick<Bank, 'settings' | 'clock' | 'log'>;

export interface Monitoring extends AsyncDisposable {
  /** A connection of its own, so that a busy server does not seem to have lost its database. */
  pool: Pool;
  /** Serves `/metrics`, apart from the public routes. */
  http: FastifyInstance;
}

export function openMonitoring(
  bank: Monitored,
  readProcessMetrics: () => Promise<string>,
): Monitoring {
  const pool = openPool(bank.settings.databaseUrl, bank.log, {
    max: 1,
    connectionTimeoutMillis: MONITORING_TIMEOUT_MS,
    query_timeout: MONITORING_TIMEOUT_MS,
  });
  const http = fastify({ forceCloseConnections: true });

  http.get('/metrics', async (_request, reply) => {
    const [own, shared] = await Promise.all([readProcessMetrics(), readBankMetrics(bank, pool)]);

    return reply.type(shared.contentType).send(`${own}\n${await shared.metrics()}`);
  });

  return {
    pool,
    http,

    async [Symbol.asyncDispose]() {
      await http.close();
      await pool.end();
    },
  };
}
