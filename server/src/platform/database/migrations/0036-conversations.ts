export const conversations = `
  create table conversations (
    id uuid primary key,
    auth_uid uuid not null references logins,
    transaction_id uuid,
    subject text not null,
    last_position integer not null,
    last_remark_at timestamptz not null,
    answered_up_to integer not null default 0,
    read_up_to integer not null default 0,
    waiting_since timestamptz,
    closed_at timestamptz,
    check (waiting_since is null or closed_at is null)
  );
  create index on conversations (auth_uid, last_remark_at);
  create index on conversations (waiting_since, id) where waiting_since is not null;
  create index on conversations (last_remark_at) where waiting_since is null;

  create table remarks (
    conversation_id uuid not null references conversations on delete cascade,
    position integer not null,
    operator_id uuid references operators,
    text text not null,
    photo_ids uuid[] not null default '{}',
    idempotency_key uuid,
    is_from_new_phone boolean not null default false,
    created_at timestamptz not null,
    primary key (conversation_id, position)
  );

  create table conversation_photos (
    id uuid primary key,
    auth_uid uuid not null references logins,
    sealed_jpeg bytea not null,
    unsent_since timestamptz
  );
  create index on conversation_photos (auth_uid);
  create index on conversation_photos (unsent_since) where unsent_since is not null;
`;
