import { systemClock } from '../platform/clock.ts';
import { openDatabase } from '../platform/database/database.ts';
import { createLog } from '../platform/log.ts';
import { reconcileNow } from '../reporting/reconciliation/runs.ts';
import { runOnMigratedDatabase } from './run-command.ts';

await runOnMigratedDatabase(async (settings) => {
  const log = createLog(settings.logLevel);
  await using db = openDatabase(settings.databaseUrl, log);

  const faults = await reconcileNow({ db, log, clock: systemClock });

  if (faults.length === 0) {
    console.log('The books add up.');
  } else {
    console.error(`The books do not add up:\n${faults.join('\n')}`);
    process.exitCode = 1;
  }
});
