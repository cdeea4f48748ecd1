export const retention = `
  create table erasures (
    id uuid primary key references logins,
    erased_at timestamptz not null
  );

  create index on messages (created_at);
  create index on photos (auth_uid);
  create index on cases (account_id);
  create index on estates (account_id);
  create index on terminations (account_id);
  -- Deleting a card looks for the purchases that refer to it.
  create index on online_purchases (card_id);

  alter table logins add pruned_phone_seen_at timestamptz;
  update logins set pruned_phone_seen_at = ended_at
  from (
    select auth_uid, max(pruned_session_ended_at) as ended_at from installations group by auth_uid
  ) as pruned
  where auth_uid = logins.id and ended_at is not null;

  -- The one change that the log allows: a line about someone who has been erased loses its detail.
  create function refuse_unless_erasure() returns trigger language plpgsql as $$
  begin
    if new.detail = '' and to_jsonb(new) - 'detail' = to_jsonb(old) - 'detail' and exists (
      select from customers join erasures on erasures.id = auth_uid
      where customers.id = old.customer_id
    ) then
      return new;
    end if;
    raise exception '% is append-only', tg_table_name;
  end $$;

  drop trigger append_only on audit_log;
  create trigger append_only before delete or truncate on audit_log
    execute function refuse_change();
  create trigger only_erasures before update on audit_log
    for each row execute function refuse_unless_erasure();
`;
