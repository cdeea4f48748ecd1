import { limits } from '@pots/contract';
import { NIL as BEFORE_EVERY_ID } from 'uuid';
import type { Database } from '../../platform/database/database.ts';
import { fullNameInSql } from '../../platform/database/full-name.ts';
import { lacksTaxDetails } from './tax-details.ts';

export interface Undeclared {
  customerId: string;
  name: string;
  email: string;
  taxCountry: string;
  openedAt: Date;
  /** Set where only a number is missing. */
  declaredAt: Date | null;
}

/** A page of the customers whose tax details we lack, the earliest first. */
export function listUndeclared(
  db: Database,
  afterId: string = BEFORE_EVERY_ID,
): Promise<Undeclared[]> {
  const page = db
    .selectFrom('accounts')
    .select(['customerId', 'openedAt'])
    .where('customerId', '>', afterId)
    .where(lacksTaxDetails)
    .orderBy('customerId')
    .limit(limits.pageRows);

  return db
    .selectFrom(page.as('page'))
    .innerJoin('customers', 'customers.id', 'customerId')
    .innerJoin('logins', 'logins.id', 'authUid')
    .leftJoin('taxDeclarations', 'taxDeclarations.id', 'customerId')
    .select([
      'customerId',
      fullNameInSql.as('name'),
      'email',
      'taxCountry',
      'openedAt',
      'declaredAt',
    ])
    .orderBy('customerId')
    .execute();
}
