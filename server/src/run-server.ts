import cluster from 'node:cluster';
import { setTimeout as sleep } from 'node:timers/promises';
import { runOnMigratedDatabase } from './cli/run-command.ts';
import { createTokenVerifier } from './platform/access-tokens.ts';
import { SECOND_MS, type Clock } from './platform/clock.ts';
import { EVERYTHING } from './platform/live/announcements.ts';
import { createLog } from './platform/log.ts';
import { superviseProcesses, untilToldToStop } from './platform/processes.ts';
import type { Settings } from './platform/settings.ts';
import { loadProviders } from './providers/load-providers.ts';
import { offerMetricsToPrimary, serveAllMetrics } from './reporting/monitoring/all-processes.ts';

/** Requests get 20 seconds to finish, and then tasks 30. */
const TIME_TO_STOP_MS = 55 * SECOND_MS;

/** Serves until a signal says to stop. With several processes, each of them starts here too. */
export async function runServer(clock: Clock): Promise<void> {
  await runOnMigratedDatabase((settings) =>
    cluster.isPrimary && settings.processes > 1
      ? supervise(settings, clock)
      : serve(settings, clock),
  );

  cluster.worker?.disconnect();
}

async function supervise(settings: Settings, clock: Clock): Promise<void> {
  const log = createLog(settings.logLevel);

  await using _metrics = await serveAllMetrics({ settings, clock, log });
  if (!(await superviseProcesses(settings.processes, log))) process.exitCode = 1;
}

async function serve(settings: Settings, clock: Clock): Promise<void> {
  // Loaded only here, so that a primary stays small.
  const { createServer } = await import('./create-server.ts');

  await using server = await createServer({
    settings,
    clock,
    tokenVerifier: createTokenVerifier(settings.acceptedSecrets.token, clock),
    providers: await loadProviders(settings),
  });
  const { log, metrics, announcer } = server.bank;

  function exitAfter(message: string, err?: unknown): never {
    log.fatal({ err }, message);
    process.exit(1);
  }

  // Node would print the error with all that it quotes.
  process.on('uncaughtException', (err) => exitAfter('the server crashed', err));
  const signal = untilToldToStop();

  // The process that this one replaces may have died between a commit and its announcement.
  announcer.announce([EVERYTHING]);

  await server.startWorkers();
  if (settings.metricsAddress) {
    if (cluster.isWorker) offerMetricsToPrimary(metrics);
    else await server.metricsHttp.listen(settings.metricsAddress);
  }
  await server.http.listen({ host: settings.host, port: settings.port });

  log.info({ signal: await signal }, 'stopping');
  server.announceStop();
  await sleep(settings.stopDelayMs);
  setTimeout(() => exitAfter('the server did not stop in time'), TIME_TO_STOP_MS).unref();
}
