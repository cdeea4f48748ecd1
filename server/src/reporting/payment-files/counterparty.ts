import { adjustmentKinds, limits } from '@pots/contract';
import { sql, type RawBuilder } from 'kysely';
import { NIL } from 'uuid';
import type { Bank } from '../../bank/bank.ts';
import { fullNameInSql } from '../../platform/database/full-name.ts';

/** What went to one IBAN, and came from it. What failed or came back is counted apart. */
export interface Dealings {
  paidCount: number;
  paidCents: number;
  receivedCount: number;
  receivedCents: number;
  undoneCount: number;
  firstAt: Date;
  lastAt: Date;
}

export interface CustomerDealings extends Dealings {
  accountId: string;
  customerId: string;
  customerName: string;
  email: string;
  phone: string;
  ownIban: string;
}

const ROWS_PER_READ = 1000;

// The index `payments_with_iban` holds all that these read.
const isPaid = sql`amount_cents < 0 and returned_to_pot_id is null`;
const DEALINGS = sql`
  count(*) filter (where ${isPaid}) as paid_count,
  coalesce(-sum(amount_cents) filter (where ${isPaid}), 0)::bigint as paid_cents,
  count(*) filter (where amount_cents > 0) as received_count,
  coalesce(sum(amount_cents) filter (where amount_cents > 0), 0)::bigint as received_cents,
  count(returned_to_pot_id) as undone_count,
  min(created_at) as first_at, max(created_at) as last_at`;

/** The bank's own refunds and corrections name a payment's IBAN too, but that saw none of their money. */
function isWith(iban: string): RawBuilder<boolean> {
  return sql`counterparty_iban = ${iban} and kind <> all(${adjustmentKinds})`;
}

/** Of all customers together. A tax office has millions of payments, so it gets the long deadline. */
export async function allDealingsWith(
  { slowDb }: Bank,
  iban: string,
): Promise<(Dealings & { customers: number }) | undefined> {
  const { rows } = await sql<Dealings & { customers: number }>`
    select count(distinct account_id) as customers, ${DEALINGS}
    from payments where ${isWith(iban)}
    having count(*) > 0`.execute(slowDb);

  return rows[0];
}

/** A page of the customers who dealt with an IBAN, in the order of their accounts' ids. */
export async function dealingsWith(
  { db }: Bank,
  iban: string,
  { after = NIL, rows = limits.pageRows }: { after?: string; rows?: number },
): Promise<CustomerDealings[]> {
  const page = await sql<CustomerDealings>`
    select dealings.*, holder.* from (
      select account_id, ${DEALINGS} from payments
      where ${isWith(iban)} and account_id > ${after}
      group by account_id order by account_id limit ${rows}
    ) as dealings, lateral (
      select customer_id, ${fullNameInSql} as customer_name, email, phone, iban as own_iban
      from accounts
      join customers on customers.id = customer_id
      join logins on logins.id = auth_uid
      where accounts.id = dealings.account_id offset 0
    ) as holder
    order by account_id`.execute(db);

  return page.rows;
}

/** All of `dealingsWith`, however many. */
export async function* everyoneWhoDealtWith(
  bank: Bank,
  iban: string,
): AsyncIterable<CustomerDealings> {
  let page = await dealingsWith(bank, iban, { rows: ROWS_PER_READ });

  while (page.length > 0) {
    yield* page;
    page = await dealingsWith(bank, iban, { after: page.at(-1)?.accountId, rows: ROWS_PER_READ });
  }
}
