export const cardUses = `
  alter table cards
    add switched_off text[] not null default '{}',
    add reference text unique;

  alter table accounts
    add cash_day date,
    add cash_cents bigint not null default 0;

  alter table entries add memo jsonb;

  -- A settlement may yet name these, which must not change their lines on a statement.
  alter table entries disable trigger append_only;
  update entries set memo = jsonb_build_object('isUnnamed', true, 'cents', -payments.amount_cents)
  from pending_payments join payments using (id)
  where entries.payment_id = payments.id
    and payments.kind::text = 'card_payment' and counterparty_name is null;
  alter table entries enable trigger append_only;

  alter table card_payments
    alter pot_id drop not null,
    add rule jsonb,
    add kept_facts jsonb;
  alter table card_declines add rule jsonb;

  alter table provider_movements add authorises text;
  create index on provider_movements (authorises) where authorises is not null;

  create table partial_approvals (
    account_id uuid not null,
    key uuid not null,
    approved_cents bigint not null,
    primary key (account_id, key)
  );

  create table online_purchases (
    id uuid primary key,
    account_id uuid not null references accounts,
    card_id uuid not null references cards,
    authentication_id text not null,
    merchant_name text,
    amount_cents bigint not null,
    foreign_amount jsonb,
    pot_id uuid not null references pots,
    rule jsonb,
    state text not null check (state in ('waiting', 'approved', 'declined', 'expired')),
    -- What each payment has charged to it, by the processor's id.
    uses jsonb not null default '{}',
    expires_at timestamptz not null,
    -- Set until the processor has heard the verdict.
    due_at timestamptz,
    attempts integer not null default 0,
    failing_since timestamptz,
    unique (account_id, authentication_id)
  );
  create index on online_purchases (account_id, expires_at) where state = 'waiting';
  create index on online_purchases (due_at) where due_at is not null;
  create index on online_purchases (failing_since, id)
    where failing_since is not null and due_at is not null;
`;
