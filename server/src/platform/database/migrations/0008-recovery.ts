export const recovery = `
  -- Goes up with each new password or address, which voids whatever the old ones started.
  alter table logins add version integer not null default 0;

  update challenges
  set intent = jsonb_build_object(
    'purpose', 'log_in', 'login', jsonb_build_object('id', intent -> 'authUid', 'version', 0))
  where intent ->> 'purpose' = 'log_in';

  drop table sent_codes;
  create table attempts (
    key text primary key,
    count integer not null,
    resets_at timestamptz not null
  );

  alter table phones add name text, add last_seen_at timestamptz, add new_until timestamptz;
  update phones set last_seen_at = created_at;
  update phones set last_seen_at = seen.at
  from (select phone_id, max(created_at) as at from refresh_tokens group by phone_id) as seen
  where phone_id = phones.id;
  alter table phones alter last_seen_at set not null;

  alter table accounts
    add new_phone_cents bigint not null default 0,
    add new_phone_until timestamptz;

  create table recoveries (
    id uuid primary key,
    auth_uid uuid not null references logins,
    login_version integer not null,
    change jsonb not null,
    token_hash text not null unique,
    created_at timestamptz not null,
    submitted_at timestamptz,
    decision text check (decision in ('approved', 'rejected')),
    decided_by uuid references operators,
    decided_at timestamptz
  );
  create index on recoveries (auth_uid);
  create index on recoveries (submitted_at) where decision is null;

  create view open_recoveries as
    select recoveries.* from recoveries
    join logins on (logins.id, version) = (auth_uid, login_version)
    where decision is null;

  alter table photos add recovery_id uuid unique references recoveries;
  drop index photos_auth_uid_kind_idx;
  create unique index on photos (auth_uid, kind) where submission_id is null and recovery_id is null;

  alter table customers
    drop constraint customers_kyc_state_check,
    add check (kyc_state in ('pending_review', 'approved', 'rejected', 'voided'));
  alter table identity_submissions
    drop constraint identity_submissions_decision_check,
    add check (decision in ('approved', 'rejected', 'voided')),
    drop constraint identity_submissions_customer_id_attempt_key;
  create index on identity_submissions (customer_id);
`;
