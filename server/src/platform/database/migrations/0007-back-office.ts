export const backOffice = `
  create table promotions (
    id uuid primary key,
    title text not null,
    body text not null,
    starts_at timestamptz not null,
    ends_at timestamptz not null,
    state text not null check (state in ('draft', 'published', 'ended'))
  );

  create table exceptions (
    id uuid primary key,
    kind text not null,
    reference text not null,
    account_id uuid references accounts,
    detail text not null,
    -- Money that waits for an operator to say whose it is.
    unplaced jsonb,
    placed_in uuid references accounts,
    created_at timestamptz not null,
    resolved_at timestamptz,
    unique (kind, reference)
  );
  create index on exceptions (created_at) where resolved_at is null;

  create table task_failures (
    task text not null,
    message text not null,
    times integer not null,
    last_at timestamptz not null,
    primary key (task, message)
  );

  create table audit_log (
    position bigint generated always as identity primary key,
    -- Null for a command that was run on the server.
    operator_id uuid references operators,
    action text not null,
    customer_id uuid references customers,
    detail text not null,
    created_at timestamptz not null
  );
  create index on audit_log (customer_id, position);
  create trigger append_only before update or delete or truncate on audit_log
    execute function refuse_change();
`;
