import type { DeclineReason, Purchase } from '@pots/contract';
import { potOf } from '../../../ledger/account.ts';
import { asEffect, type DecisionContext } from '../../../ledger/operation.ts';
import { obstacleTo, type OutgoingMoney } from '../../../payments/checks.ts';
import type { PaymentDecision, PaymentOperation } from '../../../payments/payment.ts';
import { defineInsert } from '../../../platform/database/bulk-write.ts';
import { choosePot, readMatchedPurchase } from '../../card-rules/operations/choose-pot.ts';
import { chargeOf, contradicts, spendApproval } from './approval.ts';
import { obstacleToCard, obstacleToCash } from './card-obstacles.ts';
import {
  cardPaymentReads,
  keepingDetails,
  readLinkedCard,
  saveCardPayment,
  tiedPaymentOf,
  type CardPayment,
  type CardPaymentReads,
  type KeyedCardMessage,
} from './card-payment.ts';
import { recordDecline } from './decline.ts';
import { factsAfter } from './purchase-facts.ts';
import { reserve, type ReservingMessage } from './reserve.ts';
import { outstandingCents } from './sums.ts';

export interface AuthorisingMessage extends ReservingMessage {
  allowsPartial?: boolean | null | undefined;
  /** Set where this part was approved before a restore. */
  approvedCents?: number | null | undefined;
}

/** Kept so that a repeat gets the same answer. */
const savePartialApproval = asEffect(
  defineInsert<{ accountId: string; key: string; approvedCents: number }>('partial_approvals', {
    accountId: 'uuid',
    key: 'uuid',
    approvedCents: 'bigint',
  }),
);

/** Asks whether the card works. No money is asked for, so no pot, debt or limit matters. */
export function verifyCard(
  message: KeyedCardMessage,
): PaymentOperation<Pick<CardPaymentReads, 'card' | 'matched'>> {
  return {
    key: message.key,
    reads: {
      card: readLinkedCard({ cardId: message.cardId }),
      matched: readMatchedPurchase(message),
    },

    decide(account, { card, matched }, context) {
      if (!card) return { refusal: 'not_found' };

      const reason = obstacleToCard(account, card, message.purchase);
      if (!reason) return {};

      const choice = choosePot(matched.rules, card, context.today);
      return {
        refusal: reason,
        effects: recordDecline(account, { ...message, ...choice, reason }, context),
      };
    },
  };
}

/** A payment's first authorisation, or an increment. Each is judged by itself, in the same pot. */
export function authoriseCardPayment(
  message: AuthorisingMessage,
): PaymentOperation<CardPaymentReads> {
  const askedCents = Math.min(message.amountCents, message.approvedCents ?? Infinity);

  return {
    key: message.key,
    reads: cardPaymentReads(message),

    decide(account, found, context) {
      const { card, matched, approval, counters } = found;
      if (!card) return { refusal: 'not_found' };

      const before = tiedPaymentOf(account, { ...found, card }, message, context);
      const authorised = { ...before, authorisedCents: before.authorisedCents + askedCents };

      // Its own settlement or reversal may have overtaken it, leaving less or nothing to reserve.
      const neededCents = Math.min(askedCents, outstandingCents(authorised));
      if (neededCents === 0) {
        const refusal = isSettledAlready(before, askedCents) ? undefined : 'idempotency_key_voided';
        return {
          refusal,
          effects: [saveCardPayment(keepingDetails(authorised, message, matched))],
        };
      }

      const facts = factsAfter(before.facts, message, matched);
      const decline = (reason: DeclineReason): PaymentDecision => {
        const declined = { ...before, reason, merchantName: facts.counterpartyName };
        const effects = recordDecline(account, { ...declined, amountCents: neededCents }, context);

        return { refusal: reason, effects };
      };

      const cardObstacle = obstacleToCard(account, card, facts.purchase);
      if (cardObstacle) return decline(cardObstacle);
      if (contradicts(approval, chargeOf(message, neededCents))) return decline('purchase_changed');

      // A pot that has been deleted holds nothing, and no other pays instead.
      const pot = potOf(account, before.potId);
      if (!pot) return decline('insufficient_funds');

      const mayBePartial = message.allowsPartial && pot.balanceCents > 0;
      const shortCents = mayBePartial ? Math.max(0, neededCents - pot.balanceCents) : 0;
      const outgoing = { account, counters, pot, amountCents: neededCents - shortCents };

      const obstacle = obstacleToAmount(outgoing, facts.purchase, context);
      if (obstacle) return decline(obstacle);

      const approvedCents = askedCents - shortCents;
      const approved = { ...before, authorisedCents: before.authorisedCents + approvedCents };
      const { payment, effects } = reserve(outgoing, approved, { message, facts }, context);

      effects.push(...spendApproval(approval, chargeOf(message, outgoing.amountCents)));
      if (approvedCents < message.amountCents) {
        effects.push(
          savePartialApproval({ accountId: account.id, key: message.key.key, approvedCents }),
        );
      }
      return { payment, effects };
    },
  };
}

function obstacleToAmount(
  outgoing: OutgoingMoney & { phoneNewUntil?: never },
  purchase: Purchase | null,
  context: DecisionContext,
): DeclineReason | undefined {
  return (
    obstacleTo({ ...outgoing, kind: 'card_payments' }, context) ??
    obstacleToCash(outgoing, purchase, context)
  );
}

/** A final settlement stands for the first authorisation even where it is lower. */
function isSettledAlready(payment: CardPayment, amountCents: number): boolean {
  const { authorisedCents, settledCents, isClosed } = payment;
  if (isClosed && authorisedCents === 0) return settledCents > 0;

  return settledCents >= authorisedCents + amountCents;
}
