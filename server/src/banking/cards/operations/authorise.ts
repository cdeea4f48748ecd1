import type { CardState, DeclineReason } from '@pots/contract';
import {
  openHold,
  outstandingCents,
  payingPotId,
  type Account,
  type CardPayment,
  type LinkedCard,
  type LivePot,
} from '../../../ledger/account.ts';
import type { Authorise, Payment, VerifyCard } from '../../../ledger/commands.ts';
import { spendingWith } from '../../../ledger/rules/daily-limit.ts';
import type { Context, Decision } from '../../../ledger/rules/decision.ts';
import { obstacleToPaying, reserve } from '../../../ledger/rules/payments.ts';

const CARD_OBSTACLES: Record<CardState, DeclineReason | undefined> = {
  ordered: 'card_not_activated',
  active: undefined,
  frozen: 'card_frozen',
  blocked: 'card_blocked',
};

/** No money is asked for, so neither the pot nor a debt nor the daily limit matters. */
export function verifyCard(
  account: Account,
  card: LinkedCard,
  command: VerifyCard,
  context: Context,
): Decision {
  const reason =
    CARD_OBSTACLES[card.state] ??
    (account.state === 'open' ? undefined : (`account_${account.state}` as const));
  if (!reason) return {};

  return decline(account, { ...command, potId: payingPotId(card, context.today) }, reason, context);
}

/** A payment's first authorisation, or an increment. Each is judged by itself, in the same pot. */
export function authorise(
  account: Account,
  { card, payment }: { card: LinkedCard; payment: CardPayment },
  command: Authorise,
  context: Context,
): Decision {
  const authorised = { ...payment, authorisedCents: payment.authorisedCents + command.amountCents };

  // Its own settlement or reversal may have overtaken it, leaving less or nothing to reserve.
  const amountCents = Math.min(command.amountCents, outstandingCents(authorised));
  if (amountCents === 0) {
    const refusal = isSettledAlready(payment, command) ? undefined : 'idempotency_key_voided';
    return { refusal, cardPayment: authorised };
  }

  const request = { ...command, amountCents, potId: payment.potId };
  const pot = account.pots.get(payment.potId);
  const reason =
    CARD_OBSTACLES[card.state] ?? (pot && obstacleToPaying(account, pot, amountCents, context));
  if (pot && !reason) {
    return addToReservation(account, { pot, payment: authorised }, request, context);
  }

  // A pot that has been deleted holds nothing, and no other takes its place.
  const declined = decline(account, request, reason ?? 'insufficient_funds', context);
  return { ...declined, cardPayment: payment };
}

/** A final settlement stands for the first authorisation even where it is lower. */
function isSettledAlready(payment: CardPayment, { amountCents }: Authorise): boolean {
  const { authorisedCents, settledCents, isClosed } = payment;
  if (isClosed && authorisedCents === 0) return settledCents > 0;

  return settledCents >= authorisedCents + amountCents;
}

/** An increment grows the pending transaction, so that a payment stays one row. */
function addToReservation(
  account: Account,
  { pot, payment }: { pot: LivePot; payment: CardPayment },
  request: Authorise,
  context: Context,
): Decision {
  const reservation = reserve(account, pot, request, context);
  const earlier = openHold(account, payment);
  const hold = earlier
    ? { ...earlier, amountCents: earlier.amountCents - request.amountCents }
    : reservation.transactions[0];

  const expiresAt =
    earlier && payment.expiresAt && payment.expiresAt > request.expiresAt
      ? payment.expiresAt
      : request.expiresAt;
  const countedOn = reservation.standing?.spentDay ?? context.today;

  return {
    ...reservation,
    transactions: [hold],
    followUp: { task: request.task, dueAt: expiresAt.toISOString() },
    cardPayment: {
      ...payment,
      ...spendingWith(payment, request.amountCents, countedOn),
      holdId: hold.id,
      expiresAt,
    },
  };
}

function decline(
  { pots }: Account,
  { potId, amountCents, label }: Payment & { potId: string },
  reason: DeclineReason,
  { now, newId }: Context,
): Decision {
  return {
    refusal: reason,
    decline: {
      id: newId(),
      potId,
      merchantName: label.counterpartyName ?? null,
      amountCents,
      reason,
      shortCents: Math.max(0, amountCents - (pots.get(potId)?.balanceCents ?? 0)),
      createdAt: now,
    },
  };
}
