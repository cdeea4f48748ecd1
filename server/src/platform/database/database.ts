import { CamelCasePlugin, CompiledQuery, Kysely, PostgresDialect } from 'kysely';
import { Pool, TypeOverrides, types, type PoolConfig } from 'pg';
import type { Logger } from 'pino';
import { SECOND_MS } from '../clock.ts';
import type { Connection } from './columns.ts';
import type { Tables } from './tables.ts';

export type Database = Kysely<Tables>;

const parsers = new TypeOverrides();
// Check constraints keep amounts within the integers that JavaScript holds exactly.
parsers.setTypeParser(types.builtins.INT8, Number);
// As a Date, a calendar day would shift with the server's time zone.
parsers.setTypeParser(types.builtins.DATE, String);

export function openPool(
  url: string,
  log: Logger,
  { settings = '', ...config }: PoolConfig & { settings?: string } = {},
): Pool {
  const pool = new Pool({
    connectionString: url,
    connectionTimeoutMillis: 10 * SECOND_MS,
    keepAlive: true,
    // So that a server which vanishes half-way keeps no account locked.
    idle_in_transaction_session_timeout: 60 * SECOND_MS,
    types: parsers,
    // JIT takes longer than our queries run. These are set by a statement, because options in the
    // database's address would replace the pool's own.
    // oxlint-disable-next-line typescript/no-misused-promises -- pg awaits it, whatever its types say.
    onConnect: (client) => client.query(`set jit = off; ${settings}`),
    ...config,
  });

  // Unheard, these events end the process. The query that was running rejects by itself.
  const warn = (error: Error): void => log.warn(`database connection lost: ${error.message}`);
  pool.on('error', warn);
  pool.on('connect', (client) => client.on('error', warn));

  return pool;
}

export function openDatabase<Schema = Tables>(url: string, log: Logger): Kysely<Schema> {
  return new Kysely<Schema>({
    dialect: new PostgresDialect({ pool: openPool(url, log) }),
    plugins: [new CamelCasePlugin({ maintainNestedObjectKeys: true })],
  });
}

/** Lets a bulk statement run inside one of Kysely's transactions. */
export function connectionOf(db: Database): Connection {
  return {
    query: ({ text, values }) => db.withoutPlugins().executeQuery(CompiledQuery.raw(text, values)),
  };
}
