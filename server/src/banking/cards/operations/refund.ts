import { defineRead } from '../../../ledger/operation.ts';
import { creditAccount } from '../../../payments/credit.ts';
import type { PaymentOperation } from '../../../payments/payment.ts';
import { paymentsWhere } from '../../../payments/store.ts';
import {
  factsOf,
  newCardPayment,
  readCardPayment,
  readLinkedCard,
  saveCardPayment,
  type CardPaymentReads,
  type KeyedCardMessage,
} from './card-payment.ts';

const readLastChosenPot = defineRead<{ paymentId: string | null }, string | null>(
  { paymentId: 'text' },
  `select to_json("payingPotId")
   from (${paymentsWhere('card_payment_id = wanted."paymentId" and pot_change_id is not null')}) as parts
   order by "potChangeId" desc limit 1`,
);

/** Money back from a merchant, to the pot that paid. */
export function refundCardPayment(
  message: Omit<KeyedCardMessage, 'paymentId'> & { paymentId: string | null },
): PaymentOperation<Omit<CardPaymentReads, 'counters'> & { chosenPotId: string | null }> {
  const { key, cardId, paymentId, amountCents } = message;

  return {
    key,
    reads: {
      card: readLinkedCard({ cardId }),
      stored: readCardPayment({ paymentId }),
      chosenPotId: readLastChosenPot({ paymentId }),
    },

    decide(account, { card, stored, chosenPotId }, context) {
      if (!card) return { refusal: 'not_found' };

      const paid = paymentId
        ? (stored ?? newCardPayment(account, card, paymentId, context))
        : undefined;
      const incoming = { from: 'card', amountCents, potId: chosenPotId ?? paid?.potId } as const;
      const booking = creditAccount(account, incoming, factsOf('card_refund', message), context);
      if (paid && !stored) booking.effects.push(saveCardPayment(paid));

      return booking;
    },
  };
}
