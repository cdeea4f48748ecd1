import { addMonths, shopOf, type Category, type Day, type TransactionKind } from '@pots/contract';
import { sql } from 'kysely';
import { isShop, recognise, type Regular } from '../../../banking/forecast/rules/recognise.ts';
import type { Occurrence } from '../../../banking/forecast/rules/situation.ts';
import { dayOfColumn, startOfDay } from '../../../platform/database/bank-days.ts';
import type { Database } from '../../../platform/database/database.ts';

const HISTORY_MONTHS = 12;
/** A year of weekly payments. */
const NEWEST_PER_PARTY = 53;

const OCCURRENCE_KINDS = {
  card_payment: 'card',
  ideal_payment: 'ideal',
  transfer_out: 'transfer',
  direct_debit: 'direct_debit',
} as const satisfies Partial<Record<TransactionKind, Occurrence['kind']>>;

/** Of a payment. What is bought at a till is no subscription, and more of it is no higher price. */
export const IS_NOT_IN_SHOP = sql`purchase ->> 'channel' is distinct from 'shop'`;

/** A payment that was made, or a collection that is announced. */
export interface Charge extends Occurrence {
  /** Null until it is paid. */
  paymentId: string | null;
  partyKey: string | null;
  category: Category;
  scheduleId: string | null;
}

export type RegularCharge = Omit<Regular, 'latest' | 'payments'> & {
  latest: Charge;
  payments: Charge[];
};

type Row = Omit<Charge, 'kind' | 'name' | 'wasScheduled'> & {
  kind: keyof typeof OCCURRENCE_KINDS;
  counterpartyName: string | null;
};

/** The forecast's recognition, which hands back the very objects that it is given. */
export function regularsAmong(history: Charge[]): RegularCharge[] {
  return recognise(history) as RegularCharge[];
}

/**
 * The last year's payments to these counterparties or to all, newest first. The account's index picks
 * them, and leaves out a shop that was visited once or more often than any rhythm explains.
 */
export async function readHistory(
  db: Database,
  accountId: string,
  today: Day,
  partyKeys?: string[],
): Promise<Charge[]> {
  if (partyKeys?.length === 0) return [];

  const { rows } = await sql<Row>`
    select payment.* from (
      select kind, created_at, position,
        row_number() over (partition by kind, party_key order by position desc) as turn,
        count(*) over (partition by kind, party_key) as turns
      from payments
      where account_id = ${accountId} and kind = any(${Object.keys(OCCURRENCE_KINDS)})
        and created_at >= ${startOfDay(addMonths(today, -HISTORY_MONTHS))} + interval '1 day'
        and party_key ${partyKeys ? sql`= any(${partyKeys})` : sql`is not null`}
        and category <> 'cash' and returned_to_pot_id is null
    ) as picked, lateral (
      select id as payment_id, kind, counterparty_name, party_key, category, schedule_id, purchase,
        ${dayOfColumn('created_at')} as day, owed_cents - amount_cents as amount_cents,
        coalesce(paying_pot_id, pot_id) as pot_id,
        coalesce((
          select creditor_key from collections where kind = 'direct_debit' and id = payments.id
        ), party_key) as party
      from payments
      where (account_id, kind, created_at, position)
        = (${accountId}, picked.kind, picked.created_at, picked.position)
      limit 1
    ) as payment
    where ${IS_NOT_IN_SHOP} and turn <= ${NEWEST_PER_PARTY} and (
      picked.kind in ('transfer_out', 'direct_debit') or turns between 2 and ${2 * NEWEST_PER_PARTY})
    order by position desc`.execute(db);

  return rows.map((row) => ({
    ...row,
    kind: OCCURRENCE_KINDS[row.kind],
    name: row.counterpartyName,
    wasScheduled: row.scheduleId !== null,
  }));
}

export function nameOf(charge: Charge): string {
  const { name, party } = charge;

  return (name && isShop(charge) ? shopOf(name).name : name) ?? party;
}
