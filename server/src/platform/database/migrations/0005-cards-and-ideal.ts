export const cardsAndIdeal = `
  create table cards (
    id uuid primary key,
    position bigint generated always as identity,
    account_id uuid not null references accounts,
    linked_pot_id uuid not null references pots,
    state text not null check (state in ('ordered', 'active', 'frozen', 'blocked')),
    delivery jsonb not null,
    last4 text,
    wrong_tries integer not null default 0,
    ordered_at timestamptz not null,
    activated_at timestamptz,
    -- Set while the processor has yet to hear of an order or a block.
    due_at timestamptz,
    attempts integer not null default 0
  );
  create index on cards (account_id, position);
  create unique index on cards (account_id) where state <> 'blocked';
  create index on cards (due_at) where due_at is not null;

  create table card_payments (
    account_id uuid not null,
    payment_id text not null,
    pot_id uuid not null,
    hold_id uuid,
    settled_cents bigint not null,
    is_closed boolean not null,
    primary key (account_id, payment_id)
  );

  create table card_declines (
    id uuid primary key,
    -- From the same sequence as transactions, so that the two page as one list.
    position bigint not null default nextval('transactions_position_seq'),
    account_id uuid not null,
    pot_id uuid not null references pots,
    merchant_name text,
    amount_cents bigint not null,
    reason text not null,
    short_cents bigint not null,
    created_at timestamptz not null
  );
  create index on card_declines (account_id, position);
  create index on card_declines (pot_id, position);

  create table claimed_requests (
    request_id text primary key,
    account_id uuid not null,
    transaction_id uuid not null unique
  );
`;
