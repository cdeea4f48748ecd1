import { limits, parseIban, Refusal, searchKey, type AccountState } from '@pots/contract';
import { sql, type Expression, type Selectable, type SqlBool } from 'kysely';
import { audited, type Desk } from '../audit/audit-log.ts';
import type { Bank } from '../bank.ts';
import { today } from '../clock.ts';
import type { Tables } from '../db/tables.ts';
import { refuseWhileInterestRuns } from '../interest/runs.ts';

export interface CustomerFile extends Selectable<Tables['customers']> {
  email: string;
  accountId: string | null;
  iban: string | null;
  state: AccountState | null;
}

/** By IBAN, by the start of an e-mail address, or by parts of a name in any order. */
export function searchCustomers(bank: Bank, text: string): Promise<CustomerFile[]> {
  const iban = parseIban(text);
  if (iban.ok) return customersWhere(bank, sql`iban = ${iban.value}`);

  const literal = searchKey(text).replace(/[\\%_]/gu, '\\$&');

  const words = literal.split(' ').map((word) => sql`search_name like ${`%${word}%`}`);
  return customersWhere(
    bank,
    sql`auth_uid in (
      (select auth_uid from customers where ${sql.join(words, sql` and `)}
       order by id desc limit ${limits.pageRows})
      union all
      (select id from logins where email like ${`${literal}%`}
       order by email limit ${limits.pageRows}))`,
  );
}

export async function findCustomer(bank: Bank, id: string): Promise<CustomerFile> {
  const [customer] = await customersWhere(bank, sql`customers.id = ${id}`);
  if (!customer) throw new Refusal('not_found');

  return customer;
}

/** Others with the same name and birth date, who may be the same person. */
export function namesakesOf(bank: Bank, id: string): Promise<CustomerFile[]> {
  return customersWhere(
    bank,
    sql`customers.id <> ${id} and (birth_date, search_name) =
      (select birth_date, search_name from customers where id = ${id})`,
  );
}

function customersWhere({ db }: Bank, condition: Expression<SqlBool>): Promise<CustomerFile[]> {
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

const STATE_CHANGES = {
  open: 'unblocked an account',
  blocked: 'blocked an account',
  reopened: 'reopened an account',
};

/** The update takes the account's lock, so a block holds for the very next payment. */
export function setAccountState(
  desk: Desk,
  customerId: string,
  { state, reason }: { state: keyof typeof STATE_CHANGES; reason: string },
): Promise<void> {
  return audited(desk, async (transaction) => {
    // A night that is caught up afterwards would earn, although the account was closed then.
    if (state === 'reopened') await refuseWhileInterestRuns(transaction, today(desk.clock));

    await transaction
      .updateTable('accounts')
      .set({ state: state === 'blocked' ? state : 'open', closedAt: null })
      .where('customerId', '=', customerId)
      .where('state', state === 'reopened' ? '=' : '<>', 'closed')
      .returning('id')
      .executeTakeFirstOrThrow(() => new Refusal('not_found'));

    return {
      action: STATE_CHANGES[state],
      customerId,
      detail: reason,
    };
  });
}
