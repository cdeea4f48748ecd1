import type { PaymentOperation } from '../../../payments/payment.ts';
import {
  cardPaymentReads,
  keepingDetails,
  saveCardPayment,
  tiedPaymentOf,
  type CardPaymentReads,
  type KeyedCardMessage,
} from './card-payment.ts';

/** Gives a payment the pot and the details of its first authorisation, and books nothing. */
export function tiePayment(
  message: Omit<KeyedCardMessage, 'key'>,
): PaymentOperation<CardPaymentReads> {
  return {
    reads: cardPaymentReads(message),

    decide(account, found, context) {
      const { card, stored, matched } = found;
      if (!card || stored?.potId) return {};

      const payment = tiedPaymentOf(account, { ...found, card }, message, context);
      return { effects: [saveCardPayment(keepingDetails(payment, message, matched))] };
    },
  };
}
