export const interest = `
  create table interest_rates (
    id uuid primary key,
    annual_percent numeric(5, 3) not null check (annual_percent >= 0),
    cap_cents bigint not null,
    valid_from date not null unique
  );
  insert into interest_rates values (gen_random_uuid(), 0.25, 100000000, '2025-01-01');

  create table interest_accruals (
    account_id uuid not null,
    date date not null,
    eligible_cents bigint not null,
    accrued_milli_cents bigint not null,
    -- By date first, so that a night only appends to the index.
    primary key (date, account_id)
  );

  create table interest_payouts (
    account_id uuid not null,
    month date not null,
    paid_cents bigint not null,
    carried_milli_cents bigint not null,
    transaction_id uuid,
    primary key (account_id, month)
  );

  create table interest_runs (
    position bigint generated always as identity unique,
    kind text not null check (kind in ('accrual', 'payout')),
    day date not null,
    last_account_id uuid not null default '00000000-0000-0000-0000-000000000000',
    accounts integer not null default 0,
    started_at timestamptz not null,
    finished_at timestamptz,
    primary key (kind, day)
  );
`;
