import { createClient, type Client } from '@pots/contract';
import { createServer, type Server, type ServerParts } from '@pots/server/create-server.ts';
import { createTokenVerifier } from '@pots/server/platform/access-tokens.ts';
import { readSettings } from '@pots/server/platform/settings.ts';
import type { Env } from '../proofs/processes/server-process.ts';
import { localSettings } from './local-settings.ts';
import { TestCustomer } from './test-customer.ts';
import type { World } from './world.ts';

export interface ExtraServer extends Server {
  url: string;
  /** A client that is not signed in. */
  api: Client;
}

/** The settings with which another server or a command joins this bank. */
export function envOf({ server }: World): Env {
  const { settings } = server.bank;

  return {
    ...localSettings,
    DATABASE_URL: settings.databaseUrl,
    PUBLIC_URL: settings.publicUrl,
    SMTP_URL: settings.smtpUrl,
    TOKEN_SECRET: settings.tokenSecret,
    PHOTO_SECRET: settings.photoSecret,
    CLEARING_SECRET: settings.clearingSecret,
    CARD_SECRET: settings.cardSecret,
    CARD_TIMEOUT_SECONDS: String(settings.cardTimeoutMs / 1000),
    LOG_LEVEL: settings.logLevel,
  };
}

/** One more server on a bank's database, with the same clock and stand-ins. */
export async function startExtraServer(
  world: World,
  env?: Env,
  replace?: Partial<Pick<ServerParts, 'clock' | 'providers' | 'push' | 'log'>>,
): Promise<ExtraServer> {
  const { clock, providers, push } = { ...world.server.bank, ...replace };
  const settings = readSettings({ ...envOf(world), ...env });
  const tokenVerifier = createTokenVerifier(settings.acceptedSecrets.token, clock);

  const server = await createServer({
    settings,
    clock,
    tokenVerifier,
    providers,
    push,
    ...replace,
  });
  const url = await server.http.listen({ host: '127.0.0.1', port: 0 });

  return { ...server, url, api: createClient(url) };
}

/** The same customer and phone, with requests that go to the extra server. */
export function customerAt(
  { url }: ExtraServer,
  world: World,
  customer: TestCustomer,
): TestCustomer {
  return new TestCustomer(world, customer, customer.phone.talkingTo(url));
}
