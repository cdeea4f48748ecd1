import { createServer, type Server, type ServerParts } from '@pots/server/create-server.ts';
import { createTokenVerifier } from '@pots/server/platform/access-tokens.ts';
import { migrate } from '@pots/server/platform/database/migrate.ts';
import { createLog } from '@pots/server/platform/log.ts';
import { readSettings } from '@pots/server/platform/settings.ts';
import { legalSettings } from '../sandbox/legal-pages.ts';
import { createSandbox } from '../sandbox/sandbox.ts';
import { listenOnLoopback } from '../stand-ins/loopback.ts';
import { openMailbox, type Mailbox } from '../stand-ins/mailbox.ts';
import { openOutsideDatabase } from '../stand-ins/outside.ts';
import { PushStandIn } from '../stand-ins/push-services.ts';
import type { SandboxClock } from '../stand-ins/sandbox-clock.ts';
import { asProviders, createStandIns, type StandIns } from '../stand-ins/stand-ins.ts';
import { localSettings } from './local-settings.ts';

export interface WorldOptions {
  databaseUrl: string;
  outsideDatabaseUrl: string;
  clock: SandboxClock;
  /** The secrets, and any other setting of the server. */
  env: Record<string, string | undefined>;
  ports: { server: number; sandbox: number };
  /** Where a browser finds the app. */
  appUrl?: string;
  /** Where a checkout ends, when that is not the app in a browser. */
  appReturnUrl?: string;
  replace?: Partial<Pick<ServerParts, 'providers' | 'push' | 'tokenVerifier' | 'log'>>;
}

/** The real server, with stand-ins for the world around it and the sandbox that works them. */
export interface World extends StandIns {
  server: Server;
  url: string;
  sandboxUrl: string;
  mailbox: Mailbox;
  pushes: PushStandIn;
  stop: () => Promise<void>;
}

export async function startWorld(options: WorldOptions): Promise<World> {
  const { clock, appUrl } = options;
  await using started = new AsyncDisposableStack();

  const mailbox = started.use(await openMailbox(clock));
  const serverPort = started.use(await listenOnLoopback(options.ports.server));
  const sandboxPort = started.use(await listenOnLoopback(options.ports.sandbox));

  const settings = readSettings({
    DATABASE_URL: options.databaseUrl,
    PUBLIC_URL: serverPort.url,
    APP_RETURN_URL: options.appReturnUrl ?? `${sandboxPort.url}/back-to-app`,
    APP_WEB_ORIGIN: appUrl,
    SMTP_URL: mailbox.smtpUrl,
    ...legalSettings(sandboxPort.url),
    ...localSettings,
    ...options.env,
  });
  const log = createLog(settings.logLevel);

  const db = started.use(await openOutsideDatabase(options.outsideDatabaseUrl, log));
  const standIns = createStandIns({ db, clock, settings, sandboxUrl: sandboxPort.url });
  const pushes = new PushStandIn();

  await migrate(settings.databaseUrl, log);
  const server = await createServer({
    settings,
    clock,
    tokenVerifier: createTokenVerifier(settings.acceptedSecrets.token, clock),
    providers: asProviders(standIns),
    push: { ios: pushes, android: pushes },
    ...options.replace,
  });
  started.use(server);

  serverPort.serve(server.http);
  sandboxPort.serve(await createSandbox({ ...standIns, mailbox, pushes, server, clock, appUrl }));

  const running = started.move();

  return {
    ...standIns,
    server,
    mailbox,
    pushes,
    url: serverPort.url,
    sandboxUrl: sandboxPort.url,
    stop: () => running.disposeAsync(),
  };
}
