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
 * so it is known by its amount and payee. Someone's second surplus takes a second transfer.
 */
export const isPaidBack = sql<boolean>`(request_payments.is_surplus and (
  with alike as (
    select created_at, position from request_payments as other join payments as paid using (id)
    where other.request_id = request_payments.request_id and other.is_surplus
      and paid.position <= payments.position and paid.amount_cents = payments.amount_cents
      and paid.counterparty_iban is not distinct from payments.counterparty_iban)
  select count(*) >= (select count(*) from alike) and max(sent.position) > payments.position
  from payments as sent
  where sent.account_id = payments.account_id and sent.kind = 'transfer_out'
    and sent.created_at >= (select min(created_at) from alike)
    and sent.position > (select min(position) from alike)
    and sent.amount_cents = -payments.amount_cents
    and sent.state in ('pending', 'booked') and sent.schedule_id is null
    and coalesce(
      sent.counterparty_iban = payments.counterparty_iban, sent.description = ${DESCRIPTION})))`;
