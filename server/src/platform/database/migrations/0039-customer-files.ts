export const customerFiles = `
  create table customer_notes (
    id uuid primary key,
    customer_id uuid not null references customers,
    operator_id uuid not null references operators,
    text text not null,
    created_at timestamptz not null
  );
  create index on customer_notes (customer_id, id);

  create table earlier_contacts (
    id uuid primary key,
    customer_id uuid not null references customers,
    street text not null,
    postcode text not null,
    city text not null,
    country text not null,
    phone text not null,
    replaced_at timestamptz not null
  );
  create index on earlier_contacts (customer_id, id);

  create table terminations (
    id uuid primary key,
    account_id uuid not null references accounts,
    state text not null check (state in ('running', 'withdrawn', 'ended')),
    given_at timestamptz not null,
    ends_on date not null,
    due_at timestamptz,
    attempts integer not null default 0,
    failing_since timestamptz
  );
  create unique index on terminations (account_id) where state = 'running';
  create index on terminations (due_at) where due_at is not null;

  create table estates (
    id uuid primary key,
    account_id uuid not null references accounts,
    died_on date not null,
    reported_at timestamptz not null,
    was_open boolean not null,
    paused_schedule_ids uuid[] not null,
    undone_at timestamptz
  );
  create unique index on estates (account_id) where undone_at is null;

  alter table logins add disabled_at timestamptz;

  create index on customers (phone);
  create index on customers (replace(postcode, ' ', ''));
  create index on earlier_contacts (phone);
  create index on earlier_contacts (replace(postcode, ' ', ''));
  create index on incoming_transfers (payee_iban, received_at);

  -- Moves and card payments are in none of these. Each column either never changes or is in another
  -- index already, so no update that could leave the indexes alone has to touch them now.
  create index payments_with_iban on payments (counterparty_iban, account_id)
    include (kind, amount_cents, created_at, returned_to_pot_id) where counterparty_iban is not null;
  create index payments_with_reference on payments (reference) where reference is not null;
  create index failed_ideal_payments on payments (request_id)
    where request_id is not null and failure_reason is not null;
`;
