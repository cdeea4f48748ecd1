import { setTimeout } from 'node:timers/promises';
import { runOnMigratedDatabase } from './cli/run-command.ts';
import { createServer } from './create-server.ts';
import { createTokenVerifier } from './platform/access-tokens.ts';
import { systemClock } from './platform/clock.ts';
import { loadProviders } from './providers/load-providers.ts';

await runOnMigratedDatabase(async (settings) => {
  await using server = await createServer({
    settings,
    clock: systemClock,
    tokenVerifier: createTokenVerifier(settings.acceptedSecrets.token, systemClock),
    providers: await loadProviders(settings),
  });
  const { log } = server.bank;

  // Node would print the error with all that it quotes.
  process.on('uncaughtException', (err) => {
    log.fatal({ err }, 'the server crashed');
    process.exit(1);
  });

  // Not `once`: under npm a signal can arrive twice, and the second would end the process.
  const signal = new Promise((resolve) => process.on('SIGINT', resolve).on('SIGTERM', resolve));

  await server.startWorkers();
  if (settings.metricsAddress) await server.metricsHttp.listen(settings.metricsAddress);
  await server.http.listen({ host: settings.host, port: settings.port });

  log.info({ signal: await signal }, 'stopping');
  server.announceStop();
  await setTimeout(settings.stopDelayMs);
});
