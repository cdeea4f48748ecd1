import { openPool } from '../platform/database/database.ts';
import { isMigrated } from '../platform/database/is-migrated.ts';
import { requireUnicode } from '../platform/database/require-unicode.ts';
import { createLog } from '../platform/log.ts';
import { readSettings, SettingsError, type Settings } from '../platform/settings.ts';

type Command = (settings: Settings) => Promise<void>;

/** Runs an entry point with its settings. A faulty setting gets a message and no stack trace. */
export async function runCommand(command: Command): Promise<void> {
  try {
    await command(readSettings(process.env));
  } catch (error) {
    if (!(error instanceof SettingsError)) throw error;

    console.error(error.message);
    process.exitCode = 1;
  }
}

export function runOnMigratedDatabase(command: Command): Promise<void> {
  return runCommand(async (settings) => {
    const log = createLog(settings.logLevel);
    await requireUnicode(settings.databaseUrl, log);

    const pool = openPool(settings.databaseUrl, log);
    const isUpToDate = await isMigrated(pool).finally(() => pool.end());
    if (!isUpToDate) {
      throw new SettingsError('The database at DATABASE_URL is behind. Run `npm run migrate`.');
    }

    await command(settings);
  });
}
