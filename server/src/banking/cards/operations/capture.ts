import { potOrMain, type Account } from '../../../ledger/account.ts';
import { posting } from '../../../ledger/entry.ts';
import type { DecisionContext } from '../../../ledger/operation.ts';
import { bookStep } from '../../../payments/books.ts';
import {
  saveDebt,
  saveSpending,
  spendingWith,
  type AccountCounters,
} from '../../../payments/counters.ts';
import { endFollowUp } from '../../../payments/life-cycle.ts';
import {
  newPayment,
  type PaymentWithEffects,
  type Payment,
  type PaymentOperation,
} from '../../../payments/payment.ts';
import { saveChangedPayment, saveNewPayment } from '../../../payments/store.ts';
import {
  readSavingChoices,
  withRoundUp,
  type SavingChoices,
} from '../../saving/operations/automatic-moves.ts';
import {
  cardPaymentReads,
  factsOf,
  newCardPayment,
  saveCardPayment,
  type CardPaymentReads,
  type KeyedCardMessage,
  type StoredCardPayment,
} from './card-payment.ts';
import { freeSpending } from './release.ts';

type Settlement = KeyedCardMessage & { isFinal: boolean };

/** Books what a card payment, or a part of it, really cost. The last part brings the round-up. */
export function captureCardPayment(
  message: Settlement,
): PaymentOperation<CardPaymentReads & { choices: SavingChoices }> {
  return {
    key: message.key,
    reads: { ...cardPaymentReads(message), choices: readSavingChoices },

    decide(account, { card, stored, counters, choices }, context) {
      if (!card) return { refusal: 'not_found' };

      const before = stored ?? newCardPayment(account, card, message.paymentId, context);
      const settledCents = before.settledCents + message.amountCents;
      const payment = { ...before, settledCents, isClosed: before.isClosed || message.isFinal };

      const booking = collect({ account, counters, payment }, message, context);
      if (!message.isFinal) return booking;

      return withRoundUp(
        { account, choices, booking, idempotencyKey: message.key.key },
        settledCents,
        context,
      );
    },
  };
}

/**
 * A settlement cannot be refused. It draws on what is reserved and then on its own pot, and the
 * rest becomes a debt: no pot goes negative, and no other pot is touched.
 */
function collect(
  {
    account,
    counters,
    payment,
  }: { account: Account; counters: AccountCounters; payment: StoredCardPayment },
  message: Settlement,
  context: DecisionContext,
): PaymentWithEffects {
  const { amountCents, isFinal } = message;
  const pot = potOrMain(account, payment.potId);
  const hold = payment.reservation?.hold;

  const reservedCents = hold ? -hold.amountCents : 0;
  const fromHoldCents = isFinal ? reservedCents : Math.min(reservedCents, amountCents);
  // Negative where the final amount is lower, and the difference goes back.
  const extraCents = amountCents - fromHoldCents;
  const fromPotCents = Math.min(extraCents, pot.balanceCents);
  const owedCents = extraCents - fromPotCents;

  const cost = { potId: pot.id, amountCents: owedCents - amountCents, owedCents };
  const part = newPayment(account, { ...factsOf('card_payment', message), ...cost }, context);
  const booking = hold ? takeFromHold(part, hold, fromHoldCents) : saveNewPayment(part);

  const postings = [
    posting('in_flight', -fromHoldCents),
    posting(pot, -fromPotCents),
    posting('owed', -owedCents),
    posting('card', amountCents),
  ].filter((side) => side.amountCents !== 0);

  const spending =
    extraCents < 0
      ? freeSpending(counters, payment, -extraCents)
      : [saveSpending(spendingWith(counters, extraCents, context.today)), saveCardPayment(payment)];

  booking.effects.push(...bookStep(account, 'capture', booking.payment, postings), ...spending);
  if (owedCents > 0) {
    const owedSince = counters.owedSince ?? context.today;
    booking.effects.push(saveDebt({ owedCents: counters.owedCents + owedCents, owedSince }));
  }

  return booking;
}

/** The last part turns the pending payment itself into the booked one, so that it is one row. */
function takeFromHold(part: Payment, hold: Payment, takenCents: number): PaymentWithEffects {
  const restCents = hold.amountCents + takenCents;
  if (restCents < 0) {
    return saveNewPayment(part, ...saveChangedPayment(hold, { amountCents: restCents }).effects);
  }

  const { amountCents, owedCents, state, bookedAt } = part;
  return saveChangedPayment(hold, { amountCents, owedCents, state, bookedAt }, endFollowUp(hold));
}
