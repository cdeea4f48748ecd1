import { join } from 'node:path';
import { systemClock } from '@pots/server/platform/clock.ts';
import { temporaryDatabase } from '../../harness/databases.ts';
import { localSettings, randomSecrets } from '../../harness/local-settings.ts';
import { startTestBank, type TestBank } from '../../harness/test-bank.ts';
import { asProviders } from '../../stand-ins/stand-ins.ts';
import { startLoadBalancer } from './load-balancer.ts';
import { startProviderGateway } from './provider-gateway.ts';
import { startServerProcess, type Env, type ServerProcess } from './server-process.ts';

/** Production servers on one database, behind one address. It starts with none. */
export interface Deployment extends AsyncDisposable {
  /** On the real clock. Its customers, operators and stand-ins reach only the production servers. */
  bank: TestBank;
  /** Where the stand-ins keep their records, which outlive whatever befalls the bank's. */
  outsideDatabaseUrl: string;
  /** The settings of its servers. */
  serverEnv: Env;
  startServer(env?: Env): Promise<ServerProcess>;
}

export async function startDeployment(databaseUrl?: string): Promise<Deployment> {
  await using started = new AsyncDisposableStack();
  const env = { ...randomSecrets(), LOG_LEVEL: process.env.LOG_LEVEL ?? 'silent' };

  const balancer = started.use(await startLoadBalancer());
  const { url: outsideDatabaseUrl } = started.use(await temporaryDatabase('test'));
  const bank = await startTestBank({
    clock: systemClock,
    url: balancer.url,
    env,
    databaseUrl,
    outsideDatabaseUrl,
  });
  started.defer(bank.stop);
  const gateway = started.use(await startProviderGateway(asProviders(bank)));

  const serverEnv = {
    ...localSettings,
    ...env,
    DATABASE_URL: bank.server.bank.settings.databaseUrl,
    PUBLIC_URL: balancer.url,
    SMTP_URL: bank.mailbox.smtpUrl,
    // More would not leave PostgreSQL enough connections for two servers and the test.
    PROCESSES: '1',
    PROVIDERS_MODULE: join(import.meta.dirname, 'remote-providers.ts'),
    PROVIDER_GATEWAY_URL: gateway.url,
  };
  const running = started.move();

  return {
    bank,
    outsideDatabaseUrl,
    serverEnv,

    async startServer(ownEnv) {
      const server = await startServerProcess({ ...serverEnv, ...ownEnv });
      running.defer(async () => {
        await server.stop('SIGKILL');
      });
      balancer.add(server);

      return server;
    },

    [Symbol.asyncDispose]: () => running.disposeAsync(),
  };
}
