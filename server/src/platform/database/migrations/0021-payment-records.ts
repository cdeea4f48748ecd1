export const paymentRecords = String.raw`
  create type payment_kind as enum (
    'move', 'round_up', 'income_split', 'pot_change', 'transfer_out', 'transfer_in',
    'ideal_payment', 'ideal_topup', 'card_payment', 'card_refund', 'repayment', 'interest');

  -- Payments and declines draw from it under the account's lock, so that they page as one list.
  create sequence activity_positions;
  select setval('activity_positions', greatest(
    1, (select max(position) from transactions), (select max(position) from card_declines)));
  alter table card_declines alter position set default nextval('activity_positions');

  create table payments (
    id uuid not null,
    account_id uuid not null,
    pot_id uuid not null,
    idempotency_key uuid not null,
    position bigint not null default nextval('activity_positions'),
    amount_cents bigint not null check (amount_cents <> 0 or owed_cents > 0),
    owed_cents bigint not null,
    repaid_cents bigint not null,
    created_at timestamptz not null,
    booked_at timestamptz,
    undone_at timestamptz,
    kind payment_kind not null,
    state transaction_state not null,
    interest_month date,
    to_pot_id uuid,
    arrival_id uuid check ((arrival_id is null) = (to_pot_id is null)),
    parent_id uuid,
    paying_pot_id uuid,
    pot_change_id uuid,
    returned_to_pot_id uuid,
    card_id uuid,
    card_payment_id text,
    request_id text,
    counterparty_name text,
    counterparty_iban text,
    description text not null,
    reference text,
    failure_reason text,
    -- Words come before the tab, and codes after it. 600 characters are more than a payment holds,
    -- and fewer than would make the index refuse one. A plain move has no text.
    search_key text collate "C" generated always as (
      case when kind <> 'move' then left(to_search_key(
        coalesce(counterparty_name, '') || E'\n' || description || E'\t' ||
        coalesce(counterparty_iban, '') || E'\n' || coalesce(reference, '')), 600)
      end) stored
  );

  -- A move was two rows. Its departure stays, and keeps the id of its arrival.
  with sides as (
    select id, account_id, idempotency_key, pot_id, other_pot_id, amount_cents,
      row_number() over (
        partition by account_id, idempotency_key, pot_id, other_pot_id, amount_cents order by position
      ) as turn
    from transactions where type = 'internal'
  ), moves as (
    select departure.id, arrival.id as arrival_id
    from sides as departure
    join sides as arrival using (account_id, idempotency_key, turn)
    where departure.amount_cents < 0
      and (arrival.pot_id, arrival.other_pot_id, arrival.amount_cents)
        = (departure.other_pot_id, departure.pot_id, -departure.amount_cents)
  ), undoings as (
    select transaction_id as id, max(created_at) as undone_at from entries
    where kind in ('release', 'reverse', 'void', 'expire') group by transaction_id
  ), only_cards as (
    select account_id, min(id::text)::uuid as id from cards group by account_id having count(*) = 1
  )
  insert into payments (
    id, account_id, pot_id, idempotency_key, position, amount_cents, owed_cents, repaid_cents,
    created_at, booked_at, state, card_payment_id, counterparty_iban, description, reference,
    failure_reason, kind, counterparty_name, interest_month, to_pot_id, arrival_id, parent_id,
    paying_pot_id, pot_change_id, undone_at, returned_to_pot_id, card_id, request_id)
  select
    was.id, was.account_id, was.pot_id, was.idempotency_key, was.position, was.amount_cents,
    was.owed_cents, was.repaid_cents, was.created_at, was.booked_at, was.state, was.card_payment_id,
    was.counterparty_iban, was.description, was.reference, was.failure_reason,
    (case
      when was.type = 'internal' then coalesce(was.cause, 'move')
      when was.type <> 'card' then was.type::text
      when was.counterparty_name is null then 'repayment'
      when was.amount_cents > 0 then 'card_refund'
      else 'card_payment'
    end)::payment_kind,
    -- A merchant without a name was stored as "?", to tell its payment from a repayment.
    case when (was.type, was.counterparty_name) <> ('card', '?') then was.counterparty_name end,
    case when was.type = 'interest' then (was.description || '-01')::date end,
    case when was.type = 'internal' then was.other_pot_id end,
    moves.arrival_id,
    case when was.type = 'internal' then was.linked_id end,
    pot_change.pot_id,
    pot_change.id,
    case when was.state in ('failed', 'reversed') then undoings.undone_at end,
    case when was.state in ('failed', 'reversed') then coalesce(was.other_pot_id, was.pot_id) end,
    only_cards.id,
    claimed_requests.request_id
  from transactions as was
  left join moves on moves.id = was.id
  left join undoings on undoings.id = was.id
  left join transactions as pot_change on was.type <> 'internal' and pot_change.id = was.linked_id
  left join only_cards on was.type = 'card' and was.counterparty_name is not null
    and only_cards.account_id = was.account_id
  left join claimed_requests on claimed_requests.transaction_id = was.id
  where was.type <> 'internal' or was.amount_cents < 0
  order by was.position;

  drop view named_transactions;
  drop table transactions, claimed_requests;
  drop type transaction_type;
  alter table card_payments drop refund_pot_id;
  alter table entries rename transaction_id to payment_id;
  alter table idempotency_keys rename transaction_id to payment_id;

  alter table payments add primary key (id), add foreign key (pot_id) references pots;
  create index payments_of_account on payments (account_id, kind, created_at, position)
    include (amount_cents, pot_id, search_key, to_pot_id, paying_pot_id, returned_to_pot_id);
  create index payments_of_pot on payments (pot_id, kind, created_at, position);
  create index moves_into_pot on payments (to_pot_id, created_at, position)
    include (kind) where to_pot_id is not null;
  create unique index moves_by_arrival on payments (arrival_id) where arrival_id is not null;
  create index payments_of_card_payment on payments (card_payment_id)
    where card_payment_id is not null;
  create unique index one_payment_for_a_request on payments (request_id)
    where request_id is not null and failure_reason is null;
  -- Both are rare, so these indexes cost a payment nothing.
  create index payments_undone on payments (account_id) where failure_reason is not null;
  create index payments_of_debt on payments (account_id) where owed_cents > 0 or kind = 'repayment';

  alter table accounts add last_booking_day date;
  update accounts set last_booking_day = posted.day
  from (select account_id, max(booking_day) as day from postings group by account_id) as posted
  where id = posted.account_id;

  -- A row waits here until its listener has handled it.
  create table events (
    id bigint generated always as identity primary key,
    account_id uuid not null,
    listener text not null,
    event jsonb not null,
    due_at timestamptz not null,
    attempts integer not null default 0
  );
  create index on events (due_at);
  create index on events (listener, account_id, id);

  alter table exceptions rename to cases;

  analyze payments;
`;
