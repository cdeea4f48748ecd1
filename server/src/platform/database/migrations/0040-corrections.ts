export const corrections = `
  alter type payment_kind add value 'dispute_refund';
  alter type payment_kind add value 'dispute_take_back';
  alter type payment_kind add value 'recall_return';
  alter type payment_kind add value 'correction_credit';
  alter type payment_kind add value 'correction_debit';
  alter type payment_kind add value 'write_off';

  -- Without moves, so that a round-up writes to no further index.
  create index payments_of_parent on payments (parent_id)
    where parent_id is not null and to_pot_id is null;

  create table corrections (
    id uuid primary key,
    position bigint generated always as identity unique,
    kind text not null check (kind in (
      'refund', 'credit', 'undo', 'write_off', 'late_transfer', 'second_refund', 'settlement')),
    amount_cents bigint not null check (amount_cents > 0),
    reason text not null,
    account_id uuid references accounts,
    payment_id uuid,
    settlement jsonb check ((settlement is null) = (account_id is not null)),
    operator_id uuid,
    created_at timestamptz not null,
    booked_at timestamptz,
    transaction_id uuid,
    obstacle text check (obstacle is null or booked_at is null),
    due_at timestamptz,
    attempts integer not null default 0,
    failing_since timestamptz
  );
  create index on corrections (account_id, position);
  create index on corrections (payment_id);
  create index on corrections (due_at) where due_at is not null;
  create index on corrections (failing_since, id) where failing_since is not null;
  create unique index one_correction_for_a_settlement
    on corrections ((settlement ->> 'provider'), lower(settlement ->> 'reference'));

  -- What all accounts earned on a day, so that a trial balance need not add up every accrual.
  create table interest_totals (day date primary key, milli_cents bigint not null);
`;
