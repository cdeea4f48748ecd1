import type { DecisionContext } from '../../../ledger/operation.ts';
import type { OutgoingMoney } from '../../../payments/checks.ts';
import { spendingWith } from '../../../payments/counters.ts';
import { holdPayment } from '../../../payments/life-cycle.ts';
import type { PaymentWithEffects } from '../../../payments/payment.ts';
import {
  factsOf,
  saveCardPayment,
  type KeyedCardMessage,
  type StoredCardPayment,
} from './card-payment.ts';
import { countCash } from './card-spending.ts';
import { addedTo, shareOf, shopOfRecord, type PurchaseFacts } from './purchase-facts.ts';
import { EXPIRE_CARD_HOLDS } from './release.ts';

export interface ReservingMessage extends KeyedCardMessage {
  expiresAt: string;
}

/** Reserves all or a part of a message's amount. An increment grows the pending payment, so that it stays one row. */
export function reserve(
  outgoing: OutgoingMoney,
  { reservation, ...cardPayment }: StoredCardPayment,
  { message, facts }: { message: ReservingMessage; facts: PurchaseFacts },
  context: DecisionContext,
): PaymentWithEffects {
  const { counters, amountCents } = outgoing;
  const hold = reservation?.hold;
  const purchase = shareOf(facts.purchase, amountCents, message.amountCents);
  const dueAt =
    reservation && reservation.expiresAt > message.expiresAt
      ? reservation.expiresAt
      : message.expiresAt;

  const { payment, effects } = holdPayment(
    outgoing,
    {
      facts: factsOf('card_payment', message, { ...facts, purchase }),
      addTo: hold && {
        ...hold,
        ...shopOfRecord(hold, facts),
        category: facts.category,
        purchase: addedTo(hold, purchase),
      },
      followUp: { task: EXPIRE_CARD_HOLDS, dueAt },
    },
    context,
  );
  const spending = spendingWith(cardPayment, amountCents, context.today);

  effects.push(
    saveCardPayment({ ...cardPayment, ...spending, holdId: payment.id }),
    ...countCash(counters, purchase, amountCents, context.today),
  );
  return { payment, effects };
}
