import { parseEmail } from '@pots/contract';
import { allOperators } from '../identity/operators/operators.ts';
import { offerPasswordReset } from '../identity/operators/password-resets.ts';
import { systemClock } from '../platform/clock.ts';
import { openDatabase } from '../platform/database/database.ts';
import { createLog } from '../platform/log.ts';
import { SettingsError } from '../platform/settings.ts';
import { runOnMigratedDatabase } from './run-command.ts';

await runOnMigratedDatabase(async (settings) => {
  await using db = openDatabase(settings.databaseUrl, createLog(settings.logLevel));

  const email = parseEmail(process.argv[2] ?? '');
  const [operator] = email.ok ? await allOperators(db, { email: email.value }) : [];
  if (!operator) throw new SettingsError("Name an operator's e-mail address after the command.");
  if (operator.disabledAt) throw new SettingsError('Another operator must enable this one first.');

  const link = await offerPasswordReset({ db, settings, clock: systemClock }, operator.id);
  console.log(`With this link they choose a new password, within 24 hours:\n${link}`);
});
