export const installations = `
  create table installations (
    id uuid primary key,
    auth_uid uuid not null references logins,
    public_key text,
    new_until timestamptz,
    unique (auth_uid, public_key)
  );

  alter table phones
    add installation_id uuid references installations on delete set null,
    add previous_passcode_key text,
    add expires_at timestamptz;

  -- Each phone that is signed in becomes an installation, which hands in its key later.
  insert into installations (id, auth_uid, new_until)
  select id, auth_uid, new_until from phones where revoked_at is null;

  update phones set
    installation_id = case when revoked_at is null then id end,
    expires_at = last_seen_at + 180 * interval '24 hours';
  alter table phones alter expires_at set not null;
  create index on phones (installation_id);
  create index on phones (expires_at) where revoked_at is null;

  alter table logins add password_change_hash text;

  alter table challenges
    add known_device_id text,
    add resend_key uuid,
    add used_by text,
    add outcome jsonb;

  alter table recoveries
    drop constraint recoveries_decision_check,
    add check (decision in ('approved', 'rejected', 'replaced'));

  update recoveries set decision = 'replaced', decided_at = newer.created_at
  from open_recoveries as newer
  where recoveries.decision is null
    and newer.auth_uid = recoveries.auth_uid
    and newer.id > recoveries.id
    and newer.submitted_at is not null;
`;
