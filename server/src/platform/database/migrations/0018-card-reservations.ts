export const cardReservations = `
  alter table card_payments
    add authorised_cents bigint not null default 0,
    add reversed_cents bigint not null default 0,
    add spent_day date,
    add spent_cents bigint not null default 0;

  -- A reservation has its authorisation's key, which holds "<cents> for <payment id>".
  update card_payments set
    authorised_cents = split_part(request_hash, ' ', 1)::bigint,
    spent_day = (hold.created_at at time zone 'Europe/Amsterdam')::date,
    spent_cents = case when hold.state = 'pending' then -hold.amount_cents else 0 end
  from transactions as hold, idempotency_keys as used
  where hold.id = hold_id
    and (used.account_id, key, origin) = (hold.account_id, hold.idempotency_key, 'bank');

  create index transactions_of_card_payment on transactions (card_payment_id)
    where card_payment_id is not null;

  alter table cards add order_key uuid;

  alter table transactions add repaid_cents bigint not null default 0;

  -- Repayments go to the oldest debt first, so what an account still owes is for its newest.
  update transactions set repaid_cents = least(owed_cents, debts.repaid_cents)
  from (
    select debt.id,
      sum(debt.owed_cents) over (partition by account_id order by booked_at desc, debt.id desc)
        - accounts.owed_cents as repaid_cents
    from transactions as debt join accounts on accounts.id = account_id
    where type = 'card' and debt.owed_cents > 0
  ) as debts
  where transactions.id = debts.id and debts.repaid_cents > 0;

  drop view named_transactions;
  create view named_transactions as
    select *,
      (select name from pots where pots.id = pot_id) as pot_name,
      (select name from pots where pots.id = other_pot_id) as other_pot_name
    from transactions;
`;
