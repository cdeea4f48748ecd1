export const backOfficeForms = `
  create table sent_forms (
    id text primary key,
    -- Null while the form is being handled, and for good if that was cut off.
    sealed_answer bytea,
    expires_at timestamptz not null
  );

  create table operator_password_resets (
    operator_id uuid primary key references operators,
    token_hash text not null unique,
    expires_at timestamptz not null
  );

  create table operator_browsers (
    token_hash text primary key,
    operator_id uuid not null references operators,
    expires_at timestamptz not null
  );

  alter table promotions add translations jsonb not null default '{}';

  alter table outgoing_mail add topic text;
`;
