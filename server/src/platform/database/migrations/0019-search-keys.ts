import { domainToUnicode } from 'node:url';
import { sql, type Kysely } from 'kysely';
import type { Migration } from 'kysely/migration';

const script = String.raw`
  drop table search_summaries;
  drop function search_marks;

  drop view named_transactions;
  -- Their indexes go with them.
  alter table transactions drop search_key;
  alter table card_declines drop search_key;
  drop index transactions_of_account, transactions_of_pot;
  drop function to_search_key;

  -- The contract's searchKey, step by step. It depends on no locale.
  create function to_search_key(words text) returns text
  language plpgsql immutable strict parallel safe as $$
  declare
    is_ascii constant boolean := octet_length(words) = length(words);
    key text collate "C" := words;
  begin
    if not is_ascii then
      key := regexp_replace(lower(normalize(key, nfkd) collate "und-x-icu") collate "C",
        '[\u0300-\u036F\u0591-\u05C7\u064B-\u065F\u200C\u200D\uFE00-\uFE0F]', '', 'g');
      key := replace(replace(replace(replace(translate(key, 'øłđðħıς', 'olddhiσ'),
        'ß', 'ss'), 'æ', 'ae'), 'œ', 'oe'), 'þ', 'th');
    end if;

    key := replace(lower(regexp_replace(key,
      '(?<![0-9])[.,]|[.,](?![0-9])|[ ''"\u0060:;!?()[\]/#¡¿«»‹›·•→−ʻʼ\u2010-\u201F-]', '', 'g')), ',', '.');

    return case when is_ascii then key else normalize(key, nfc) end;
  end $$;

  -- Words come before the tab, and codes after it. 600 characters are more than a payment holds,
  -- and fewer than would make the index refuse one. A plain move has no text.
  alter table transactions add search_key text collate "C" generated always as (
    case when type <> 'internal' or description <> '' then left(to_search_key(
      coalesce(counterparty_name, '') || E'\n' || description || E'\t' ||
      coalesce(counterparty_iban, '') || E'\n' || coalesce(reference, '')), 600)
    end) stored;
  alter table card_declines add search_key text collate "C" generated always as (
    left(to_search_key(coalesce(merchant_name, '') || E'\t'), 600)) stored;

  create view named_transactions as
    select *,
      (select name from pots where pots.id = pot_id) as pot_name,
      (select name from pots where pots.id = other_pot_id) as other_pot_name
    from transactions;

  create index transactions_of_account on transactions (account_id, type, created_at, position)
    include (amount_cents, pot_id, search_key, other_pot_id, cause);
  create index transactions_of_pot on transactions (pot_id, type, created_at, position);
  create index transactions_undone on transactions (account_id) where failure_reason is not null;

  create index card_declines_of_account on card_declines (account_id, created_at, position)
    include (amount_cents, short_cents, pot_id, search_key);
  create index card_declines_of_pot on card_declines (pot_id, created_at, position);
  create index pots_of_account on pots (account_id);

  update customers set search_name = to_search_key(first_name || ' ' || last_name);

  analyze transactions, card_declines, customers;
`;

/** An international domain could only be typed as "xn--…". It is now kept as people read it. */
async function decodeEmailDomains(db: Kysely<unknown>): Promise<void> {
  const { rows } = await sql<{ email: string }>`
    select email from (
      select email from logins
      union select email from operators
      union select email from challenges
      union select change ->> 'email' from recoveries
    ) as addresses
    where email like '%@%xn--%'`.execute(db);

  for (const { email } of rows) {
    const decoded = email.replace(/(?<=@).*/u, (domain) => domainToUnicode(domain) || domain);
    const inJson = sql`to_jsonb(${decoded}::text)`;

    await sql`
      with
        in_logins as (update logins set email = ${decoded} where email = ${email}),
        in_operators as (update operators set email = ${decoded} where email = ${email}),
        in_challenges as (
          update challenges
          set email = ${decoded}, intent = jsonb_set(intent, '{change,email}', ${inJson}, false)
          where email = ${email})
      update recoveries set change = jsonb_set(change, '{email}', ${inJson})
      where change ->> 'email' = ${email}`.execute(db);
  }
}

export const searchKeys: Migration = {
  async up(db: Kysely<unknown>) {
    await sql.raw(script).execute(db);
    await decodeEmailDomains(db);
  },
};
