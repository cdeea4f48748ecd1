export const messages = `
  create table launches (
    feature text primary key,
    launched_at timestamptz not null
  );

  create table messages (
    id uuid primary key,
    account_id uuid not null,
    position bigint generated always as identity,
    created_at timestamptz not null,
    needs_action_until timestamptz,
    payment_id uuid,
    kind text not null,
    facts jsonb not null
  );
  create index on messages (account_id, position);
  create index on messages (account_id, needs_action_until) where needs_action_until is not null;

  create table inboxes (
    account_id uuid primary key references accounts,
    read_up_to bigint not null
  );

  alter table phones
    add muted_topics text[] not null default '{}',
    add shows_amounts boolean not null default false;

  alter table device_tokens add account_id uuid references accounts;
  update device_tokens
  set account_id = (select id from accounts where customer_id = device_tokens.customer_id);
  alter table device_tokens alter account_id set not null;
  create index on device_tokens (account_id);

  -- Without a foreign key, so that no payment waits for a phone that is being signed out.
  create table outgoing_pushes (
    id uuid primary key,
    phone_id uuid not null,
    kind text not null,
    facts jsonb not null,
    can_wait boolean not null,
    created_at timestamptz not null,
    due_at timestamptz not null,
    attempts integer not null default 0,
    failing_since timestamptz
  );
  create index on outgoing_pushes (can_wait, due_at);
  create index on outgoing_pushes (failing_since, id) where failing_since is not null;

  create table payment_returns (
    id uuid primary key,
    account_id uuid not null,
    payment_id uuid not null,
    pot_id uuid not null,
    created_at timestamptz not null,
    position bigint not null default nextval('activity_positions')
  );
  insert into payment_returns (id, account_id, payment_id, pot_id, created_at)
  select gen_random_uuid(), account_id, id, returned_to_pot_id, undone_at from payments
  where failure_reason is not null and kind <> 'card_payment'
    and (undone_at at time zone 'Europe/Amsterdam')::date
      > (created_at at time zone 'Europe/Amsterdam')::date
  order by undone_at;
  create index on payment_returns (account_id, created_at, position);
`;
