import type { FastifyInstance } from 'fastify';
import type { Pool } from 'pg';
import { isMigrated } from '../../platform/database/is-migrated.ts';

type Readiness = 'ready' | 'stopping' | 'no_database' | 'not_migrated';

/** `/health` says that the process lives, and `/ready` that it should be sent requests. */
export async function healthRoutes(
  http: FastifyInstance,
  { pool, stopping }: { pool: Pool; stopping: AbortSignal },
): Promise<void> {
  let check: Promise<Readiness> | undefined;

  // Anyone can ask, so those who ask together share one query.
  function sharedCheck(): Promise<Readiness> {
    check ??= checkDatabase(pool).finally(() => (check = undefined));

    return check;
  }

  http.get('/health', () => ({ status: 'alive' }));

  http.get('/ready', async (_request, reply) => {
    const status = stopping.aborted ? 'stopping' : await sharedCheck();

    return reply.status(status === 'ready' ? 200 : 503).send({ status });
  });
}

async function checkDatabase(pool: Pool): Promise<Readiness> {
  try {
    return (await isMigrated(pool)) ? 'ready' : 'not_migrated';
  } catch {
    return 'no_database';
  }
}
