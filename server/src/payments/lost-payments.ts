import type { FailureReason } from '@pots/contract';
import { potOrMain } from '../ledger/account.ts';
import { paymentIdOf } from '../ledger/idempotency.ts';
import { asEffect, type Read } from '../ledger/operation.ts';
import { defineUpdate } from '../platform/database/bulk-write.ts';
import { readCounters, type AccountCounters } from './counters.ts';
import { holdPayment } from './life-cycle.ts';
import { newPayment, type Payment, type PaymentFacts, type PaymentOperation } from './payment.ts';
import { readPayment, saveNewPayment } from './store.ts';

/** A payment out of an account, which its provider has and a restored database lacks. */
export interface LostPayment {
  facts: Omit<PaymentFacts, 'idempotencyKey'> & Pick<Payment, 'id'>;
  amountCents: number;
  /** No provider knows which pot paid, so it is Main unless an operator names another. */
  potId: string | undefined;
  /** Sees it through for as long as it is pending. */
  task: string;
  /** Set where its money has come back since. */
  undone?: { state: 'failed' | 'reversed'; failureReason: FailureReason } | undefined;
}

const saveKey = asEffect(
  defineUpdate<Pick<Payment, 'idempotencyKey'>>('payments', { idempotencyKey: 'uuid' }),
);

/** Makes it again. Its money has left the bank, so the only check is that no pot goes below zero. */
export function recoverPayment(
  lost: LostPayment,
): PaymentOperation<{ known: Payment | null; counters: AccountCounters }> {
  const { amountCents, task, undone } = lost;
  // The customer's own key is unknown until their request comes again.
  const facts = { ...lost.facts, idempotencyKey: lost.facts.id };

  return {
    reads: { known: readPayment({ id: facts.id }), counters: readCounters },

    decide(account, { known, counters }, context) {
      if (known) return { payment: known };

      const { now } = context;
      const pot = potOrMain(account, lost.potId);

      if (undone) {
        const ending = {
          ...undone,
          potId: pot.id,
          amountCents: -amountCents,
          bookedAt: undone.state === 'failed' ? null : now,
          undoneAt: now,
          returnedToPotId: pot.id,
        };
        return saveNewPayment(newPayment(account, { ...facts, ...ending }, context));
      }
      if (amountCents > pot.balanceCents) return { refusal: 'insufficient_funds' };

      const followUp = { task, dueAt: now };
      return holdPayment({ account, counters, pot, amountCents }, { facts, followUp }, context);
    },
  };
}

/**
 * A restore loses a key's result along with its payment. Once that payment is recovered, a request
 * with the key is a repeat again, provided that it asks for the same.
 */
export function unlessRecovered<Found>(
  asked: Pick<Payment, 'idempotencyKey'> & Partial<Payment>,
  operation: PaymentOperation<Found>,
): PaymentOperation {
  const { idempotencyKey, ...terms } = asked;
  const readRecovered: Read<Payment | null> = (accountId) =>
    readPayment({ id: paymentIdOf(accountId, idempotencyKey) })(accountId);

  return {
    ...operation,
    reads: { ...operation.reads, recovered: readRecovered },

    decide(account, found: Found & { recovered: Payment | null }, context) {
      const { recovered } = found;
      if (!recovered) return operation.decide(account, found, context);

      const isSame = Object.entries(terms).every(
        ([name, value]) => recovered[name as keyof Payment] === value,
      );
      if (!isSame) return { refusal: 'idempotency_key_reused', isProvisional: true };

      const payment = { ...recovered, idempotencyKey };
      return { payment, effects: [saveKey(payment)] };
    },
  };
}
