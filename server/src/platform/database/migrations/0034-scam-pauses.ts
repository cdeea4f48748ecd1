export const scamPauses = `
  alter table payments add paused_until timestamptz;
  alter table schedules add name_check text;

  create table name_checks (
    account_id uuid not null references accounts,
    iban text not null,
    payee_name text not null,
    result text not null,
    checked_at timestamptz not null,
    primary key (account_id, iban, payee_name)
  );
  create index on name_checks (checked_at);

  create table new_account_transfers (
    id uuid primary key,
    account_id uuid not null,
    iban text not null,
    created_at timestamptz not null,
    name_check text,
    leaves_at timestamptz,
    onward_task text,
    check ((leaves_at is null) = (onward_task is null))
  );

  -- Whoever was paid before this release is no new account.
  insert into new_account_transfers (id, account_id, iban, created_at)
  select distinct on (account_id, counterparty_iban, state)
    id, account_id, counterparty_iban, created_at
  from payments
  where kind = 'transfer_out' and state in ('pending', 'booked') and counterparty_iban is not null
  order by account_id, counterparty_iban, state, position;

  create index on new_account_transfers (account_id, iban, created_at);
  create index payments_paused on payments (account_id)
    where paused_until is not null and state = 'pending';

  analyze new_account_transfers;
`;
