export const bills = `
  alter type payment_kind add value 'direct_debit';
  alter table payments add schedule_id uuid;
  alter table pots add needed_cents bigint;
  alter table accounts
    add collected_day date,
    add collected_cents bigint not null default 0,
    add requires_creditor_approval boolean not null default false;

  create table schedules (
    id uuid primary key,
    account_id uuid not null references accounts,
    pot_id uuid not null references pots,
    to_pot_id uuid references pots,
    amount_cents bigint not null check (amount_cents > 0),
    first_day date not null,
    last_day date,
    next_day date,
    skipped_day date,
    last_paid_day date,
    due_at timestamptz,
    attempts integer not null default 0,
    failing_since timestamptz,
    state text not null check ((state = 'active') = (next_day is not null)),
    every text,
    obstacle text,
    payee_name text,
    iban text check ((iban is null) <> (to_pot_id is null)),
    description text not null,
    reference text
  );
  create index on schedules (account_id, state);

  create table creditors (
    account_id uuid not null references accounts,
    creditor_id text not null,
    pot_id uuid references pots,
    max_cents bigint,
    last_paid_cents bigint,
    last_paid_day date,
    status text not null,
    name text,
    primary key (account_id, creditor_id)
  );

  create table collections (
    id uuid primary key,
    account_id uuid references accounts,
    paid_from_pot_id uuid,
    position bigint generated always as identity,
    amount_cents bigint not null check (amount_cents > 0),
    due_day date not null,
    paid_day date,
    due_at timestamptz,
    attempts integer not null default 0,
    failing_since timestamptz,
    state text not null check ((state = 'announced') = (due_at is not null)),
    obstacle text,
    return_code text,
    provider_id text not null,
    payer_iban text not null,
    creditor_key text not null,
    creditor_id text not null,
    creditor_name text not null,
    creditor_iban text,
    mandate_id text not null,
    description text not null,
    reference text
  );
  create index on collections (account_id, creditor_key, mandate_id, position);
  create index announced_collections on collections (account_id) where state = 'announced';

  -- A creditor's withdrawal can overtake its announcement.
  create table collection_withdrawals (id uuid primary key);

  create table collection_reports (
    id uuid primary key,
    report jsonb not null,
    due_at timestamptz not null,
    attempts integer not null default 0,
    failing_since timestamptz
  );

  create index on schedules (due_at) where due_at is not null;
  create index on collections (due_at) where due_at is not null;
  create index on collection_reports (due_at);
  create index on schedules (failing_since, id) where failing_since is not null;
  create index on collections (failing_since, id) where failing_since is not null;
  create index on collection_reports (failing_since, id) where failing_since is not null;
  create index short_schedules on schedules (due_at)
    where obstacle = 'insufficient_funds' and due_at is not null;
  create index short_collections on collections (due_at)
    where obstacle = 'insufficient_funds' and due_at is not null;
`;
