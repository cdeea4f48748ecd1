import { sql } from 'kysely';
import type { Bank } from '../../bank/bank.ts';
import { revokePhones } from '../../identity/auth/sign-out.ts';
import type { Database } from '../../platform/database/database.ts';
import { HOLDINGS, type Holding, type Person } from './holdings.ts';
import type { IfAllListed } from './other-tables.ts';

const holdings: IfAllListed<[table: string, Holding][]> = Object.entries(HOLDINGS);

/** Erases all about a person. The ledger's entries and postings stay as they are. */
export async function erasePerson(
  bank: Bank,
  transaction: Database,
  person: Person,
): Promise<void> {
  // First, because only then does the audit log let its details go.
  await transaction
    .insertInto('erasures')
    .values({ id: person.authUid, erasedAt: bank.clock.now() })
    .execute();

  await erase(bank, transaction, person, holdings);
}

/** Frees the e-mail address and erases what came with the log-in. The identity check stays. */
export function eraseLogin(bank: Bank, transaction: Database, person: Person): Promise<void> {
  return erase(
    bank,
    transaction,
    person,
    holdings.filter(([, { goesWithLogin }]) => goesWithLogin),
  );
}

async function erase(
  bank: Bank,
  transaction: Database,
  person: Person,
  which: [table: string, Holding][],
): Promise<void> {
  await revokePhones(bank, transaction, { authUid: person.authUid });

  for (const [table, { rows, blanked }] of which) {
    const change = blanked
      ? sql`update ${sql.table(table)} set ${sql.raw(blanked)}`
      : sql`delete from ${sql.table(table)}`;

    await sql`${change} where ${rows(person)}`.execute(transaction);
  }
}
