const DUE_WORK = `
    due_at timestamptz,
    attempts integer not null default 0,
    failing_since timestamptz`;

const dueIndexes = ['disputes', 'dispute_errands', 'recalls', 'recall_refusals'].map(
  (table) => `
    create index on ${table} (due_at) where due_at is not null;
    create index on ${table} (failing_since, id) where failing_since is not null;`,
);

export const disputes = `
  create table disputes (
    id uuid primary key,
    account_id uuid not null references accounts,
    payment_id uuid not null unique,
    claimed_cents bigint not null check (claimed_cents > 0),
    undisputed_cents bigint not null check (undisputed_cents >= 0),
    missing_cents bigint not null check (missing_cents between 0 and claimed_cents),
    won_cents bigint not null check (won_cents >= 0),
    advanced_cents bigint not null check (advanced_cents >= 0),
    final_cents bigint not null check (final_cents >= 0),
    loss_cents bigint not null,
    surplus_cents bigint not null check (surplus_cents >= 0),
    opened_at timestamptz not null,
    won_at timestamptz,
    waiting_since timestamptz,
    deadline date,
    take_back_on date,
    is_overdue boolean not null,
    reason text,
    explanation text not null,
    route text not null,
    book text,
    state text not null,
    filing text not null,
    outcome text,
    ending text,
    promise text,
    rejection text,
    steps jsonb not null,
    ${DUE_WORK},
    check (advanced_cents + final_cents <= missing_cents),
    check (won_cents + loss_cents = final_cents + surplus_cents)
  );
  create index on disputes (account_id, opened_at);
  create index on disputes (opened_at, id);
  create index on disputes (waiting_since) where waiting_since is not null;
  create index on disputes (won_at) where won_at is not null;

  create table dispute_errands (id uuid primary key, book text not null, ${DUE_WORK});

  create table recalls (
    id uuid primary key,
    account_id uuid not null references accounts,
    payment_id uuid not null unique,
    return_id uuid unique,
    asked_at timestamptz not null,
    answer_by date not null,
    reason text not null,
    state text not null,
    sender jsonb not null,
    ${DUE_WORK}
  );
  create index on recalls (account_id, asked_at);
  create index on recalls ((sender ->> 'id'));

  create table recall_refusals (
    id uuid primary key,
    sender jsonb not null,
    reason_code text not null,
    ${DUE_WORK}
  );

  ${dueIndexes.join('')}
`;
