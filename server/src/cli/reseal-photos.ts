import { resealPhotos } from '../identity/onboarding/reseal-photos.ts';
import { openDatabase } from '../platform/database/database.ts';
import { createLog } from '../platform/log.ts';
import { runOnMigratedDatabase } from './run-command.ts';

await runOnMigratedDatabase(async (settings) => {
  const log = createLog(settings.logLevel);
  await using db = openDatabase(settings.databaseUrl, log);

  const { resealed, current, unreadable } = await resealPhotos({ db, settings, log });
  console.log(
    `Photos and tax numbers resealed: ${resealed}. Already under PHOTO_SECRET: ${current}.`,
  );

  if (unreadable > 0) {
    console.error(
      `Photos and tax numbers that no secret opens: ${unreadable}. Put theirs in PHOTO_SECRET_OLD and run this again.`,
    );
    process.exitCode = 1;
  }
});
