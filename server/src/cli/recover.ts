import { z } from 'zod';
import { openBank } from '../bank/bank.ts';
import { recoverLostPeriod, type Listing } from '../banking/provider-records/recover.ts';
import { additions } from '../features.ts';
import { systemClock as clock } from '../platform/clock.ts';
import { SettingsError } from '../platform/settings.ts';
import { loadProviders } from '../providers/load-providers.ts';
import { runOnMigratedDatabase } from './run-command.ts';

await runOnMigratedDatabase(async (settings) => {
  const since = readBackupTime(process.argv[2]);

  await using bank = await openBank(
    { settings, clock, providers: await loadProviders(settings) },
    additions,
  );
  const { listings, bookedPayments, cases } = await recoverLostPeriod(bank, since);
  if (listings.length === 0) throw new SettingsError('PROVIDERS_MODULE names no provider to ask.');

  for (const listing of listings) console.log(`${listing.source.title} ${describe(listing)}`);
  console.log(`Payments booked: ${bookedPayments}. Cases for operators: ${cases.length}.`);
  for (const { iban, detail } of cases) console.log(`${iban ?? 'No account'}\t${detail}`);

  if (listings.some(({ extent }) => extent !== 'whole')) process.exitCode = 1;
});

function readBackupTime(text: string | undefined): Date {
  const { data } = z.iso.datetime({ offset: true }).safeParse(text);
  if (data && new Date(data) <= clock.now()) return new Date(data);

  throw new SettingsError(
    'Name the time of the backup after the command, such as 2027-01-04T09:00:00+01:00.',
  );
}

function describe(listing: Listing): string {
  switch (listing.extent) {
    case 'whole':
      return 'listed the whole period.';
    case 'part':
      return `has no records yet after ${listing.completeUntil.toISOString()}. Run this again when it has.`;
    case 'failed':
      return 'gave no usable answer. Run this again.';
    case 'unable':
      return 'cannot list its movements. Compare its records by hand.';
  }
}
