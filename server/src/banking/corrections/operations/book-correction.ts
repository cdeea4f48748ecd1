import { potOrMain, type Account } from '../../../ledger/account.ts';
import {
  accountAfter,
  asEffect,
  defineRead,
  type DecisionContext,
} from '../../../ledger/operation.ts';
import { adjustmentOf, chargeAccount, payingPotIdOf } from '../../../payments/adjustments.ts';
import { bookStep, doubleEntry } from '../../../payments/books.ts';
import { creditAccount } from '../../../payments/credit.ts';
import { debtReads, repayDebts, type Debts } from '../../../payments/debts.ts';
import {
  newPayment,
  type Payment,
  type PaymentOperation,
  type PaymentWithEffects,
} from '../../../payments/payment.ts';
import { correctedCents, refundableCents } from '../../../payments/refunds.ts';
import { readRelated } from '../../../payments/related.ts';
import { saveChangedPayment, saveNewPayment } from '../../../payments/store.ts';
import { defineUpdate } from '../../../platform/database/bulk-write.ts';
import type { CorrectedEvent, CorrectionOrder, Obstacle } from './correction.ts';
import { mayHaveArrived } from './late-transfer.ts';
import { paidTwiceCents } from './paid-twice.ts';

interface Found extends Debts {
  isWaiting: boolean;
  related: Payment[];
}

interface Situation extends Found, CorrectionOrder {
  account: Account;
  /** The payment that the correction is about. */
  parent: Payment | undefined;
}

type Booking = (situation: Situation, context: DecisionContext) => PaymentWithEffects | Obstacle;

const readIsWaiting = defineRead<{ id: string }, boolean>(
  { id: 'uuid' },
  'select to_json(booked_at is null and obstacle is null) from corrections where id = wanted.id',
);

const saveBooked = asEffect(
  defineUpdate<{ bookedAt: string; transactionId: string; amountCents: number }>('corrections', {
    bookedAt: 'timestamptz',
    transactionId: 'uuid',
    amountCents: 'bigint',
  }),
);

const saveObstacle = asEffect(
  defineUpdate<{ obstacle: Obstacle }>('corrections', { obstacle: 'text' }),
);

/** Books a correction once. What was true when it was ordered is checked again, under the lock. */
export function bookCorrection(order: CorrectionOrder): PaymentOperation<Found> {
  const { id, kind, paymentId } = order;
  const event: CorrectedEvent = { type: 'corrected', kind };

  return {
    reads: {
      ...debtReads,
      isWaiting: readIsWaiting({ id }),
      // A correction's own id names no payment.
      related: readRelated({ id: paymentId ?? id }),
    },

    decide(account, found, context) {
      if (!found.isWaiting) return {};

      const parent = found.related.find((payment) => payment.id === paymentId);
      const booking = BOOKINGS[kind]({ ...found, ...order, account, parent }, context);
      if (typeof booking === 'string')
        return { effects: [saveObstacle({ id, obstacle: booking })] };

      const { payment, effects } = booking;
      const amountCents = Math.abs(payment.amountCents) + payment.owedCents;
      const booked = saveBooked({
        id,
        bookedAt: context.now,
        transactionId: payment.id,
        amountCents,
      });

      return { payment, effects: [...effects, booked, { type: 'event', event }] };
    },
  };
}

const refund: Booking = ({ account, id, amountCents, parent, related }, context) => {
  if (!parent || amountCents > refundableCents(parent, related)) return 'already_back';

  return creditAccount(
    account,
    { from: 'losses', amountCents, potId: payingPotIdOf(parent) },
    adjustmentOf(parent, 'correction_credit', id),
    context,
  );
};

const credit: Booking = ({ account, id, amountCents }, context) =>
  creditAccount(
    account,
    { from: 'losses', amountCents },
    { kind: 'correction_credit', idempotencyKey: id },
    context,
  );

/** The bank pays the amount into Main and repays the debt with it, so that a statement shows both. */
const writeOff: Booking = (situation, context) => {
  const { account, id: idempotencyKey, amountCents, counters } = situation;
  if (amountCents > counters.owedCents) return 'not_owed';

  const pot = potOrMain(account, null);
  const facts = { kind: 'write_off', idempotencyKey, potId: pot.id, amountCents } as const;
  const payment = newPayment(account, facts, context);
  const postings = doubleEntry(amountCents, { from: 'losses', to: pot });
  const paidIn = bookStep(account, 'write_off', payment, postings);

  const repayment = { pot, amountCents, idempotencyKey };
  const repaid = repayDebts(accountAfter(account, paidIn), situation, repayment, context);

  return saveNewPayment(payment, ...paidIn, ...repaid.effects);
};

/** The transfer stays failed, because a statement already says so. A new line takes its money again. */
const lateTransfer: Booking = (situation, context) => {
  const { id, parent } = situation;
  if (!parent || !mayHaveArrived(parent)) return 'not_failed';

  const { payment, effects } = chargeAccount(
    situation,
    { to: 'clearing', amountCents: -parent.amountCents, potId: parent.returnedToPotId },
    adjustmentOf(parent, 'correction_debit', id),
    context,
  );
  const marked = saveChangedPayment(parent, { failureReason: 'arrived_after_all' });

  return { payment, effects: [...effects, ...marked.effects] };
};

/** Takes back what the bank gave, as far as `mostCents` allows. */
function takingBack(mostCents: (related: Payment[]) => number, obstacle: Obstacle): Booking {
  return (situation, context) => {
    const { id, parent, related } = situation;
    const amountCents = Math.min(situation.amountCents, mostCents(related));
    if (!parent || amountCents === 0) return obstacle;

    return chargeAccount(
      situation,
      { to: 'losses', amountCents, potId: payingPotIdOf(parent) },
      adjustmentOf(parent, 'correction_debit', id),
      context,
    );
  };
}

const BOOKINGS: Record<CorrectionOrder['kind'], Booking> = {
  refund,
  credit,
  write_off: writeOff,
  late_transfer: lateTransfer,
  second_refund: takingBack(paidTwiceCents, 'not_paid_twice'),
  undo: takingBack(correctedCents, 'taken_back'),
};
