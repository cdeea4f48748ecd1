import { dayOf, type FailureReason, type TransactionState } from '@pots/contract';
import { potOrMain, type Account, type LivePot } from '../ledger/account.ts';
import { asEffect, type DecisionContext, type Effect } from '../ledger/operation.ts';
import { defineDelete, defineInsert } from '../platform/database/bulk-write.ts';
import { doubleEntry, bookStep, type Book } from './books.ts';
import type { OutgoingMoney } from './checks.ts';
import {
  collected,
  newPhoneSpendingWith,
  readCounters,
  saveCollected,
  saveNewPhoneSpending,
  saveSpending,
  spendingWith,
  spendingWithout,
  type AccountCounters,
} from './counters.ts';
import {
  newPayment,
  type PaymentWithEffects,
  type Payment,
  type PaymentFacts,
  type PaymentOperation,
} from './payment.ts';
import { saveChangedPayment, saveNewPayment, readPayment } from './store.ts';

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

/** Gives a pending payment to a task, in place of any that had it. */
export function followUpBy(
  { id, accountId, potId }: Payment,
  { task, dueAt }: FollowUp,
  { now }: DecisionContext,
): Effect[] {
  const saved = savePending({ id, accountId, potId, task, dueAt, firstDueAt: dueAt, attempts: 0 });

  return dueAt === now ? [saved, { type: 'wake', task }] : [saved];
}

/** For a payment that is no longer pending. */
export const endFollowUp = asEffect(defineDelete('pending_payments'));

const saveReturn = asEffect(
  defineInsert<Record<'id' | 'accountId' | 'paymentId' | 'potId' | 'createdAt', string>>(
    'payment_returns',
    { id: 'uuid', accountId: 'uuid', paymentId: 'uuid', potId: 'uuid', createdAt: 'timestamptz' },
  ),
);

/** Takes money that has passed the checks out of its pot: as a pending payment, or as more of one. */
export function holdPayment(
  { account, counters, pot, amountCents, phoneNewUntil }: OutgoingMoney,
  what: { facts: PaymentFacts; addTo?: Payment | null; followUp: FollowUp },
  context: DecisionContext,
): PaymentWithEffects {
  const { facts, addTo, followUp } = what;
  const pending = {
    potId: pot.id,
    amountCents: -amountCents,
    state: 'pending',
    bookedAt: null,
  } as const;

  const { payment, effects } = addTo
    ? saveChangedPayment(addTo, { amountCents: addTo.amountCents - amountCents })
    : saveNewPayment(newPayment(account, { ...facts, ...pending }, context));

  effects.push(
    ...bookStep(account, 'hold', payment, doubleEntry(amountCents, { from: pot, to: 'in_flight' })),
    ...followUpBy({ ...payment, potId: pot.id }, followUp, context),
    saveSpending(spendingWith(counters, amountCents, context.today)),
  );
  if (phoneNewUntil) {
    effects.push(
      saveNewPhoneSpending(newPhoneSpendingWith(counters, amountCents, phoneNewUntil, context.now)),
    );
  }

  return { payment, effects };
}

/** What the conclusion of a payment reads. */
export interface Concluded {
  payment: Payment | null;
  counters: AccountCounters;
}

/** A pending payment arrived. */
export function settlePayment(paymentId: string, to: Book): PaymentOperation {
  return conclusion(paymentId, ['pending'], (account, payment, { now }) =>
    saveChangedPayment(
      payment,
      { state: 'booked', bookedAt: now },
      ...arrival(account, payment, to),
    ),
  );
}

/** A pending payment failed, and its money comes back. */
export function failPayment(paymentId: string, failureReason: FailureReason): PaymentOperation {
  return conclusion(paymentId, ['pending'], (account, payment, context, counters) => {
    const { pot, effects } = giveBack(
      { account, counters, payment },
      'release',
      'in_flight',
      context,
    );
    const changes = {
      state: 'failed',
      undoneAt: context.now,
      failureReason,
      returnedToPotId: pot.id,
    } as const;

    return saveChangedPayment(payment, changes, ...effects, endFollowUp(payment));
  });
}

/** A payment arrived and was sent back. That news can overtake the news of its arrival. */
export function reversePayment(
  paymentId: string,
  from: Book,
  failureReason: FailureReason,
): PaymentOperation<Concluded> {
  return conclusion(paymentId, ['pending', 'booked'], (account, payment, context, counters) => {
    const { now } = context;
    const arrived = payment.state === 'pending' ? arrival(account, payment, from) : [];
    const { pot, effects } = giveBack({ account, counters, payment }, 'reverse', from, context);
    const bookedAt = payment.bookedAt ?? now;
    const changes = {
      state: 'reversed',
      bookedAt,
      undoneAt: now,
      failureReason,
      returnedToPotId: pot.id,
    } as const;

    return saveChangedPayment(payment, changes, ...arrived, ...effects);
  });
}

/** News that comes too late to apply leaves the payment as it is. */
function conclusion(
  id: string,
  appliesTo: TransactionState[],
  conclude: (
    account: Account,
    payment: Payment,
    context: DecisionContext,
    counters: AccountCounters,
  ) => PaymentWithEffects,
): PaymentOperation<Concluded> {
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
  const postings = doubleEntry(-payment.amountCents, { from: 'in_flight', to });

  return [...bookStep(account, 'settle', payment, postings), endFollowUp(payment)];
}

function giveBack(
  { account, counters, payment }: { account: Account; counters: AccountCounters; payment: Payment },
  step: 'release' | 'reverse',
  from: Book,
  { now, today, newId }: DecisionContext,
): { pot: LivePot; effects: Effect[] } {
  const pot = potOrMain(account, payment.payingPotId ?? payment.potId);
  const amountCents = -payment.amountCents;
  const paidOn = dayOf(new Date(payment.createdAt));

  const effects = [
    ...bookStep(account, step, payment, doubleEntry(amountCents, { from, to: pot })),
    payment.kind === 'direct_debit'
      ? saveCollected(spendingWithout(collected(counters), amountCents, paidOn))
      : saveSpending(spendingWithout(counters, amountCents, paidOn)),
  ];

  // So that Activity shows it today too, and not only far down.
  if (paidOn < today) {
    const whose = { accountId: account.id, paymentId: payment.id, potId: pot.id };
    effects.push(saveReturn({ id: newId(), ...whose, createdAt: now }));
  }

  return { pot, effects };
}
