import { potOf } from '../../../ledger/account.ts';
import type { PaymentOperation } from '../../../payments/payment.ts';
import { chargeOf, spendApproval } from './approval.ts';
import {
  cardPaymentReads,
  keepingDetails,
  saveCardPayment,
  tiedPaymentOf,
  type CardPaymentReads,
} from './card-payment.ts';
import { factsAfter } from './purchase-facts.ts';
import { reserve, type ReservingMessage } from './reserve.ts';
import { outstandingCents } from './sums.ts';

/**
 * The network has approved this in our place, so nothing stops it. It reserves what its pot has.
 * Whatever is still lacking at the settlement becomes a debt there.
 */
export function takeAdvice(message: ReservingMessage): PaymentOperation<CardPaymentReads> {
  return {
    key: message.key,
    reads: cardPaymentReads(message),

    decide(account, found, context) {
      const { card, matched, approval, counters } = found;
      if (!card) return { refusal: 'not_found' };

      const before = tiedPaymentOf(account, { ...found, card }, message, context);
      const advised = { ...before, authorisedCents: before.authorisedCents + message.amountCents };
      const neededCents = Math.min(message.amountCents, outstandingCents(advised));
      const used = spendApproval(approval, chargeOf(message, neededCents));

      const pot = potOf(account, before.potId);
      const amountCents = Math.min(neededCents, pot?.balanceCents ?? 0);
      if (!pot || amountCents === 0) {
        return { effects: [saveCardPayment(keepingDetails(advised, message, matched)), ...used] };
      }

      const facts = factsAfter(before.facts, message, matched);
      const outgoing = { account, counters, pot, amountCents };
      const { payment, effects } = reserve(outgoing, advised, { message, facts }, context);

      return { payment, effects: [...effects, ...used] };
    },
  };
}
