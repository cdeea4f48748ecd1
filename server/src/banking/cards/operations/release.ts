import { dayOf, type Day, type FailureReason } from '@pots/contract';
import type { Account } from '../../../ledger/account.ts';
import type { DecisionContext } from '../../../ledger/operation.ts';
import { doubleEntry, bookStep } from '../../../payments/books.ts';
import { readCounters, type AccountCounters } from '../../../payments/counters.ts';
import { endFollowUp } from '../../../payments/life-cycle.ts';
import type { PaymentDecision, PaymentOperation } from '../../../payments/payment.ts';
import { saveChangedPayment } from '../../../payments/store.ts';
import {
  cardPaymentOf,
  readCardPayment,
  readLinkedCard,
  saveCardPayment,
  type CardPaymentReads,
  type KeyedCardMessage,
  type StoredCardPayment,
} from './card-payment.ts';
import { freeSpending } from './card-spending.ts';
import { shareOf } from './purchase-facts.ts';
import { outstandingCents } from './sums.ts';

export const EXPIRE_CARD_HOLDS = 'expire-card-holds';

interface Reversal extends Pick<KeyedCardMessage, 'cardId' | 'paymentId'> {
  reason: FailureReason;
  /** Without it, all that is left is given back. */
  part?: Pick<KeyedCardMessage, 'key' | 'amountCents'>;
}

/** Gives back what is reserved for a card payment. Ahead of its authorisation, it chooses no pot. */
export function releaseReservation(
  reversal: Reversal,
): PaymentOperation<Pick<CardPaymentReads, 'card' | 'stored' | 'counters'>> {
  const { cardId, paymentId, part, reason } = reversal;

  return {
    key: part?.key,
    reads: {
      card: readLinkedCard({ cardId }),
      stored: readCardPayment({ paymentId }),
      counters: readCounters,
    },

    decide(account, found, context) {
      const { card, counters } = found;
      if (!card) return { refusal: 'not_found' };

      const before = cardPaymentOf(account, found, paymentId);
      if (before.isClosed && !before.reservation) return {};

      const payment = part
        ? { ...before, reversedCents: before.reversedCents + part.amountCents }
        : { ...before, isClosed: true };

      // After downtime this can come before our own sweep, and would free the money only from today.
      const reduction = expiryOf(payment, context) ?? {
        keptCents: outstandingCents(payment),
        reason,
      };
      return reduce({ account, counters, payment }, reduction, context);
    },
  };
}

/** Does nothing where an increment has put the expiry off since the sweep saw it. */
export function expireReservation(
  paymentId: string,
): PaymentOperation<Pick<CardPaymentReads, 'stored' | 'counters'>> {
  return {
    reads: { stored: readCardPayment({ paymentId }), counters: readCounters },

    decide(account, { stored: payment, counters }, context) {
      if (!payment) return { refusal: 'not_found' };

      const expiry = expiryOf(payment, context);
      return expiry ? reduce({ account, counters, payment }, expiry, context) : {};
    },
  };
}

interface Reduction {
  keptCents: number;
  reason: FailureReason;
  valueDay?: Day;
}

/** The money earns interest from the day on which it should have come back. */
function expiryOf(
  { reservation }: StoredCardPayment,
  { now }: DecisionContext,
): Reduction | undefined {
  if (!reservation || reservation.expiresAt > now) return undefined;

  return { keptCents: 0, reason: 'expired', valueDay: dayOf(new Date(reservation.expiresAt)) };
}

function reduce(
  {
    account,
    counters,
    payment,
  }: { account: Account; counters: AccountCounters; payment: StoredCardPayment },
  { keptCents, reason, valueDay }: Reduction,
  { now }: DecisionContext,
): PaymentDecision {
  const hold = payment.reservation?.hold;
  if (!hold || -hold.amountCents <= keptCents) return { effects: [saveCardPayment(payment)] };

  const freedCents = -hold.amountCents - keptCents;
  const postings = doubleEntry(freedCents, { from: 'in_flight', to: { id: hold.potId } });
  const effects = [
    ...bookStep(account, 'release', hold, postings, valueDay),
    ...freeSpending(counters, payment, freedCents),
  ];
  if (keptCents > 0) {
    const purchase = shareOf(hold.purchase, keptCents, -hold.amountCents);
    return saveChangedPayment(hold, { amountCents: -keptCents, purchase }, ...effects);
  }

  const undone = {
    state: 'reversed',
    undoneAt: now,
    failureReason: reason,
    returnedToPotId: hold.potId,
  } as const;
  return saveChangedPayment(hold, undone, ...effects, endFollowUp(hold));
}
