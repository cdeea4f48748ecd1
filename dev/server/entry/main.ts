import { once } from 'node:events';
import { databaseBeside, devDatabaseUrl, nameOf } from '../harness/databases.ts';
import { startWorld } from '../harness/world.ts';
import { untilAnswering } from '../stand-ins/loopback.ts';
import { startExpo } from './expo.ts';
import { keptClock, keptSecrets } from './kept-state.ts';
import { requireDatabase, requireFreePort } from './preconditions.ts';

const ports = {
  server: await requireFreePort('PORT', 4000),
  sandbox: await requireFreePort('SANDBOX_PORT', 4100),
};
const appPort = await requireFreePort('APP_PORT', 4200);
const appUrl = `http://localhost:${appPort}`;

const outsideDatabaseUrl = databaseBeside(`${nameOf(devDatabaseUrl)}_outside`);
await requireDatabase(devDatabaseUrl);
await requireDatabase(outsideDatabaseUrl);

const world = await startWorld({
  databaseUrl: devDatabaseUrl,
  outsideDatabaseUrl,
  clock: await keptClock(outsideDatabaseUrl),
  env: { ...(await keptSecrets(outsideDatabaseUrl)), LOG_LEVEL: process.env.LOG_LEVEL ?? 'warn' },
  appReturnUrl: process.env.APP_RETURN_URL,
  ports,
  appUrl,
});
await world.server.startWorkers();

const expo = startExpo('dev/app', ['start', '--localhost', '--port', String(appPort)], world.url);
const expoEnded = once(expo, 'exit');
for (const signal of ['SIGINT', 'SIGTERM']) process.on(signal, () => expo.kill());

await untilAnswering(appUrl, expo);
console.log(`\nPots is running. Open the sandbox:\n\n  ${world.sandboxUrl}\n\nCtrl-C stops it.\n`);

await expoEnded;
await world.stop();
