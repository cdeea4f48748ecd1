import { asEffect, defineRead, type Effect } from '../ledger/operation.ts';
import { oneRow } from '../platform/database/bulk-read.ts';
import { defineInsert, defineUpdate } from '../platform/database/bulk-write.ts';
import { selectList, type Columns } from '../platform/database/columns.ts';
import type { PaymentWithEffects, Payment } from './payment.ts';

const CHANGING_COLUMNS = {
  state: 'transaction_state',
  amountCents: 'bigint',
  bookedAt: 'timestamptz',
  undoneAt: 'timestamptz',
  failureReason: 'text',
  returnedToPotId: 'uuid',
  payingPotId: 'uuid',
  potChangeId: 'uuid',
  owedCents: 'bigint',
  repaidCents: 'bigint',
  counterpartyName: 'text',
  partyKey: 'text',
  purchase: 'jsonb',
  category: 'category',
  pausedUntil: 'timestamptz',
};
type PaymentChanges = Pick<Payment, keyof typeof CHANGING_COLUMNS>;

export const PAYMENT_COLUMNS: Columns<Payment> = {
  id: 'uuid',
  accountId: 'uuid',
  kind: 'payment_kind',
  idempotencyKey: 'uuid',
  potId: 'uuid',
  counterpartyIban: 'text',
  description: 'text',
  reference: 'text',
  note: 'text',
  createdAt: 'timestamptz',
  toPotId: 'uuid',
  arrivalId: 'uuid',
  parentId: 'uuid',
  cardId: 'uuid',
  cardPaymentId: 'text',
  requestId: 'text',
  interestMonth: 'date',
  scheduleId: 'uuid',
  ...CHANGING_COLUMNS,
};

const insert = asEffect(defineInsert<Payment>('payments', PAYMENT_COLUMNS));
const update = asEffect(defineUpdate<PaymentChanges>('payments', CHANGING_COLUMNS));

/** Saves a new payment, along with what else it does. */
export function saveNewPayment(payment: Payment, ...effects: Effect[]): PaymentWithEffects {
  return { payment, effects: [insert(payment), ...effects] };
}

/** Saves a change to a payment, along with what else it does. A field that is not saved does not compile. */
export function saveChangedPayment(
  before: Payment,
  changes: Partial<PaymentChanges>,
  ...effects: Effect[]
): PaymentWithEffects {
  const payment = { ...before, ...changes };

  return { payment, effects: [update(payment), ...effects] };
}

/** For a read: the account's payments that meet a condition, which must have an index. */
export function paymentsWhere(condition: string): string {
  // With "=", the planner could take the account's index, and read its whole history.
  return `
    select ${selectList(PAYMENT_COLUMNS, 'payments')} from payments
    where ${condition} and payments.account_id is not distinct from wanted."accountId"`;
}

export const readPayment = defineRead<{ id: string }, Payment | null>(
  { id: 'uuid' },
  oneRow(paymentsWhere('payments.id = wanted.id')),
);
