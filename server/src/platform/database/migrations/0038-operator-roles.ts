export const operatorRoles = `
  create domain operator_role as text check (value in ('support', 'compliance', 'administrator'));

  alter table operators
    add role operator_role not null default 'administrator',
    -- The role that a change without review took from them, and when.
    add ousted_from operator_role,
    add ousted_at timestamptz;
  alter table operators alter role drop default;

  alter table operator_invitations
    add role operator_role not null default 'administrator',
    -- Null if it works for any address.
    add email text;
  alter table operator_invitations alter role drop default;

  alter table accounts add blocked_as operator_role;
  alter table incoming_transfers add payer_name text, add payer_iban text;

  alter table cases add money jsonb;

  create table assignments (
    -- The id of a case, a conversation or other work in that queue.
    work_id uuid primary key,
    queue text not null,
    operator_id uuid not null references operators,
    taken_at timestamptz not null
  );
  create index on assignments (operator_id, queue);

  create table approvals (
    id uuid primary key,
    kind text not null,
    input jsonb not null,
    summary text not null,
    -- The page that it was asked on, and a hash of what it rests on.
    about text not null,
    page text not null,
    version text not null,
    customer_id uuid references customers,
    about_operator_id uuid references operators,
    amount_cents bigint check (amount_cents > 0),
    state text not null check (state in
      ('waiting', 'approved', 'done', 'declined', 'withdrawn', 'stale', 'done_alone')),
    asked_by uuid not null references operators,
    asked_at timestamptz not null,
    expires_at timestamptz not null,
    decided_by uuid references operators,
    decided_at timestamptz,
    reason text,
    check (state not in ('approved', 'done') or
      (decided_by is not null and decided_by <> asked_by and decided_by is distinct from about_operator_id))
  );
  create index on approvals (about) where state in ('waiting', 'approved');
  create index on approvals (asked_at) where state <> 'done_alone';
  create index on approvals (customer_id, asked_at);

  alter table audit_log
    add role operator_role,
    add approved_by uuid references operators,
    add approval_id uuid,
    add is_unreviewed boolean not null default false,
    add is_confidential boolean not null default false;
  create index on audit_log (operator_id, position);
  create index on audit_log (approved_by, position) where approved_by is not null;
  create index on audit_log (action, position);
  create index on audit_log (created_at);
  create index on audit_log (approval_id) where approval_id is not null;
  create index on audit_log (position) where is_unreviewed;
`;
