export const providerRecords = `
  -- What providers have listed. A row goes once it agrees with our books and will not be listed again.
  create table provider_movements (
    reference text primary key,
    kind text not null,
    id text not null,
    holder text,
    amount_cents bigint not null,
    payee_iban text,
    key uuid,
    occurred_at timestamptz not null,
    -- JSON, as text because jsonb refuses some characters that a payer can type.
    as_listed text not null,
    state text not null default 'unmatched'
      check (state in ('unmatched', 'differs', 'in_flight', 'agrees')),
    account_id uuid,
    our_id text,
    our_cents bigint,
    booked_at timestamptz
  );
  create index on provider_movements (kind, occurred_at, reference) where state <> 'agrees';

  create table provider_comparisons (
    id text primary key,
    compared_until timestamptz not null,
    due_at timestamptz not null,
    attempts integer not null default 0,
    failing_since timestamptz
  );
`;
