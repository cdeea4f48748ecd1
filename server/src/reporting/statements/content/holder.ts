import { fullName } from '@pots/contract';
import type { Database } from '../../../platform/database/database.ts';

/** Without the address, which can change while a past statement must not. */
export interface Holder {
  name: string;
  iban: string;
}

export async function readHolder(db: Database, accountId: string): Promise<Holder> {
  const { iban, ...customer } = await db
    .selectFrom('accounts')
    .innerJoin('customers', 'customers.id', 'customerId')
    .select(['firstName', 'lastName', 'iban'])
    .where('accounts.id', '=', accountId)
    .executeTakeFirstOrThrow();

  return { name: fullName(customer), iban };
}
