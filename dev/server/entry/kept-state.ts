import { Client } from 'pg';
import { randomSecrets } from '../harness/local-settings.ts';
import type { SandboxClock } from '../stand-ins/sandbox-clock.ts';

/**
 * Random at the first run and the same afterwards. They are kept beside the data that they open,
 * so a second clone of the project can still read the first one's tokens and photos.
 */
export function keptSecrets(outsideDatabaseUrl: string): Promise<Record<string, string>> {
  return keep<Record<string, string>>(outsideDatabaseUrl, 'secrets', (kept) => ({
    ...randomSecrets(),
    ...kept,
  }));
}

/** Runs like the system's, ahead by all the jumps that it has ever made. It never goes back. */
export async function keptClock(outsideDatabaseUrl: string): Promise<SandboxClock> {
  const leadAtLeast = (wantedMs: number): Promise<number> =>
    keep<number>(outsideDatabaseUrl, 'clock lead', (keptMs = 0) => Math.max(keptMs, wantedMs));

  let leadMs = await leadAtLeast(0);

  return {
    now: () => new Date(Date.now() + leadMs),

    async jumpTo(instant) {
      leadMs = await leadAtLeast(instant.getTime() - Date.now());
    },
  };
}

async function keep<Value>(
  url: string,
  name: string,
  update: (kept: Value | undefined) => Value,
): Promise<Value> {
  const client = new Client(url);
  await client.connect();
  await client.query('create table if not exists kept (name text primary key, value jsonb)');

  const { rows } = await client.query<{ value: Value }>('select value from kept where name = $1', [
    name,
  ]);
  const value = update(rows[0]?.value);

  await client.query(
    'insert into kept values ($1, $2) on conflict (name) do update set value = $2',
    [name, JSON.stringify(value)],
  );
  await client.end();

  return value;
}
