import { migrate } from '../platform/database/migrate.ts';
import { createLog } from '../platform/log.ts';
import { runCommand } from './run-command.ts';

await runCommand(async ({ databaseUrl, logLevel }) => {
  await migrate(databaseUrl, createLog(logLevel));
  console.log('The database is up to date.');
});
