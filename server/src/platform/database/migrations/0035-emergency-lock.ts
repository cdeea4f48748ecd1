export const emergencyLock = `
  alter table accounts add locked_at timestamptz, add unlocks_at timestamptz;
  create index on accounts (unlocks_at) where unlocks_at is not null;

  create table lock_orders (
    id uuid primary key,
    account_id uuid not null references accounts,
    facts jsonb not null,
    due_at timestamptz not null,
    attempts integer not null default 0,
    failing_since timestamptz
  );
  create index on lock_orders (due_at);

  create table lock_links (
    token_hash text primary key,
    account_id uuid not null references accounts,
    expires_at timestamptz not null
  );
  create index on lock_links (account_id);
  create index on lock_links (expires_at);

  alter table outgoing_mail add lockable_account_id uuid;
  alter table schedules add planned_at timestamptz;

  create table stoppages (
    kind text primary key,
    started_at timestamptz not null
  );
  create index on schedules (due_at) where obstacle = 'payments_stopped';
  create index on collections (due_at) where obstacle = 'payments_stopped';
`;
