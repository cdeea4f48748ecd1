import { randomBytes } from 'node:crypto';
import { userInfo } from 'node:os';
import { Client, escapeIdentifier } from 'pg';

// The one template that a database may differ from in its encoding.
const EMPTY = 'template0';

/** `npm run dev` uses this database. Tests and benchmarks make their own beside it. */
export const devDatabaseUrl =
  process.env.DATABASE_URL ?? `postgres://${userInfo().username}@localhost:5432/pots_dev`;

export function databaseBeside(name: string): string {
  const url = new URL(devDatabaseUrl);
  url.pathname = name;

  return url.href;
}

export function nameOf(databaseUrl: string): string {
  return decodeURIComponent(new URL(databaseUrl).pathname.slice(1));
}

export function createDatabaseIfMissing(url: string): Promise<void> {
  return asMaintainer(async (client) => {
    const name = nameOf(url);

    const existing = await client.query('select from pg_database where datname = $1', [name]);
    if (existing.rowCount === 0) await client.query(creation(name, EMPTY));
  });
}

/** An empty database, or a copy of the one named `template`. It is dropped when disposed of. */
export async function temporaryDatabase(
  purpose: string,
  template: string = EMPTY,
): Promise<AsyncDisposable & { url: string }> {
  const name = `pots_${purpose}_${randomBytes(6).toString('hex')}`;
  const database = escapeIdentifier(name);

  await asMaintainer((client) => client.query(creation(name, template)));

  return {
    url: databaseBeside(name),
    [Symbol.asyncDispose]: () =>
      asMaintainer((client) => client.query(`drop database ${database}`)),
  };
}

/** Only a crash of PostgreSQL itself could tell the difference. */
export function commitWithoutWaitingForDisk(url: string): Promise<void> {
  const database = escapeIdentifier(nameOf(url));

  return asMaintainer((client) =>
    client.query(`alter database ${database} set synchronous_commit = off`),
  );
}

function creation(name: string, template: string): string {
  return `create database ${escapeIdentifier(name)} template ${escapeIdentifier(template)} encoding 'UTF8'`;
}

async function asMaintainer(work: (client: Client) => Promise<unknown>): Promise<void> {
  const client = new Client({
    connectionString: databaseBeside('postgres'),
    connectionTimeoutMillis: 5000,
  });
  await client.connect();

  try {
    await work(client);
  } finally {
    await client.end();
  }
}
