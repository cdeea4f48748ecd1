import { potOrMain, type Account } from '../../../ledger/account.ts';
import { posting } from '../../../ledger/entry.ts';
import type { DecisionContext } from '../../../ledger/operation.ts';
import { bookStep } from '../../../payments/books.ts';
import {
  addDebt,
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
import type { PotChoice } from '../../card-rules/operations/choose-pot.ts';
import {
  readSavingChoices,
  withRoundUp,
  type SavingChoices,
} from '../../saving/operations/automatic-moves.ts';
import { chargeOf, spendApproval } from './approval.ts';
import {
  cardPaymentReads,
  factsOf,
  saveCardPayment,
  tiedPaymentOf,
  type CardPaymentReads,
  type KeyedCardMessage,
  type StoredCardPayment,
} from './card-payment.ts';
import { countCash, freeSpending } from './card-spending.ts';
import {
  factsAfter,
  isCash,
  shareOf,
  shopOfRecord,
  withForeign,
  type PurchaseFacts,
} from './purchase-facts.ts';
import { outstandingCents } from './sums.ts';

type Settlement = KeyedCardMessage & { isFinal: boolean };

/** Books what a card payment, or a part of it, really cost. The last part brings the round-up, unless it is cash. */
export function captureCardPayment(
  message: Settlement,
): PaymentOperation<CardPaymentReads & { choices: SavingChoices }> {
  return {
    key: message.key,
    reads: { ...cardPaymentReads(message), choices: readSavingChoices },

    decide(account, found, context) {
      const { card, matched, approval, counters, choices } = found;
      if (!card) return { refusal: 'not_found' };

      const before = tiedPaymentOf(account, { ...found, card }, message, context);
      const settledCents = before.settledCents + message.amountCents;
      const payment = { ...before, settledCents, isClosed: before.isClosed || message.isFinal };

      const facts = factsAfter(before.facts, message, matched);
      const booking = collect({ account, counters, payment }, { message, facts }, context);
      const unauthorisedCents = Math.max(0, message.amountCents - outstandingCents(before));
      booking.effects.push(...spendApproval(approval, chargeOf(message, unauthorisedCents)));
      if (!message.isFinal || isCash(facts.purchase)) return booking;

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
  }: { account: Account; counters: AccountCounters; payment: StoredCardPayment & PotChoice },
  { message, facts }: { message: Settlement; facts: PurchaseFacts },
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

  // Of another amount than was reserved, only the settlement itself can give the foreign amount.
  const reservedForeign = amountCents === reservedCents ? hold?.purchase?.foreign : undefined;
  const purchase = withForeign(facts.purchase, facts.purchase?.foreign ?? reservedForeign);

  const cost = { potId: pot.id, amountCents: owedCents - amountCents, owedCents };
  const part = newPayment(
    account,
    { ...factsOf('card_payment', message, { ...facts, purchase }), ...cost },
    context,
  );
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
      : [
          saveSpending(spendingWith(counters, extraCents, context.today)),
          ...countCash(counters, purchase, extraCents, context.today),
          saveCardPayment(payment),
        ];

  booking.effects.push(
    ...bookStep(account, 'capture', booking.payment, postings),
    ...spending,
    ...addDebt(counters, owedCents, context.today),
  );

  return booking;
}

/** The last part turns the pending payment itself into the booked one, so that it is one row. */
function takeFromHold(part: Payment, hold: Payment, takenCents: number): PaymentWithEffects {
  const shop = shopOfRecord(hold, part);
  const restCents = hold.amountCents + takenCents;
  if (restCents < 0) {
    const purchase = shareOf(hold.purchase, restCents, hold.amountCents);
    const rest = saveChangedPayment(hold, { ...shop, amountCents: restCents, purchase });

    return saveNewPayment(part, ...rest.effects);
  }

  const { amountCents, owedCents, state, bookedAt, purchase, category } = part;
  return saveChangedPayment(
    hold,
    { ...shop, amountCents, owedCents, state, bookedAt, purchase, category },
    endFollowUp(hold),
  );
}
