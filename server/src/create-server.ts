import type { FastifyInstance } from 'fastify';
import { collectDefaultMetrics } from 'prom-client';
import { apiRoutes } from './api/api-routes.ts';
import { cardWebhooks, clearingWebhooks } from './api/provider-webhooks.ts';
import { backOffice } from './back-office/back-office.ts';
import { openBank, type Bank, type BankParts } from './bank/bank.ts';
import { additions, features, runTask, taskNames } from './features.ts';
import type { TokenVerifier } from './platform/access-tokens.ts';
import { boundRequests } from './platform/http/bound-requests.ts';
import { createHttp } from './platform/http/create-http.ts';
import { createRequestMetrics } from './platform/http/request-metrics.ts';
import { healthRoutes } from './reporting/monitoring/health.ts';
import { openMonitoring } from './reporting/monitoring/monitoring.ts';

/** All that an entry point decides. */
export interface ServerParts extends BankParts {
  tokenVerifier: TokenVerifier;
}

/** Disposing of it first finishes the requests and tasks that are under way. */
export interface Server extends AsyncDisposable {
  bank: Bank;
  /** Ready, and not listening yet. */
  http: FastifyInstance;
  /** The same for `/metrics`, which is not for the public. */
  metricsHttp: FastifyInstance;
  startWorkers(): Promise<void>;
  /** Makes `/ready` say no, so that load balancers turn away. It goes on serving. */
  announceStop(): void;
  /** Runs every task once, without waiting for its job or its sweep. */
  finishDueWork(): Promise<void>;
}

export async function createServer(parts: ServerParts): Promise<Server> {
  const bank = await openBank(parts, additions);
  const { tokenVerifier } = parts;

  const stop = new AbortController();
  const stopping = stop.signal;
  stopping.addEventListener('abort', () => bank.watchers.stop());

  const metrics = createRequestMetrics(bank.metrics);
  const monitoring = openMonitoring(bank, () => bank.metrics.metrics());
  // Its observers cannot be stopped, so they start only where someone can read them.
  monitoring.http.addHook('onListen', async () =>
    collectDefaultMetrics({ register: bank.metrics }),
  );

  const http = await createHttp(bank, { metrics, stopping });
  await http.register(healthRoutes, {
    pool: monitoring.pool,
    servingPools: bank.servingPools,
    stopping,
  });

  /** No other routes can take the capacity of these. */
  async function withOwnCapacity(addRoutes: (to: FastifyInstance) => unknown): Promise<void> {
    await http.register(async (bounded) => {
      boundRequests(bounded, bank.settings.maxRequests);
      await addRoutes(bounded);
    });
  }

  await withOwnCapacity((to) => to.register(apiRoutes, { bank, features, tokenVerifier }));
  await withOwnCapacity((to) => to.register(backOffice, { bank, prefix: '/admin' }));
  for (const callbacks of [
    ...features.map((one) => one.callbacks),
    cardWebhooks,
    clearingWebhooks,
  ]) {
    const options = { bank: { ...bank, db: bank.callbackDb } };
    if (callbacks) await withOwnCapacity((to) => to.register(callbacks, options));
  }
  for (const { pages } of features) {
    if (pages) await withOwnCapacity((to) => to.register(pages, { bank }));
  }
  await http.ready();

  return {
    bank,
    http,
    metricsHttp: monitoring.http,

    announceStop: () => stop.abort(),
    startWorkers: () => bank.jobs.work((task) => runTask(bank, task)),

    async finishDueWork() {
      for (const task of taskNames) await runTask(bank, task);
    },

    async [Symbol.asyncDispose]() {
      stop.abort();
      await http.close();
      await monitoring[Symbol.asyncDispose]();
      await bank[Symbol.asyncDispose]();
    },
  };
}
