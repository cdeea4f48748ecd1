import { inviteOperator } from '../identity/operators/invitations.ts';
import { systemClock } from '../platform/clock.ts';
import { openDatabase } from '../platform/database/database.ts';
import { createLog } from '../platform/log.ts';
import { runOnMigratedDatabase } from './run-command.ts';

await runOnMigratedDatabase(async (settings) => {
  await using db = openDatabase(settings.databaseUrl, createLog(settings.logLevel));

  const link = await inviteOperator({ db, settings, clock: systemClock });
  console.log(`This link makes one operator, within 24 hours:\n${link}`);
});
