import { potOrMain, type Account, type LivePot } from '../../../ledger/account.ts';
import { defineRead, type DecisionContext } from '../../../ledger/operation.ts';
import { chargeAccount } from '../../../payments/adjustments.ts';
import type { AccountCounters } from '../../../payments/counters.ts';
import { creditAccount } from '../../../payments/credit.ts';
import type { PaymentOperation, PaymentWithEffects } from '../../../payments/payment.ts';
import { paymentsWhere } from '../../../payments/store.ts';
import {
  cardPaymentReads,
  factsOf,
  saveCardPayment,
  tiedPaymentOf,
  type CardPaymentReads,
  type KeyedCardMessage,
} from './card-payment.ts';
import { factsAfter, type PurchaseFacts } from './purchase-facts.ts';

type RefundMessage = Omit<KeyedCardMessage, 'paymentId'> & { paymentId: string | null };
type RefundOperation = PaymentOperation<CardPaymentReads & { chosenPotId: string | null }>;

const readLastChosenPot = defineRead<{ paymentId: string | null }, string | null>(
  { paymentId: 'text' },
  `select to_json("payingPotId")
   from (${paymentsWhere('card_payment_id = wanted."paymentId" and pot_change_id is not null')}) as parts
   order by "potChangeId" desc limit 1`,
);

/** Money back from a merchant, to the pot that paid. */
export function refundCardPayment(message: RefundMessage): RefundOperation {
  return inPotThatPaid(message, ({ account, pot, facts }, context) =>
    creditAccount(
      account,
      { from: 'card', amountCents: message.amountCents, potId: pot.id },
      factsOf('card_refund', message, facts),
      context,
    ),
  );
}

/** A merchant takes a refund back. That cannot be refused, so what the pot lacks becomes a debt. */
export function reverseRefund(message: RefundMessage): RefundOperation {
  return inPotThatPaid(message, ({ account, counters, pot, facts }, context) => {
    const charge = { to: 'card', amountCents: message.amountCents, potId: pot.id } as const;

    return chargeAccount(
      { account, counters },
      charge,
      factsOf('card_refund_reversal', message, facts),
      context,
    );
  });
}

/** It has the party and the category of its payment. Without a payment, its pot is Main. */
function inPotThatPaid(
  message: RefundMessage,
  book: (
    where: { account: Account; counters: AccountCounters; pot: LivePot; facts: PurchaseFacts },
    context: DecisionContext,
  ) => PaymentWithEffects,
): RefundOperation {
  const { key, paymentId } = message;

  return {
    key,
    reads: { ...cardPaymentReads(message), chosenPotId: readLastChosenPot({ paymentId }) },

    decide(account, found, context) {
      const { card, stored, matched, counters, chosenPotId } = found;
      if (!card) return { refusal: 'not_found' };

      const paid = paymentId
        ? tiedPaymentOf(account, { ...found, card }, { ...message, paymentId }, context)
        : undefined;
      const pot = potOrMain(account, chosenPotId ?? paid?.potId);
      const facts = factsAfter(paid?.facts ?? null, message, matched);
      const category = paid?.facts?.category ?? facts.category;

      const booking = book({ account, counters, pot, facts: { ...facts, category } }, context);
      if (paid && !stored?.potId) booking.effects.push(saveCardPayment(paid));

      return booking;
    },
  };
}
