import { parseEmail } from '@pots/contract';
import { systemClock } from '../clock.ts';
import { openDatabase } from '../db/database.ts';
import { createLog } from '../log.ts';
import { allOperators } from '../operators/operators.ts';
import { offerPasswordReset } from '../operators/password-resets.ts';
import { SettingsError } from '../settings.ts';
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
