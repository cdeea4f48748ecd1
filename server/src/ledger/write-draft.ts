import { asOneStatement, deleteRows, insertRows, updateRows } from '../platform/database/bulk-write.ts';
import type { Draft } from './draft.ts';

const CHANGING_COLUMNS = {
  amountCents: 'bigint',
  owedCents: 'bigint',
  repaidCents: 'bigint',
  state: 'transaction_state',
  otherPotId: 'uuid',
  linkedId: 'uuid',
  failureReason: 'text',
  bookedAt: 'timestamptz',
};

/** Writes a whole batch. */
export const writeDraft = asOneStatement<Draft>('write-draft', [
  insertRows('transactions', (draft) => draft.newTransactions.values(), {
    id: 'uuid',
    accountId: 'uuid',
    potId: 'uuid',
    type: 'transaction_type',
    counterpartyName: 'text',
    counterpartyIban: 'text',
    description: 'text',
    reference: 'text',
    cause: 'text',
    cardPaymentId: 'text',
    idempotencyKey: 'uuid',
    createdAt: 'timestamptz',
    ...CHANGING_COLUMNS,
  }),
  updateRows('transactions', (draft) => draft.changedTransactions.values(), CHANGING_COLUMNS),

  insertRows('entries', (draft) => draft.entries, {
    id: 'uuid',
    accountId: 'uuid',
    transactionId: 'uuid',
    kind: 'text',
    createdAt: 'timestamptz',
  }),
  insertRows('postings', (draft) => draft.postings, {
    entryId: 'uuid',
    accountId: 'uuid',
    book: 'text',
    potId: 'uuid',
    amountCents: 'bigint',
    bookingDay: 'date',
    valueDay: 'date',
  }),
  updateRows('pots', (draft) => draft.changedPots, { balanceCents: 'bigint' }),
  updateRows(
    'accounts',
    (draft) => draft.changedAccounts.difference(draft.accountsWithNewStanding),
    { revision: 'bigint' },
  ),
  updateRows('accounts', (draft) => draft.accountsWithNewStanding, {
    revision: 'bigint',
    spentDay: 'date',
    spentCents: 'bigint',
    owedCents: 'bigint',
    owedSince: 'date',
    newPhoneCents: 'bigint',
    newPhoneUntil: 'timestamptz',
    interestMonth: 'date',
    interestPaidCents: 'bigint',
  }),
  insertRows('idempotency_keys', (draft) => draft.keyResults, {
    accountId: 'uuid',
    key: 'uuid',
    origin: 'key_origin',
    requestHash: 'text',
    transactionId: 'uuid',
    refusalCode: 'text',
  }),

  insertRows(
    'pending_payments',
    (draft) => draft.pendingPayments.values(),
    {
      id: 'uuid',
      accountId: 'uuid',
      potId: 'uuid',
      task: 'text',
      dueAt: 'timestamptz',
      firstDueAt: 'timestamptz',
    },
    `on conflict (id) do update set
       due_at = excluded.due_at, first_due_at = excluded.first_due_at, attempts = 0`,
  ),
  deleteRows('pending_payments', (draft) => draft.endedPayments),

  // Where two batches claim one request, the second fails here and is decided again.
  insertRows('claimed_requests', (draft) => draft.claims, {
    requestId: 'text',
    accountId: 'uuid',
    transactionId: 'uuid',
  }),
  deleteRows(
    'claimed_requests',
    (draft) => draft.endedPayments.filter(({ state }) => state === 'failed'),
    'transaction_id',
  ),

  insertRows(
    'card_payments',
    (draft) => draft.cardPayments.values(),
    {
      accountId: 'uuid',
      paymentId: 'text',
      potId: 'uuid',
      refundPotId: 'uuid',
      holdId: 'uuid',
      authorisedCents: 'bigint',
      reversedCents: 'bigint',
      settledCents: 'bigint',
      spentDay: 'date',
      spentCents: 'bigint',
      isClosed: 'boolean',
    },
    `on conflict (account_id, payment_id) do update set
       refund_pot_id = excluded.refund_pot_id, hold_id = excluded.hold_id,
       authorised_cents = excluded.authorised_cents, reversed_cents = excluded.reversed_cents,
       settled_cents = excluded.settled_cents, spent_day = excluded.spent_day,
       spent_cents = excluded.spent_cents, is_closed = excluded.is_closed`,
  ),
  insertRows('card_declines', (draft) => draft.declines, {
    id: 'uuid',
    accountId: 'uuid',
    potId: 'uuid',
    merchantName: 'text',
    amountCents: 'bigint',
    reason: 'text',
    shortCents: 'bigint',
    createdAt: 'timestamptz',
  }),
]);
