import { adjustmentKinds, refundKinds, type TransactionKind } from '@pots/contract';
import { sql, type RawBuilder } from 'kysely';
import { payingPartId, relatedIds } from '../../payments/related.ts';
import { dayOfColumn, isOnDays, type Days } from '../../platform/database/bank-days.ts';
import { potPostings } from '../statements/content/pot-postings.ts';

type Query = RawBuilder<unknown>;

const INCOME_KINDS: TransactionKind[] = [
  'transfer_in',
  'request_payment',
  'ideal_topup',
  'interest',
  'correction_credit',
  'write_off',
];

/** These count with the payment that they belong to, where they have one. */
const BELONGING_KINDS = ['request_payment', ...refundKinds, ...adjustmentKinds];

/** Of a row of `payments`. A friend's repayment or a refund has a category, and lowers spending instead. */
export const isIncome = sql<boolean>`(kind = any(${INCOME_KINDS}) and category is null)`;

const SPENDING_COLUMNS = sql`
  coalesce(category, 'other') as category, party_key, kind, counterparty_name, created_at, position`;

/**
 * What payments added to the account on these booking days: `payment_id`, `day`, `cents` and
 * `is_income`. It comes from the postings, as a statement does, so the two add up to the same.
 *
 * Each amount also has the `pot_id` and the `SPENDING_COLUMNS` of the spending that it belongs to,
 * and `is_own` where that spending is the payment itself.
 */
export function bookedAmounts(accountId: string, days: Days): Query {
  return sql`(
    with posted as materialized (${postedByPayment(accountId, days)}),
    booked as materialized (
      select payment_id, day, cents, payment.*
      from (select payment_id, day, cents from posted union all ${settledParts(accountId, days)}) as one,
        lateral (
          select ${originId} as origin_id, ${isIncome} as is_income,
            coalesce(paying_pot_id, pot_id) as pot_id, ${SPENDING_COLUMNS}
          from payments where id = payment_id limit 1
        ) as payment
    )
    select payment_id, day, cents, is_income, true as is_own, pot_id, ${SPENDING_COLUMNS}
    from booked where origin_id is null and kind <> 'repayment'
    union all
    select payment_id, day, cents, false, false, origin.*
    from booked, lateral (
      select coalesce(paying_pot_id, pot_id), ${SPENDING_COLUMNS}
      from payments where id = origin_id limit 1
    ) as origin
    where origin_id is not null
    union all
    ${repaidDebts(accountId)}
  ) as amounts`;
}

/** A move nets to zero, and so drops out. Rows are looked up by key, whatever the planner expects. */
function postedByPayment(accountId: string, { from, to }: Days): Query {
  return sql`
    select payment_id, max(booking_day) as day, sum(cents)::bigint as cents,
      bool_or(step <> 'capture') as was_reserved
    from (
      select entry_id, booking_day, sum(amount_cents) as cents
      from ${potPostings(accountId, from, to)}
      group by entry_id, booking_day having sum(amount_cents) <> 0
    ) as net,
      lateral (select payment_id, kind as step from entries where id = entry_id limit 1) as entry
    group by payment_id`;
}

/**
 * A part of a card payment that is settled from a reservation touches no pot. Its amount passes
 * from the reservation to the part here, since the two can end up with different pots.
 */
function settledParts(accountId: string, days: Days): Query {
  return sql`
    select side.payment_id, ${dayOfColumn('created_at')}, side.cents
    from (
      select id, created_at, position, amount_cents - coalesce(cents, 0) as taken_cents
      from payments left join posted on payment_id = id
      where account_id = ${accountId} and kind = 'card_payment' and ${isOnDays('created_at', days)}
        and state = 'booked' and was_reserved is not true
      offset 0
    ) as part,
      lateral (
        select id from payments
        where taken_cents <> 0 and id = any(${sql.raw(relatedIds('part.id'))})
          and position < part.position and kind = 'card_payment'
        order by position limit 1
      ) as reservation,
      lateral (values (part.id, taken_cents), (reservation.id, -taken_cents)) as side (payment_id, cents)`;
}

/** For money back, the payment that it belongs to. Of several parts, the last to change its pot. */
const originId = sql`
  case when kind = any(${BELONGING_KINDS})
    then ${sql.raw(payingPartId('coalesce(payments.parent_id, payments.id)'))}
  end`;

/**
 * A debt is spent when it is repaid, by the pot that repays it, and the oldest goes first. So with
 * debts laid end to end, and repayments too, a repayment belongs to the debts that it overlaps.
 */
function repaidDebts(accountId: string): Query {
  return sql`
    select payment_id, day,
      greatest(repaid_up_to + cents, owed_up_to - owed_cents) - least(repaid_up_to, owed_up_to),
      false, false, pot_id, ${SPENDING_COLUMNS}
    from (
      select payment_id, day, cents, pot_id, repaid_up_to
      from booked join (
        select id, -(sum(amount_cents) over (order by position))::bigint as repaid_up_to
        from payments where account_id = ${accountId} and kind = 'repayment'
      ) as repaid on id = payment_id
    ) as repayments
    join (
      select owed_cents, (sum(owed_cents) over (order by booked_at, id))::bigint as owed_up_to,
        ${SPENDING_COLUMNS}
      from payments where account_id = ${accountId} and owed_cents > 0
    ) as debts on owed_up_to > repaid_up_to + cents and owed_up_to - owed_cents < repaid_up_to`;
}
