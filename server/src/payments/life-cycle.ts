import { dayOf, type FailureReason, type TransactionState } from '@pots/contract';
import { potOrMain, type Account, type LivePot } from '../ledger/account.ts';
import { asEffect, type Context, type Effect } from '../ledger/operation.ts';
import { defineDelete, defineInsert } from '../platform/database/bulk-write.ts';
import { between, bookStep, type Book } from './books.ts';
import type { Outgoing } from './checks.ts';
import {
  newPhoneSpendingWith,
  readCounters,
  saveNewPhoneSpending,
  saveSpending,
  spendingWith,
  spendingWithout,
  type Counters,
} from './counters.ts';
import {
  newPayment,
  type Booking,
  type Payment,
  type PaymentFacts,
  type PaymentOperation,
} from './payment.ts';
import { changed, created, readPayment } from './store.ts';

/** The task that sees a pending payment through, and when it first looks at it. */
export interface FollowUp {
  task: string;
  dueAt: string;
}

const savePending = asEffect(
  defineInsert<
    FollowUp &
      Pick<Payment, 'id' | 'accountId' | 'potId'> & { firstDueAt: string; attempts: number }
  >(
    'pending_payments',
    {
      id: 'uuid',
      accountId: 'uuid',
      potId: 'uuid',
      task: 'text',
      dueAt: 'timestamptz',
      firstDueAt: 'timestamptz',
      attempts: 'integer',
    },
    ['id'],
  ),
);

/** For a payment that is no longer pending. */
export const endFollowUp = asEffect(defineDelete('pending_payments'));

/** Takes money that has passed the checks out of its pot: as a pending payment, or as more of one. */
export function hold(
  { account, counters, pot, amountCents, phoneNewUntil }: Outgoing,
  what: { facts: PaymentFacts; addTo?: Payment | null; followUp: FollowUp },
  context: Context,
): Booking {
  const { facts, addTo, followUp } = what;
  const { task, dueAt } = followUp;
  const pending = {
    potId: pot.id,
    amountCents: -amountCents,
    state: 'pending',
    bookedAt: null,
  } as const;

  const { payment, effects } = addTo
    ? changed(addTo, { amountCents: addTo.amountCents - amountCents })
    : created(newPayment(account, { ...facts, ...pending }, context));

  effects.push(
    ...bookStep(account, 'hold', payment, between(amountCents, { from: pot, to: 'in_flight' })),
    savePending({
      id: payment.id,
      accountId: account.id,
      potId: pot.id,
      task,
      dueAt,
      firstDueAt: dueAt,
      attempts: 0,
    }),
    saveSpending(spendingWith(counters, amountCents, context.today)),
  );
  if (phoneNewUntil) {
    effects.push(
      saveNewPhoneSpending(newPhoneSpendingWith(counters, amountCents, phoneNewUntil, context.now)),
    );
  }
  if (dueAt === context.now) effects.push({ type: 'wake', task });

  return { payment, effects };
}

/** A pending payment arrived. */
export function settle(paymentId: string, to: Book): PaymentOperation {
  return conclusion(paymentId, ['pending'], (account, payment, { now }) =>
    changed(payment, { state: 'booked', bookedAt: now }, ...arrival(account, payment, to)),
  );
}

/** A pending payment failed, and its money comes back. */
export function fail(paymentId: string, failureReason: FailureReason): PaymentOperation {
  return conclusion(paymentId, ['pending'], (account, payment, { now }, counters) => {
    const { pot, effects } = giveBack(account, counters, payment, 'release', 'in_flight');
    const changes = {
      state: 'failed',
      undoneAt: now,
      failureReason,
      returnedToPotId: pot.id,
    } as const;

    return changed(payment, changes, ...effects, endFollowUp(payment));
  });
}

/** A payment arrived and was sent back. That news can overtake the news of its arrival. */
export function reverse(
  paymentId: string,
  from: Book,
  failureReason: FailureReason,
): PaymentOperation {
  return conclusion(paymentId, ['pending', 'booked'], (account, payment, { now }, counters) => {
    const arrived = payment.state === 'pending' ? arrival(account, payment, from) : [];
    const { pot, effects } = giveBack(account, counters, payment, 'reverse', from);
    const bookedAt = payment.bookedAt ?? now;
    const changes = {
      state: 'reversed',
      bookedAt,
      undoneAt: now,
      failureReason,
      returnedToPotId: pot.id,
    } as const;

    return changed(payment, changes, ...arrived, ...effects);
  });
}

/** News that comes too late to apply leaves the payment as it is. */
function conclusion(
  id: string,
  appliesTo: TransactionState[],
  conclude: (account: Account, payment: Payment, context: Context, counters: Counters) => Booking,
): PaymentOperation<{ payment: Payment | null; counters: Counters }> {
  return {
    reads: { payment: readPayment({ id }), counters: readCounters },
    decide(account, { payment, counters }, context) {
      if (!payment) return { refusal: 'not_found' };

      return appliesTo.includes(payment.state)
        ? conclude(account, payment, context, counters)
        : { payment };
    },
  };
}

function arrival(account: Account, payment: Payment, to: Book): Effect[] {
  const postings = between(-payment.amountCents, { from: 'in_flight', to });

  return [...bookStep(account, 'settle', payment, postings), endFollowUp(payment)];
}

function giveBack(
  account: Account,
  counters: Counters,
  payment: Payment,
  step: 'release' | 'reverse',
  from: Book,
): { pot: LivePot; effects: Effect[] } {
  const pot = potOrMain(account, payment.payingPotId ?? payment.potId);
  const amountCents = -payment.amountCents;

  return {
    pot,
    effects: [
      ...bookStep(account, step, payment, between(amountCents, { from, to: pot })),
      saveSpending(spendingWithout(counters, amountCents, dayOf(new Date(payment.createdAt)))),
    ],
  };
}
