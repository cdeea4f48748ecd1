import { isCancellation } from '@pots/contract';
import type { Account } from '../../../ledger/account.ts';
import {
  accountAfter,
  defineRead,
  type DecisionContext,
  type Effect,
} from '../../../ledger/operation.ts';
import { readCounters, type AccountCounters } from '../../../payments/counters.ts';
import { failPayment, type Concluded } from '../../../payments/life-cycle.ts';
import type { Payment, PaymentOperation } from '../../../payments/payment.ts';
import { PAYMENT_COLUMNS, readPayment } from '../../../payments/store.ts';
import { allRows } from '../../../platform/database/bulk-read.ts';
import { selectList } from '../../../platform/database/columns.ts';

export const END_PAUSES = 'end-pauses';

/** SQL on a row of `payments`, which has an index. */
export const IS_PAUSED = `paused_until is not null and payments.state = 'pending'`;

export function isPaused(payment: Payment): payment is Payment & { pausedUntil: string } {
  return payment.state === 'pending' && payment.pausedUntil !== null;
}

export const readPausedTransfers = defineRead<object, Payment[]>(
  {},
  allRows(`
    select ${selectList(PAYMENT_COLUMNS, 'payments')} from payments
    where account_id = wanted."accountId" and ${IS_PAUSED}`),
)({});

/** It and the end of the pause both hold the account's lock, so only one of them happens. */
export function cancelTransfer(id: string): PaymentOperation<Concluded> {
  return {
    reads: { payment: readPayment({ id }), counters: readCounters },

    decide(account, { payment, counters }, context) {
      if (!payment) return { refusal: 'not_found' };
      if (isCancellation(payment.failureReason)) return { payment };

      return isPaused(payment)
        ? failPayment(id, 'cancelled_by_customer').decide(account, { payment, counters }, context)
        : { refusal: 'transfer_not_paused' };
    },
  };
}

/** Cancels them all, as a part of a larger operation. */
export function cancelPausedTransfers(
  account: Account,
  {
    paused,
    counters,
    by,
  }: { paused: Payment[]; counters: AccountCounters; by: 'customer' | 'bank' },
  context: DecisionContext,
): Effect[] {
  return paused.reduce<Effect[]>((earlier, payment) => {
    const found = { payment, counters: countersAfter(counters, earlier) };
    const cancellation = failPayment(payment.id, `cancelled_by_${by}`);
    const { effects = [] } = cancellation.decide(accountAfter(account, earlier), found, context);

    return [...earlier, ...effects];
  }, []);
}

function countersAfter(counters: AccountCounters, effects: Effect[]): AccountCounters {
  return effects.reduce(
    (before, effect) => (effect.type === 'counters' ? { ...before, ...effect.values } : before),
    counters,
  );
}
