export const payments = `
  create table incoming_transfers (
    id text primary key,
    payee_iban text not null,
    amount_cents bigint not null,
    received_at timestamptz not null,
    return_code text,
    returned_at timestamptz,
    due_at timestamptz,
    attempts integer not null default 0
  );
  create index on incoming_transfers (due_at) where due_at is not null;

  create table topups (
    id uuid primary key,
    account_id uuid not null references accounts,
    pot_id uuid not null references pots,
    amount_cents bigint not null,
    idempotency_key uuid not null,
    payment_id text not null unique,
    checkout_url text not null,
    status text not null,
    transaction_id uuid,
    created_at timestamptz not null,
    due_at timestamptz,
    attempts integer not null default 0,
    unique (account_id, idempotency_key)
  );
  create index on topups (due_at) where due_at is not null;
`;
