import type { Destination } from '@pots/contract';
import { sql } from 'kysely';
import type { Payment } from '../../payments/payment.ts';

// Not the request's own description, from which the transfer would get the dinner's category.
const DESCRIPTION = 'Retour';

type Surplus = Pick<Payment, 'potId' | 'amountCents' | 'counterpartyName' | 'counterpartyIban'>;

/** The transfer that gives a surplus back, filled in as far as we know its payer. */
export function payBackOf(surplus: Surplus): Destination {
  return {
    screen: 'transfer',
    potId: surplus.potId,
    amountCents: surplus.amountCents,
    payeeName: surplus.counterpartyName ?? '',
    iban: surplus.counterpartyIban ?? undefined,
    description: DESCRIPTION,
    reference: null,
  };
}

/**
 * For a query on `request_payments` joined to its `payments`. Paying back is an ordinary transfer,
 * so it is known by its amount and payee. Each pays back the oldest such surplus before it, of any
 * request: from each earlier one on, there must be as many transfers as surpluses up to this one.
 */
export const isPaidBack = sql<boolean>`(request_payments.is_surplus and (
  with surpluses as materialized (
    select created_at, position, counterparty_iban from payments as paid
    where paid.account_id = payments.account_id and paid.kind = 'request_payment'
      and paid.amount_cents = payments.amount_cents and paid.category is null
      and (select is_surplus from request_payments as other where other.id = paid.id)
  ), alike as materialized (
    select created_at, position, row_number() over (order by position desc) as needed from surpluses
    where position <= payments.position
      and counterparty_iban is not distinct from payments.counterparty_iban
  ), transfers as materialized (
    select position from payments as sent
    where sent.account_id = payments.account_id and sent.kind = 'transfer_out'
      and sent.created_at >= (select min(created_at) from alike)
      and sent.amount_cents = -payments.amount_cents
      and sent.state in ('pending', 'booked') and sent.schedule_id is null
      and coalesce(
        sent.counterparty_iban = payments.counterparty_iban,
        sent.description = ${DESCRIPTION} and not exists (
          select from surpluses where counterparty_iban = sent.counterparty_iban))
  )
  select bool_and(needed <= (select count(*) from transfers where position > alike.position))
  from alike))`;
