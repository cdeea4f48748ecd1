export const ledger = `
  create table accounts (
    id uuid primary key,
    customer_id uuid not null unique references customers,
    iban text not null unique,
    state text not null default 'open' check (state in ('open', 'blocked', 'closed')),
    revision bigint not null default 0,
    spent_day date,
    spent_cents bigint not null default 0 check (spent_cents >= 0),
    owed_cents bigint not null default 0 check (owed_cents >= 0),
    owed_since date check ((owed_cents > 0) = (owed_since is not null)),
    opened_at timestamptz not null
  ) with (fillfactor = 80);
  create index on accounts (owed_since) where owed_since is not null;

  create table pots (
    id uuid primary key,
    account_id uuid not null references accounts,
    name text not null,
    name_key text not null,
    colour text not null,
    target_cents bigint check (target_cents > 0),
    -- The upper bound is the largest integer that JavaScript holds exactly.
    balance_cents bigint not null default 0 check (balance_cents between 0 and 9007199254740991),
    is_main boolean not null,
    sort_order integer not null,
    created_at timestamptz not null,
    archived_at timestamptz,
    constraint archived_pots_are_empty
      check (archived_at is null or (balance_cents = 0 and not is_main))
  ) with (fillfactor = 80);
  create unique index on pots (account_id, name_key) where archived_at is null;

  create type transaction_type as enum
    ('transfer_out', 'transfer_in', 'internal', 'ideal_payment', 'ideal_topup', 'card', 'interest');
  create type transaction_state as enum ('pending', 'booked', 'failed', 'reversed');

  create table transactions (
    id uuid primary key,
    -- Drawn under the account's lock, so it orders rows that share a millisecond.
    position bigint generated always as identity,
    account_id uuid not null,
    pot_id uuid not null references pots,
    amount_cents bigint not null check (amount_cents <> 0 or owed_cents > 0),
    owed_cents bigint not null,
    type transaction_type not null,
    state transaction_state not null,
    counterparty_name text,
    counterparty_iban text,
    other_pot_id uuid,
    description text not null,
    failure_reason text,
    idempotency_key uuid not null,
    created_at timestamptz not null,
    booked_at timestamptz
  );
  create index on transactions (account_id, type, position);
  create index on transactions (pot_id, type, position);

  create view named_transactions as
    select *,
      (select name from pots where pots.id = pot_id) as pot_name,
      (select name from pots where pots.id = other_pot_id) as other_pot_name
    from transactions;

  create table pending_payments (
    id uuid primary key,
    account_id uuid not null,
    pot_id uuid not null,
    task text not null,
    first_due_at timestamptz not null,
    due_at timestamptz not null,
    attempts integer not null default 0
  );
  create index on pending_payments (task, due_at);
  create index on pending_payments (pot_id);

  -- account_id and transaction_id are null only for money that belongs to no customer.
  create table entries (
    id uuid primary key,
    account_id uuid,
    transaction_id uuid,
    kind text not null,
    created_at timestamptz not null
  );

  create table postings (
    entry_id uuid not null,
    account_id uuid,
    pot_id uuid,
    amount_cents bigint not null check (amount_cents <> 0),
    booking_day date not null,
    value_day date not null,
    book text not null,
    check ((book = 'pot') = (pot_id is not null))
  );
  create index on postings (account_id, value_day) where pot_id is not null;

  create function refuse_change() returns trigger language plpgsql as $$
  begin
    raise exception '% is append-only', tg_table_name;
  end $$;

  create trigger append_only before update or delete or truncate on entries
    execute function refuse_change();
  create trigger append_only before update or delete or truncate on postings
    execute function refuse_change();

  create function refuse_unbalanced_entry() returns trigger language plpgsql as $$
  begin
    if exists (select from added group by entry_id having sum(amount_cents) <> 0) then
      raise exception 'the postings of an entry must sum to zero';
    end if;
    return null;
  end $$;

  create trigger balanced after insert on postings referencing new table as added
    execute function refuse_unbalanced_entry();

  create type key_origin as enum ('customer', 'bank');

  create table idempotency_keys (
    account_id uuid not null,
    key uuid not null,
    origin key_origin not null,
    -- Null for a key that was voided before any request used it.
    request_hash text,
    transaction_id uuid,
    refusal_code text,
    primary key (account_id, key, origin)
  );
`;
