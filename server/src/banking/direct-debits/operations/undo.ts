import type { CheckedInput } from '@pots/contract';
import { keyOfRequest } from '../../../ledger/idempotency.ts';
import {
  defineRead,
  type Effect,
  type LedgerEvent,
  type Operation,
} from '../../../ledger/operation.ts';
import { BILLS_CHANGED } from '../../../payments/bills.ts';
import { reversePayment, type Concluded } from '../../../payments/life-cycle.ts';
import type { PaymentOperation } from '../../../payments/payment.ts';
import {
  lastRefundDay,
  readCollection,
  saveProgress,
  type Announced,
  type StoredCollection,
} from './collection.ts';
import { report, sendBack } from './report.ts';

export interface CancelledEvent extends LedgerEvent {
  type: 'collection_cancelled';
  collection: Announced;
}

interface Found {
  collection: StoredCollection | null;
}

/** Null unless a dispute has got its money back, which clearing does only once. */
const readIsClaimed = defineRead<{ id: string }, true | null>(
  { id: 'uuid' },
  `select to_json(true) from disputes where payment_id = wanted.id and outcome = 'won'`,
);

/** By the customer, before it is paid. */
export function refuse(id: string): Operation<never, Found> {
  return {
    reads: { collection: readCollection({ id }) },

    decide(_account, { collection }, context) {
      if (!collection) return { refusal: 'not_found' };
      if (collection.state === 'paid') return { refusal: 'collection_paid' };
      if (collection.state !== 'announced') return {};

      return { effects: [...sendBack(collection, 'refused', context), BILLS_CHANGED] };
    },
  };
}

/** By the customer, after it was paid. */
export function refundDirectDebit(
  input: CheckedInput<'refundDirectDebit'>,
): PaymentOperation<Found & Concluded & { isClaimed: true | null }> {
  const { transactionId: id } = input;
  const reversal = reversePayment(id, 'clearing', 'refund_requested');

  return {
    key: keyOfRequest('refundDirectDebit', input),
    reads: {
      ...reversal.reads,
      collection: readCollection({ id }),
      isClaimed: readIsClaimed({ id }),
    },

    decide(account, found, context) {
      const { collection } = found;
      if (!found.payment) return { refusal: 'not_found' };
      if (collection?.state !== 'paid' || !collection.paidDay) return { refusal: 'not_refundable' };
      if (found.isClaimed) return { refusal: 'not_refundable' };
      if (context.today > lastRefundDay(collection.paidDay)) return { refusal: 'refund_too_late' };

      const { payment, effects = [] } = reversal.decide(account, found, context);
      effects.push(
        saveProgress(collection, { state: 'refunded' }),
        ...report(collection, { outcome: 'refunded', reasonCode: 'MD06' }, context),
      );

      return { payment, effects };
    },
  };
}

/** By its creditor, at any time. One that has gone back already gives nothing more. */
export function withdraw(id: string): PaymentOperation<Found & Concluded> {
  const reversal = reversePayment(id, 'clearing', 'creditor_reversed');

  return {
    reads: { ...reversal.reads, collection: readCollection({ id }) },

    decide(account, found, context) {
      const { collection } = found;
      if (collection?.state === 'announced') return { effects: cancel(collection) };
      if (collection?.state !== 'paid') return {};

      const { payment, effects = [] } = reversal.decide(account, found, context);
      return { payment, effects: [...effects, saveProgress(collection, { state: 'reversed' })] };
    },
  };
}

export function cancel(collection: StoredCollection): Effect[] {
  const event: CancelledEvent = { type: 'collection_cancelled', collection };

  return [
    saveProgress(collection, { state: 'cancelled', obstacle: null, dueAt: null }),
    { type: 'event', event },
    BILLS_CHANGED,
  ];
}
