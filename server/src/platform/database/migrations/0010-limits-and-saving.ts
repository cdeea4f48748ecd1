export const limitsAndSaving = `
  alter table accounts
    add daily_limit_cents bigint not null default 5000000,
    add raised_limit_cents bigint,
    add raised_limit_at timestamptz,
    add interest_month date,
    add interest_paid_cents bigint not null default 0,
    add closed_at timestamptz,
    add round_up_pot_id uuid,
    add income_split jsonb;

  alter table pots
    add target_date date,
    add plan_start jsonb,
    add locked_until date,
    add opens_at timestamptz;

  alter table cards add temporary_pot_id uuid references pots, add temporary_until date;
  alter table card_payments add refund_pot_id uuid;

  alter table transactions
    add reference text,
    add cause text,
    add linked_id uuid,
    add card_payment_id text;

  -- The key of a card message holds "<cents> for <payment id>".
  update transactions set card_payment_id = nullif(split_part(request_hash, ' ', 3), '')
  from idempotency_keys as used
  where type = 'card'
    and (used.account_id, key, origin) = (transactions.account_id, idempotency_key, 'bank');

  drop view named_transactions;
  create view named_transactions as
    select *,
      (select name from pots where pots.id = pot_id) as pot_name,
      (select name from pots where pots.id = other_pot_id) as other_pot_name
    from transactions;
`;
