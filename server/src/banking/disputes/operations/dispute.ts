import { bankKeyOf } from '../../../ledger/idempotency.ts';
import { asEffect, defineRead, type Effect } from '../../../ledger/operation.ts';
import { readCounters, type AccountCounters } from '../../../payments/counters.ts';
import type { Payment, PaymentOperation } from '../../../payments/payment.ts';
import { readRelated } from '../../../payments/related.ts';
import { oneRow } from '../../../platform/database/bulk-read.ts';
import { defineInsert } from '../../../platform/database/bulk-write.ts';
import { selectList, type Columns } from '../../../platform/database/columns.ts';
import type { DisputeBook, DisputeColumns } from '../../../platform/database/tables/disputes.ts';

export const FOLLOW_DISPUTES = 'follow-disputes';

/** The task that speaks to the other side. Each has its own, so that one which hangs holds up no other. */
export const ERRAND_TASKS = {
  card: 'file-chargebacks',
  clearing: 'file-recalls',
  between_customers: 'recall-between-customers',
} as const satisfies Record<DisputeBook, string>;

export type StoredDispute = DisputeColumns<string>;

/** Names a dispute, which need not exist yet. */
export type DisputeName = Pick<StoredDispute, 'id' | 'paymentId'>;

/**
 * All parts of a card payment share one dispute. Its id needs nothing stored, so after a restore it
 * reaches a provider as a repeat.
 */
export function disputeIdOf(payment: Pick<Payment, 'id' | 'accountId' | 'cardPaymentId'>): string {
  const { id, accountId, cardPaymentId } = payment;

  return bankKeyOf('dispute', `${accountId} ${cardPaymentId ?? id}`).key;
}

const COLUMNS: Columns<StoredDispute> = {
  id: 'uuid',
  accountId: 'uuid',
  paymentId: 'uuid',
  reason: 'text',
  explanation: 'text',
  route: 'text',
  book: 'text',
  claimedCents: 'bigint',
  undisputedCents: 'bigint',
  openedAt: 'timestamptz',
  filing: 'text',
  outcome: 'text',
  wonCents: 'bigint',
  wonAt: 'timestamptz',
  ending: 'text',
  rejection: 'text',
  promise: 'text',
  takeBackOn: 'date',
  deadline: 'date',
  isOverdue: 'boolean',
  waitingSince: 'timestamptz',
  steps: 'jsonb',
  state: 'text',
  missingCents: 'bigint',
  advancedCents: 'bigint',
  finalCents: 'bigint',
  lossCents: 'bigint',
  surplusCents: 'bigint',
};

/** A row of `disputes`, as one JSON value. */
export const DISPUTE_JSON = oneRow(`select ${selectList(COLUMNS, 'disputes')}`);

const readDispute = defineRead<{ id: string }, StoredDispute | null>(
  { id: 'uuid' },
  `select (${DISPUTE_JSON}) from disputes
   where disputes.id = wanted.id and account_id is not distinct from wanted."accountId"`,
);

/** What every operation on a dispute reads. */
export interface DisputeFacts {
  dispute: StoredDispute | null;
  related: Payment[];
  counters: AccountCounters;
}

export type DisputeOperation = PaymentOperation<DisputeFacts>;

export function disputeReads({ id, paymentId }: DisputeName): DisputeOperation['reads'] {
  return {
    dispute: readDispute({ id }),
    related: readRelated({ id: paymentId }),
    counters: readCounters,
  };
}

const save = asEffect(
  defineInsert<
    Omit<StoredDispute, 'steps'> & { steps: string; dueAt: string | null; attempts: number }
  >('disputes', { ...COLUMNS, dueAt: 'timestamptz', attempts: 'integer' }, ['id']),
);

export function saveDispute(dispute: StoredDispute, dueAt: string | null): Effect {
  // As an array, the driver would take it for one of PostgreSQL's own.
  return save({ ...dispute, steps: JSON.stringify(dispute.steps), dueAt, attempts: 0 });
}
