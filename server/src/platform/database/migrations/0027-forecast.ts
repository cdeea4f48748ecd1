export const forecast = `
  create table forecast_checks (
    id uuid primary key references accounts,
    version bigint not null default 0,
    due_at timestamptz,
    attempts integer not null default 0,
    failing_since timestamptz
  );
  -- Spread over the week after the last booking.
  insert into forecast_checks (id, due_at)
  select id, (select max(last_booking_day) from accounts) + random() * interval '7 days'
  from accounts where state <> 'closed' and last_booking_day is not null;
  create index on forecast_checks (due_at) where due_at is not null;
  create index on forecast_checks (failing_since, id) where failing_since is not null;

  create table shortfalls (
    pot_id uuid primary key references pots,
    told_on date not null,
    short_on date not null,
    was_mended boolean not null,
    is_short boolean not null
  );

  create index recent_collections on collections (account_id, due_day);
`;
