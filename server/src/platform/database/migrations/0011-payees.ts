export const payees = `
  create table saved_payees (
    account_id uuid not null references accounts,
    iban text not null,
    payee_name text not null,
    primary key (account_id, iban)
  );

  create table removed_payees (
    account_id uuid not null references accounts,
    iban text not null,
    -- Transfers up to this position no longer make it a recent payee.
    up_to_position bigint not null,
    primary key (account_id, iban)
  );
`;
