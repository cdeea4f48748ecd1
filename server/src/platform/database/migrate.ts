import { sql } from 'kysely';
import { Migrator, type Migration } from 'kysely/migration';
import { PgBoss } from 'pg-boss';
import type { Logger } from 'pino';
import { openDatabase, type Database } from './database.ts';
import { signIn } from './migrations/0001-sign-in.ts';
import { customers } from './migrations/0002-customers.ts';
import { ledger } from './migrations/0003-ledger.ts';
import { payments } from './migrations/0004-payments.ts';
import { cardsAndIdeal } from './migrations/0005-cards-and-ideal.ts';
import { interest } from './migrations/0006-interest.ts';
import { backOffice } from './migrations/0007-back-office.ts';
import { recovery } from './migrations/0008-recovery.ts';
import { operations } from './migrations/0009-operations.ts';
import { limitsAndSaving } from './migrations/0010-limits-and-saving.ts';
import { payees } from './migrations/0011-payees.ts';
import { search } from './migrations/0012-search.ts';
import { longHistories } from './migrations/0013-long-histories.ts';
import { plainNames } from './migrations/0014-plain-names.ts';
import { cardReferences } from './migrations/0015-card-references.ts';
import { backOfficeForms } from './migrations/0016-back-office-forms.ts';
import { installations } from './migrations/0017-installations.ts';
import { cardReservations } from './migrations/0018-card-reservations.ts';
import { searchKeys } from './migrations/0019-search-keys.ts';
import { closingAndTopups } from './migrations/0020-closing-and-topups.ts';
import { paymentRecords } from './migrations/0021-payment-records.ts';
import { failingWork } from './migrations/0022-failing-work.ts';
import { providerRecords } from './migrations/0023-provider-records.ts';
import { pruning } from './migrations/0024-pruning.ts';
import { messages } from './migrations/0025-messages.ts';
import { bills } from './migrations/0026-bills.ts';
import { forecast } from './migrations/0027-forecast.ts';
import { categories } from './migrations/0028-categories.ts';
import { cardRules } from './migrations/0029-card-rules.ts';
import { cardUses } from './migrations/0030-card-uses.ts';
import { paymentRequests } from './migrations/0031-payment-requests.ts';
import { insights } from './migrations/0032-insights.ts';
import { potFaces } from './migrations/0033-pot-faces.ts';
import { scamPauses } from './migrations/0034-scam-pauses.ts';
import { emergencyLock } from './migrations/0035-emergency-lock.ts';
import { conversations } from './migrations/0036-conversations.ts';
import { disputes } from './migrations/0037-disputes.ts';
import { operatorRoles } from './migrations/0038-operator-roles.ts';
import { customerFiles } from './migrations/0039-customer-files.ts';
import { corrections } from './migrations/0040-corrections.ts';
import { screening } from './migrations/0041-screening.ts';
import { tax } from './migrations/0042-tax.ts';
import { retention } from './migrations/0043-retention.ts';
import { requireUnicode } from './require-unicode.ts';

/** Tasks of earlier releases, whose schedules would go on making jobs. */
const RETIRED_TASKS = ['summarise-histories'];

function script(text: string): Migration {
  return {
    async up(db) {
      await sql.raw(text).execute(db);
    },
  };
}

/** Only ever add to this list: a released migration never changes. */
const migrations = {
  '0001-sign-in': script(signIn),
  '0002-customers': script(customers),
  '0003-ledger': script(ledger),
  '0004-payments': script(payments),
  '0005-cards-and-ideal': script(cardsAndIdeal),
  '0006-interest': script(interest),
  '0007-back-office': script(backOffice),
  '0008-recovery': script(recovery),
  '0009-operations': script(operations),
  '0010-limits-and-saving': script(limitsAndSaving),
  '0011-payees': script(payees),
  '0012-search': script(search),
  '0013-long-histories': script(longHistories),
  '0014-plain-names': script(plainNames),
  '0015-card-references': script(cardReferences),
  '0016-back-office-forms': script(backOfficeForms),
  '0017-installations': script(installations),
  '0018-card-reservations': script(cardReservations),
  '0019-search-keys': searchKeys,
  '0020-closing-and-topups': script(closingAndTopups),
  '0021-payment-records': script(paymentRecords),
  '0022-failing-work': script(failingWork),
  '0023-provider-records': script(providerRecords),
  '0024-pruning': script(pruning),
  '0025-messages': script(messages),
  '0026-bills': script(bills),
  '0027-forecast': script(forecast),
  '0028-categories': categories,
  '0029-card-rules': script(cardRules),
  '0030-card-uses': script(cardUses),
  '0031-payment-requests': script(paymentRequests),
  '0032-insights': script(insights),
  '0033-pot-faces': script(potFaces),
  '0034-scam-pauses': script(scamPauses),
  '0035-emergency-lock': script(emergencyLock),
  '0036-conversations': script(conversations),
  '0037-disputes': script(disputes),
  '0038-operator-roles': script(operatorRoles),
  '0039-customer-files': script(customerFiles),
  '0040-corrections': script(corrections),
  '0041-screening': script(screening),
  '0042-tax': script(tax),
  '0043-retention': script(retention),
};

export function migratorOf(db: Database): Migrator {
  return new Migrator({ db, provider: { getMigrations: () => Promise.resolve(migrations) } });
}

/** Safe to run twice at once: the migrator and pg-boss each take a lock. */
export async function migrate(databaseUrl: string, log: Logger): Promise<void> {
  await requireUnicode(databaseUrl, log);
  await using db = openDatabase(databaseUrl, log);

  const { error } = await migratorOf(db).migrateToLatest();
  if (error) throw error;

  // Starting it installs or upgrades its own tables.
  const boss = new PgBoss({ connectionString: databaseUrl, supervise: false, schedule: false });
  await boss.start();
  for (const task of RETIRED_TASKS) await boss.deleteQueue(task);
  await boss.stop();
}
