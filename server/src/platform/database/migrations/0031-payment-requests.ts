export const paymentRequests = `
  create table payment_requests (
    id uuid primary key,
    account_id uuid not null references accounts,
    idempotency_key uuid not null,
    token text not null unique,
    pot_id uuid not null,
    payment_id uuid,
    description text not null,
    shares jsonb not null,
    paid_cents bigint not null,
    paid_count integer not null,
    is_paid boolean not null,
    created_at timestamptz not null,
    expires_at timestamptz not null,
    closed_at timestamptz,
    due_at timestamptz,
    attempts integer not null default 0,
    failing_since timestamptz,
    unique (account_id, idempotency_key)
  );
  create index on payment_requests (account_id, id);
  create index on payment_requests (account_id, expires_at) where not is_paid and closed_at is null;
  create index on payment_requests (payment_id) where payment_id is not null;
  create index on payment_requests (due_at) where due_at is not null;
  create index on payment_requests (failing_since, id)
    where failing_since is not null and due_at is not null;

  create table request_payments (
    id uuid primary key,
    request_id uuid not null references payment_requests,
    is_surplus boolean not null
  );
  create index on request_payments (request_id);

  create table request_transfers (
    id uuid primary key,
    account_id uuid not null references accounts,
    request_id uuid not null references payment_requests
  );
  create index on request_transfers (request_id, account_id);

  -- No foreign key, because a restore can lose a request whose checkout is recovered.
  alter table topups add payment_request_id uuid;
`;
