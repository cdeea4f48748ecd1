import { CamelCasePlugin, CompiledQuery, Kysely, PostgresDialect, type PostgresPool } from 'kysely';
import { Pool, TypeOverrides, types, type PoolConfig } from 'pg';
import type { Logger } from 'pino';
import { HOUR_MS, MINUTE_MS, SECOND_MS } from '../clock.ts';
import type { Connection } from './columns.ts';
import { createSilenceWatch } from './silence.ts';
import type { Tables } from './tables.ts';

export type Database = Kysely<Tables>;

const parsers = new TypeOverrides();
// Check constraints keep amounts within the integers that JavaScript holds exactly.
parsers.setTypeParser(types.builtins.INT8, Number);
// As a Date, a calendar day would shift with the server's time zone.
parsers.setTypeParser(types.builtins.DATE, String);

export interface Deadlines {
  /** For one statement, with any wait for a lock. */
  statementMs: number;
  /** Between a transaction's statements. So long can a frozen server keep an account locked. */
  pauseMs: number;
}

export const USUAL_DEADLINES: Deadlines = { statementMs: 10 * SECOND_MS, pauseMs: 5 * SECOND_MS };
/** For work that goes through the whole bank. */
const LONG_DEADLINES: Deadlines = { statementMs: 12 * HOUR_MS, pauseMs: MINUTE_MS };

/** PostgreSQL reports a missed deadline itself. A connection that does not even do that is dead. */
const TIME_TO_REPORT_MS = 2 * SECOND_MS;

export type PoolOptions = PoolConfig & { deadlines?: Deadlines; settings?: string };

export function openPool(
  url: string,
  log: Logger,
  { deadlines = USUAL_DEADLINES, settings = '', ...config }: PoolOptions = {},
): Pool {
  const silence = createSilenceWatch(url, deadlines.statementMs + TIME_TO_REPORT_MS);

  // As statements, because PgBouncer refuses them as start-up options. JIT outlasts our queries, and
  // so does starting parallel workers.
  const setUp = `
    set statement_timeout = ${deadlines.statementMs};
    set idle_in_transaction_session_timeout = ${deadlines.pauseMs};
    set jit = off;
    set max_parallel_workers_per_gather = 0;
    ${settings}`;

  const pool = new Pool({
    connectionString: url,
    connectionTimeoutMillis: USUAL_DEADLINES.statementMs,
    keepAlive: true,
    keepAliveInitialDelayMillis: USUAL_DEADLINES.statementMs,
    types: parsers,
    // oxlint-disable-next-line typescript/no-misused-promises -- pg awaits it, whatever its types say.
    onConnect(client) {
      silence.watch(client);
      return client.query(setUp);
    },
    ...config,
  });

  pool.on('acquire', silence.expectAnswers);
  pool.on('release', (error, client) => {
    if (!error) silence.expectNothing(client);
  });

  // Unheard, these events end the process. The query that was running rejects by itself.
  const warn = (error: Error): void => log.warn(`database connection lost: ${error.message}`);
  pool.on('error', warn);
  pool.on('connect', (client) => client.on('error', warn));

  return pool;
}

export function databaseOn(pool: PostgresPool): Database {
  return new Kysely({
    dialect: new PostgresDialect({ pool }),
    plugins: [new CamelCasePlugin({ maintainNestedObjectKeys: true })],
  });
}

/** For commands and other work that may take long, and that no customer waits for. */
export function openDatabase(url: string, log: Logger, config?: PoolConfig): Database {
  const settings = 'reset max_parallel_workers_per_gather';

  return databaseOn(openPool(url, log, { deadlines: LONG_DEADLINES, settings, ...config }));
}

/** Lets a bulk statement run inside one of Kysely's transactions. */
export function connectionOf(db: Database): Connection {
  return {
    query: ({ text, values }) => db.withoutPlugins().executeQuery(CompiledQuery.raw(text, values)),
  };
}
