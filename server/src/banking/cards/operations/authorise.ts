import type { CardState, DeclineReason } from '@pots/contract';
import { potOf } from '../../../ledger/account.ts';
import type { DecisionContext } from '../../../ledger/operation.ts';
import { obstacleTo, type OutgoingMoney } from '../../../payments/checks.ts';
import { spendingWith } from '../../../payments/counters.ts';
import { holdPayment } from '../../../payments/life-cycle.ts';
import type { PaymentWithEffects, PaymentOperation } from '../../../payments/payment.ts';
import {
  cardPaymentReads,
  factsOf,
  newCardPayment,
  outstandingCents,
  payingPotId,
  readLinkedCard,
  saveCardPayment,
  type CardPayment,
  type CardPaymentReads,
  type LinkedCard,
  type KeyedCardMessage,
  type StoredCardPayment,
} from './card-payment.ts';
import { recordDecline } from './decline.ts';
import { EXPIRE_CARD_HOLDS } from './release.ts';

const CARD_OBSTACLES: Record<CardState, DeclineReason | undefined> = {
  ordered: 'card_not_activated',
  active: undefined,
  frozen: 'card_frozen',
  blocked: 'card_blocked',
};

/** Asks whether the card works. No money is asked for, so no pot, debt or limit matters. */
export function verifyCard(
  message: KeyedCardMessage,
): PaymentOperation<{ card: LinkedCard | null }> {
  return {
    key: message.key,
    reads: { card: readLinkedCard({ cardId: message.cardId }) },

    decide(account, { card }, context) {
      if (!card) return { refusal: 'not_found' };

      const reason =
        CARD_OBSTACLES[card.state] ??
        (account.state === 'open' ? undefined : (`account_${account.state}` as const));
      if (!reason) return {};

      const potId = payingPotId(card, context.today);
      return {
        refusal: reason,
        effects: recordDecline(account, { ...message, potId, reason }, context),
      };
    },
  };
}

/** A payment's first authorisation, or an increment. Each is judged by itself, in the same pot. */
export function authoriseCardPayment(
  message: KeyedCardMessage,
  expiresAt: string,
): PaymentOperation<CardPaymentReads> {
  return {
    key: message.key,
    reads: cardPaymentReads(message),

    decide(account, { card, stored, counters }, context) {
      if (!card) return { refusal: 'not_found' };

      const before = stored ?? newCardPayment(account, card, message.paymentId, context);
      const authorised = {
        ...before,
        authorisedCents: before.authorisedCents + message.amountCents,
      };

      // Its own settlement or reversal may have overtaken it, leaving less or nothing to reserve.
      const amountCents = Math.min(message.amountCents, outstandingCents(authorised));
      if (amountCents === 0) {
        const refusal = isSettledAlready(before, message) ? undefined : 'idempotency_key_voided';
        return { refusal, effects: [saveCardPayment(authorised)] };
      }

      const pot = potOf(account, before.potId);
      const outgoing = pot && { account, counters, pot, amountCents };
      const obstacle = CARD_OBSTACLES[card.state] ?? (outgoing && obstacleTo(outgoing, context));
      if (outgoing && !obstacle) {
        return reserve(outgoing, authorised, { ...message, expiresAt }, context);
      }

      // A pot that has been deleted holds nothing, and no other pays instead.
      const reason = obstacle ?? 'insufficient_funds';
      const decline = recordDecline(
        account,
        { ...message, amountCents, potId: before.potId, reason },
        context,
      );
      return { refusal: reason, effects: [...decline, saveCardPayment(before)] };
    },
  };
}

/** A final settlement stands for the first authorisation even where it is lower. */
function isSettledAlready(payment: CardPayment, { amountCents }: KeyedCardMessage): boolean {
  const { authorisedCents, settledCents, isClosed } = payment;
  if (isClosed && authorisedCents === 0) return settledCents > 0;

  return settledCents >= authorisedCents + amountCents;
}

/** An increment grows the pending payment, so that it stays one row. */
function reserve(
  outgoing: OutgoingMoney,
  { reservation, ...cardPayment }: StoredCardPayment,
  message: KeyedCardMessage & { expiresAt: string },
  context: DecisionContext,
): PaymentWithEffects {
  const dueAt =
    reservation && reservation.expiresAt > message.expiresAt
      ? reservation.expiresAt
      : message.expiresAt;

  const { payment, effects } = holdPayment(
    outgoing,
    {
      facts: factsOf('card_payment', message),
      addTo: reservation?.hold ?? null,
      followUp: { task: EXPIRE_CARD_HOLDS, dueAt },
    },
    context,
  );
  const spending = spendingWith(cardPayment, outgoing.amountCents, context.today);

  return {
    payment,
    effects: [...effects, saveCardPayment({ ...cardPayment, ...spending, holdId: payment.id })],
  };
}
