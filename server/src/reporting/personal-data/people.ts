import { sql, type RawBuilder } from 'kysely';
import type { Database } from '../../platform/database/database.ts';
import type { Person } from './holdings.ts';

/** Those who have not been erased. The condition can name `logins`, `customers` and `accounts`. */
export function peopleWhere(
  db: Database,
  condition: RawBuilder<boolean>,
  limit: number = 1,
): Promise<Person[]> {
  return db
    .selectFrom('logins')
    .leftJoin('customers', 'authUid', 'logins.id')
    .leftJoin('accounts', 'customerId', 'customers.id')
    .select(['logins.id as authUid', 'customers.id as customerId', 'accounts.id as accountId'])
    .where(sql<boolean>`not exists (select from erasures where id = logins.id)`)
    .where(sql<boolean>`(${condition})`)
    .orderBy('logins.id')
    .limit(limit)
    .execute();
}
