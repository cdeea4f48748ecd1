export const insights = String.raw`
  -- Its index goes with it.
  alter table payments drop search_key;

  -- Words come before the tab, and codes after it. 560 characters are more than a payment holds,
  -- and fewer than would make the index refuse one. A move has no text until it gets a note.
  alter table payments add search_key text collate "C" generated always as (
    case when kind <> 'move' or note is not null then left(to_search_key(
      coalesce(note || E'\n', '') || coalesce(counterparty_name, '') || E'\n' || description ||
      E'\t' || coalesce(counterparty_iban, '') || E'\n' || coalesce(reference, '')), 560)
    end) stored;

  -- The two new columns are null for a move, and take no room there.
  create index payments_of_account on payments (account_id, kind, created_at, position)
    include (
      amount_cents, pot_id, search_key, to_pot_id, paying_pot_id, returned_to_pot_id, category,
      party_key);

  create table price_checks (
    id uuid primary key,
    since date,
    last_account_id uuid,
    started_on date,
    due_at timestamptz not null,
    attempts integer not null default 0,
    failing_since timestamptz
  );
  insert into price_checks (id, due_at) values (gen_random_uuid(), 'epoch');

  analyze payments;
`;
