export const customers = `
  create extension if not exists pg_trgm;

  create table customers (
    id uuid primary key,
    auth_uid uuid not null unique references logins,
    first_name text not null,
    last_name text not null,
    search_name text not null,
    birth_date date not null,
    street text not null,
    postcode text not null,
    city text not null,
    country text not null,
    phone text not null,
    residency_country text not null,
    tax_country text not null,
    kyc_state text not null check (kyc_state in ('pending_review', 'approved', 'rejected')),
    created_at timestamptz not null
  );
  create index on customers using gin (search_name gin_trgm_ops);
  create index on customers (birth_date, search_name);

  create table device_tokens (
    id uuid primary key,
    customer_id uuid not null references customers,
    phone_id uuid not null unique references phones,
    token text not null unique,
    platform text not null check (platform in ('ios', 'android'))
  );

  create table identity_submissions (
    id uuid primary key,
    customer_id uuid not null references customers,
    attempt integer not null,
    details jsonb not null,
    terms_version text not null,
    submitted_at timestamptz not null,
    decision text check (decision in ('approved', 'rejected')),
    rejection_reason jsonb,
    decided_by uuid references operators,
    decided_at timestamptz,
    unique (customer_id, attempt)
  );
  create index on identity_submissions (submitted_at, id) where decision is null;

  create table photos (
    id uuid primary key,
    auth_uid uuid not null references logins,
    submission_id uuid references identity_submissions,
    kind text not null,
    sealed_jpeg bytea not null,
    uploaded_at timestamptz not null,
    unique (submission_id, kind)
  );
  create unique index on photos (auth_uid, kind) where submission_id is null;
`;
