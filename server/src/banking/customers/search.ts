import { limits, parseEmail, searchWords } from '@pots/contract';
import { sql, type RawBuilder } from 'kysely';
import type { Bank } from '../../bank/bank.ts';
import { likeLiteral } from '../../platform/database/like-literal.ts';
import { customersWhere, type CustomerFile } from './customers.ts';
import { readPasted, type Pasted } from './pasted.ts';

/** A query for the ids of logins. */
type Logins = RawBuilder<unknown>;

/**
 * By parts of a name in any order, the start of an e-mail address, a phone number or postcode (also
 * an earlier one), an id, or an IBAN or part of it. Without text it gives the newest.
 */
export async function searchCustomers(bank: Bank, text: string): Promise<CustomerFile[]> {
  if (text === '') return customersWhere(bank, sql`true`);

  const pasted = readPasted(text);
  const { id, iban, partOfIban } = pasted;
  if (iban) return customersWhere(bank, sql`iban = ${iban}`);
  if (id) return customersAmong(bank, byId(id));

  const found = await customersAmong(bank, [...byName(text), byEmail(text), ...byContact(pasted)]);

  return found.length === 0 && partOfIban
    ? customersAmong(bank, [byPartOfIban(partOfIban)])
    : found;
}

function customersAmong(bank: Bank, queries: Logins[]): Promise<CustomerFile[]> {
  const pages = queries.map((query) => sql`(${query} limit ${limits.pageRows})`);

  return customersWhere(bank, sql`auth_uid = any(array(${sql.join(pages, sql` union all `)}))`);
}

const loginOfCustomer = sql`(select auth_uid from customers where customers.id = customer_id)`;

function byId(id: string): Logins[] {
  return [
    sql`select auth_uid from customers where id = ${id}`,
    sql`select ${loginOfCustomer} from accounts where id = ${id}`,
  ];
}

function byName(text: string): Logins[] {
  const words = searchWords(text).map((word) => sql`search_name like ${`%${likeLiteral(word)}%`}`);
  if (words.length === 0) return [];

  return [sql`select auth_uid from customers where ${sql.join(words, sql` and `)}`];
}

function byEmail(text: string): Logins {
  const email = parseEmail(text);
  const start = likeLiteral(email.ok ? email.value : text.toLowerCase());

  return sql`select id from logins where email like ${`${start}%`} order by email`;
}

function byContact({ phone, postcode, houseNumber }: Pasted): Logins[] {
  const isAtNumber = houseNumber ? sql`street ~ ${`(^|\\D)${houseNumber}(\\D|$)`}` : sql`true`;
  const conditions = [
    ...(phone ? [sql`phone = ${phone}`] : []),
    ...(postcode ? [sql`replace(postcode, ' ', '') = ${postcode} and ${isAtNumber}`] : []),
  ];

  return conditions.flatMap((condition) => [
    sql`select auth_uid from customers where ${condition}`,
    sql`select ${loginOfCustomer} from earlier_contacts where ${condition}`,
  ]);
}

/** It reads every account, so it comes last. An index would slow down payments, which update them. */
function byPartOfIban(part: string): Logins {
  return sql`select ${loginOfCustomer} from accounts where iban like ${`%${part}%`}`;
}
