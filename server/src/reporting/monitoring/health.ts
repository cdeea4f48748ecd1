import type { FastifyInstance } from 'fastify';
import pTimeout from 'p-timeout';
import type { Pool } from 'pg';
import { isMigrated } from '../../platform/database/is-migrated.ts';
import { MONITORING_TIMEOUT_MS } from './monitoring.ts';

type Readiness = 'ready' | 'stopping' | 'no_database' | 'not_migrated';

interface Health {
  pool: Pool;
  /** Those that requests use. After a failover they can be stuck while a new connection works. */
  servingPools: Pool[];
  stopping: AbortSignal;
}

/** `/health` says that the process lives, and `/ready` that it should be sent requests. */
export async function healthRoutes(http: FastifyInstance, health: Health): Promise<void> {
  let check: Promise<Readiness> | undefined;

  // Anyone can ask, so those who ask together share one check.
  function sharedCheck(): Promise<Readiness> {
    check ??= checkDatabase(health).finally(() => (check = undefined));

    return check;
  }

  http.get('/health', () => ({ status: 'alive' }));

  http.get('/ready', async (_request, reply) => {
    const status = health.stopping.aborted ? 'stopping' : await sharedCheck();

    return reply.status(status === 'ready' ? 200 : 503).send({ status });
  });
}

async function checkDatabase({ pool, servingPools }: Health): Promise<Readiness> {
  try {
    const [isUpToDate] = await Promise.all([isMigrated(pool), ...servingPools.map(anyAnswerOn)]);

    return isUpToDate ? 'ready' : 'not_migrated';
  } catch {
    return 'no_database';
  }
}

/** Waits for our own query or any other to end well, so a pool that is only busy passes. */
function anyAnswerOn(pool: Pool): Promise<unknown> {
  const { promise: otherQuery, resolve } = Promise.withResolvers<void>();
  const onRelease = (error?: Error): void => (error ? undefined : resolve());
  pool.on('release', onRelease);

  return pTimeout(Promise.race([pool.query('select'), otherQuery]), {
    milliseconds: MONITORING_TIMEOUT_MS,
  }).finally(() => pool.off('release', onRelease));
}
