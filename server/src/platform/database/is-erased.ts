import type { Database } from './database.ts';

/** Ask after locking a row that erasing takes, such as the customer's or the account's. */
export async function isErased(db: Database, customerId: string): Promise<boolean> {
  const erasure = await db
    .selectFrom('customers')
    .innerJoin('erasures', 'erasures.id', 'authUid')
    .select('erasedAt')
    .where('customers.id', '=', customerId)
    .executeTakeFirst();

  return erasure !== undefined;
}
