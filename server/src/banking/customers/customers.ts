import { limits, Refusal, type AccountState } from '@pots/contract';
import { sql, type Expression, type Selectable, type SqlBool } from 'kysely';
import type { Bank } from '../../bank/bank.ts';
import type { Tables } from '../../platform/database/tables.ts';

export interface CustomerFile extends Selectable<Tables['customers']> {
  email: string;
  accountId: string | null;
  iban: string | null;
  state: AccountState | null;
}

export type AccountHolderFile = CustomerFile & {
  accountId: string;
  iban: string;
  state: AccountState;
};

export async function findCustomer(bank: Bank, id: string): Promise<CustomerFile> {
  const [customer] = await customersWhere(bank, sql`customers.id = ${id}`);
  if (!customer) throw new Refusal('not_found');

  return customer;
}

export async function findAccountHolder(bank: Bank, id: string): Promise<AccountHolderFile> {
  const customer = await findCustomer(bank, id);
  if (!hasAccount(customer)) throw new Refusal('not_found');

  return customer;
}

export function hasAccount(customer: CustomerFile): customer is AccountHolderFile {
  return customer.accountId !== null;
}

/** Others with the same name and birth date, who may be the same person. */
export function namesakesOf(bank: Bank, id: string): Promise<CustomerFile[]> {
  return customersWhere(
    bank,
    sql`customers.id <> ${id} and (birth_date, search_name) =
      (select birth_date, search_name from customers where id = ${id})`,
  );
}

/** A page of them, newest first. */
export function customersWhere(
  { db }: Bank,
  condition: Expression<SqlBool>,
): Promise<CustomerFile[]> {
  return db
    .selectFrom('customers')
    .innerJoin('logins', 'logins.id', 'authUid')
    .leftJoin('accounts', 'customerId', 'customers.id')
    .selectAll('customers')
    .select(['email', 'accounts.id as accountId', 'iban', 'state'])
    .where(condition)
    .orderBy('customers.id', 'desc')
    .limit(limits.pageRows)
    .execute();
}
