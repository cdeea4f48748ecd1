export const operations = `
  create table reconciliations (
    position bigint generated always as identity primary key,
    day date not null,
    is_nightly boolean not null,
    finished_at timestamptz not null,
    faults text[] not null,
    -- The cents in each book when that day began.
    opening_cents jsonb not null
  );
  create unique index on reconciliations (day) where is_nightly;

  -- Postings are appended day by day, so this index stays tiny and costs a payment next to nothing.
  create index on postings using brin (booking_day) with (autosummarize = on);

  -- What an operator says became of a stuck payment.
  alter table exceptions add verdict text check (verdict in ('arrived', 'failed'));
`;
