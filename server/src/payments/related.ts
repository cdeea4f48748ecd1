import { adjustmentKinds, spendingKinds } from '@pots/contract';
import { defineRead } from '../ledger/operation.ts';
import { allRows } from '../platform/database/bulk-read.ts';
import type { Payment } from './payment.ts';
import { paymentsWhere } from './store.ts';

/**
 * An SQL array: the payment with this id and, if it is a card's, all its parts and refunds. The
 * processor's id ties those together, but a refund to another customer's card can name it too.
 */
export function relatedIds(id: string): string {
  return `array(
    select coalesce(sibling.id, named.id) from payments as named
    left join lateral (
      select id from payments
      where card_payment_id = named.card_payment_id
        and account_id is not distinct from named.account_id
      offset 0
    ) as sibling on true
    where named.id = ${id})`;
}

/** A condition on `payment_requests`: it splits that payment, by whichever of its parts. */
export function splitsPayment(id: string): string {
  return `payment_requests.payment_id = any(${relatedIds(id)})`;
}

/** An SQL array: `relatedIds`, and what the bank itself gave back or took because of those. */
export function adjustedIds(id: string): string {
  return `${relatedIds(id)} || array(
    select adjustment.id from payments as adjustment
    where adjustment.parent_id = any(${relatedIds(id)}) and adjustment.to_pot_id is null
      and adjustment.kind::text = any('{${adjustmentKinds.join()}}'))`;
}

/** A condition on `payments`: one of `adjustedIds`, or a share that a friend has paid. */
export function isRelatedOrShare(id: string): string {
  return `payments.id = any(${adjustedIds(id)} || array(
    select share.id from payment_requests, lateral (
      select id from request_payments
      where request_id = payment_requests.id and not is_surplus offset 0
    ) as share
    where ${splitsPayment(id)}))`;
}

/** A subquery for the part whose pot gets what comes back: the last to change its pot, or the first. */
export function payingPartId(id: string): string {
  return `(
    select part.id from payments as part
    where part.id = any(${relatedIds(id)}) and part.kind::text = any('{${spendingKinds.join()}}')
    order by part.pot_change_id desc nulls last, part.position limit 1)`;
}

/** A payment with its other parts, its refunds by any route and its friends' shares. */
export const readRelated = defineRead<{ id: string }, Payment[]>(
  { id: 'uuid' },
  allRows(paymentsWhere(isRelatedOrShare('wanted.id'))),
);
