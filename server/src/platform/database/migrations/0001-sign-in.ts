export const signIn = `
  create table logins (
    id uuid primary key,
    email text collate "C" not null unique,
    password_hash text not null,
    language text not null,
    created_at timestamptz not null
  );

  create table challenges (
    id uuid primary key,
    email text not null,
    language text not null,
    intent jsonb not null,
    code_hash text not null,
    tries integer not null default 0,
    created_at timestamptz not null,
    expires_at timestamptz not null,
    used_at timestamptz
  );

  create table sent_codes (
    id uuid primary key,
    email text not null,
    purpose text not null,
    sent_at timestamptz not null
  );
  create index on sent_codes (email);

  create table phones (
    id uuid primary key,
    auth_uid uuid not null references logins,
    passcode_key text,
    biometric_key text,
    bad_signatures integer not null default 0,
    last_used_token_hash text,
    created_at timestamptz not null,
    revoked_at timestamptz
  );
  create index on phones (auth_uid);

  create table refresh_tokens (
    hash text primary key,
    phone_id uuid not null references phones,
    parent_hash text,
    created_at timestamptz not null
  );

  create table operators (
    id uuid primary key,
    name text not null,
    email text not null unique,
    password_hash text not null,
    created_at timestamptz not null,
    disabled_at timestamptz
  );

  create table operator_invitations (
    token_hash text primary key,
    invited_by uuid references operators,
    expires_at timestamptz not null
  );

  create table operator_sessions (
    token_hash text primary key,
    operator_id uuid not null references operators,
    expires_at timestamptz not null
  );

  create table outgoing_mail (
    id uuid primary key,
    recipient text not null,
    subject text not null,
    text text not null,
    due_at timestamptz not null,
    attempts integer not null default 0
  );
  create index on outgoing_mail (due_at);
`;
