import { limits, Refusal, type AccountState } from '@pots/contract';
import { sql, type Expression, type Selectable, type SqlBool } from 'kysely';
import type { Bank } from '../../bank/bank.ts';
import { news } from '../../bank/messages/message-type.ts';
import { tell } from '../../bank/messages/tell.ts';
import { audited, type OperatorContext } from '../../identity/audit/audit-log.ts';
import { today } from '../../platform/clock.ts';
import type { Tables } from '../../platform/database/tables.ts';
import { refuseWhileInterestRuns } from '../interest/runs.ts';
import { accountBlocked, accountReopened, accountUnblocked } from './messages.ts';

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

const STATE_CHANGES = {
  open: { from: 'blocked', action: 'unblocked an account', message: accountUnblocked },
  blocked: { from: 'open', action: 'blocked an account', message: accountBlocked },
  reopened: { from: 'closed', action: 'reopened an account', message: accountReopened },
} as const;

const isAlive = sql<boolean>`not exists (
  select from estates where account_id = accounts.id and undone_at is null)`;

/** The update takes the account's lock, so a block holds for the very next payment. */
export function setAccountState(
  context: OperatorContext,
  customerId: string,
  { state, reason }: { state: keyof typeof STATE_CHANGES; reason: string },
): Promise<void> {
  const { from, action, message } = STATE_CHANGES[state];

  return audited(context, async (transaction) => {
    // A night that is caught up afterwards would earn, although the account was closed then.
    if (state === 'reopened') await refuseWhileInterestRuns(transaction, today(context.clock));

    const account = await transaction
      .updateTable('accounts')
      .set({ state: state === 'blocked' ? state : 'open', closedAt: null })
      .where('customerId', '=', customerId)
      .where('state', '=', from)
      .where(isAlive)
      .returning('id')
      .executeTakeFirstOrThrow(() => new Refusal('not_found'));
    await tell(context, transaction, account.id, news(message, {}));

    return { action, customerId, detail: reason };
  });
}
