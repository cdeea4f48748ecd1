import { createDatabaseIfMissing } from '../harness/databases.ts';
import { freeAddress } from '../stand-ins/loopback.ts';

function stop(advice: string): never {
  console.error(advice);
  process.exit(1);
}

/** The port that a setting names, or its default. */
export async function requireFreePort(setting: string, defaultPort: number): Promise<number> {
  const port = Number(process.env[setting] ?? defaultPort);

  await freeAddress(port).catch(() =>
    stop(`Port ${port} is taken, so stop what uses it or set ${setting} to another port.`),
  );

  return port;
}

export async function requireDatabase(url: string): Promise<void> {
  await createDatabaseIfMissing(url).catch(({ message, code }: NodeJS.ErrnoException) =>
    stop(
      `PostgreSQL at ${new URL(url).host} cannot be used (${message || code}), so start it or set ` +
        'DATABASE_URL to postgres://user:password@host:5432/pots_dev for a role that may create databases.',
    ),
  );
}
