import {
  limits,
  parseEmail,
  parseIban,
  Refusal,
  searchKey,
  searchWords,
  type AccountState,
} from '@pots/contract';
import { sql, type Expression, type Selectable, type SqlBool } from 'kysely';
import type { Bank } from '../../bank/bank.ts';
import { news } from '../../bank/messages/message-type.ts';
import { tell } from '../../bank/messages/tell.ts';
import { audited, type OperatorContext } from '../../identity/audit/audit-log.ts';
import { today } from '../../platform/clock.ts';
import { likeLiteral } from '../../platform/database/like-literal.ts';
import type { Tables } from '../../platform/database/tables.ts';
import { refuseWhileInterestRuns } from '../interest/runs.ts';
import { accountBlocked, accountReopened, accountUnblocked } from './messages.ts';

export interface CustomerFile extends Selectable<Tables['customers']> {
  email: string;
  accountId: string | null;
  iban: string | null;
  state: AccountState | null;
}

// With a digit, so that a name does not have every IBAN read.
const PART_OF_AN_IBAN = /^(?=.*\d)[A-Z\d]{4,}$/u;

/** By parts of a name in any order, by the start of an e-mail address, or by part of an IBAN. */
export function searchCustomers(bank: Bank, text: string): Promise<CustomerFile[]> {
  if (text === '') return customersWhere(bank, sql`true`);

  const iban = parseIban(text);
  if (iban.ok) return customersWhere(bank, sql`iban = ${iban.value}`);

  const logins = [loginsByName(text), loginsByEmail(text), loginsByIban(text)].flatMap((query) =>
    query ? sql`(${query} limit ${limits.pageRows})` : [],
  );

  return customersWhere(bank, sql`auth_uid in (${sql.join(logins, sql` union all `)})`);
}

function loginsByName(text: string): Expression<string> | undefined {
  const words = searchWords(text).map((word) => sql`search_name like ${`%${likeLiteral(word)}%`}`);
  if (words.length === 0) return undefined;

  return sql`select auth_uid from customers where ${sql.join(words, sql` and `)} order by id desc`;
}

function loginsByEmail(text: string): Expression<string> {
  const email = parseEmail(text);
  const start = likeLiteral(email.ok ? email.value : text.toLowerCase());

  return sql`select id from logins where email like ${`${start}%`} order by email`;
}

/** It reads every account. An index for this would slow down payments, which update them. */
function loginsByIban(text: string): Expression<string> | undefined {
  const part = searchKey(text)
    .toUpperCase()
    .replace(/^IBAN|[.*]/gu, '');
  if (!PART_OF_AN_IBAN.test(part)) return undefined;

  return sql`
    select (select auth_uid from customers where id = customer_id)
    from accounts where iban like ${`%${part}%`}`;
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
  open: { from: 'blocked', action: 'unblocked an account', message: accountUnblocked },
  blocked: { from: 'open', action: 'blocked an account', message: accountBlocked },
  reopened: { from: 'closed', action: 'reopened an account', message: accountReopened },
} as const;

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
      .returning('id')
      .executeTakeFirstOrThrow(() => new Refusal('not_found'));
    await tell(context, transaction, account.id, news(message, {}));

    return { action, customerId, detail: reason };
  });
}
