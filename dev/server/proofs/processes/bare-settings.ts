import { localSettings, randomSecrets } from '../../harness/local-settings.ts';
import { freeAddress } from '../../stand-ins/loopback.ts';
import type { Env } from './server-process.ts';

/** Enough to run a command or start a server that has no providers and sends no mail. */
export async function bareSettings(databaseUrl: string): Promise<Env> {
  const unused = await freeAddress();

  return {
    ...localSettings,
    ...randomSecrets(),
    DATABASE_URL: databaseUrl,
    PUBLIC_URL: unused.origin,
    SMTP_URL: `smtp://${unused.host}`,
    PROVIDERS_MODULE: undefined,
    HOST: '127.0.0.1',
    PORT: '0',
    LOG_LEVEL: 'error',
  };
}
