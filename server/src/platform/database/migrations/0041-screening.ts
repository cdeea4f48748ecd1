export const screening = `
  alter table identity_submissions add screened_at timestamptz;

  create table findings (
    reference text primary key,
    customer_id uuid not null references customers,
    payment_ids uuid[]
  );
  create index on findings (customer_id);

  create table payments_to_monitor (
    id uuid primary key,
    payment_id uuid not null,
    due_at timestamptz not null,
    attempts integer not null default 0,
    failing_since timestamptz
  );
  create index on payments_to_monitor (due_at);
  create index on payments_to_monitor (failing_since, id) where failing_since is not null;

  create table rounds (
    id text primary key,
    cursor text,
    due_at timestamptz not null,
    attempts integer not null default 0,
    failing_since timestamptz
  );
`;
