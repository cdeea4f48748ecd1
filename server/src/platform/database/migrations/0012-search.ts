// Latin, Greek and Cyrillic, with dashes, apostrophes and ligatures.
const ALPHABETS = [
  [0xa1, 0x52f],
  [0x1e00, 0x1fff],
  [0x2010, 0x2019],
  [0xfb00, 0xfb06],
] as const;

// Unicode does not take these apart into a letter and an accent.
const SPELLINGS: Record<string, string> = {
  æ: 'ae',
  ð: 'd',
  đ: 'd',
  ħ: 'h',
  ł: 'l',
  ø: 'o',
  œ: 'oe',
  ß: 'ss',
  þ: 'th',
};

function plainly(letter: string): string {
  const bare = letter.normalize('NFKD').replace(/[\p{M}\p{Pd}‘’ʼ]/gu, '');
  const small = bare.toUpperCase().toLowerCase();

  return SPELLINGS[small] ?? small;
}

/** PostgreSQL's own `lower` and `normalize` depend on the database's locale and encoding. */
function plainLetters(): Record<string, string> {
  const table: Record<string, string> = {};

  for (const [first, last] of ALPHABETS) {
    for (let code: number = first; code <= last; code++) {
      const letter = String.fromCodePoint(code);
      if (plainly(letter) !== letter) table[letter] = plainly(letter);
    }
  }

  return table;
}

export const search = String.raw`
  -- Text without case, accents, spaces, hyphens, apostrophes and the dots of abbreviations.
  create function to_search_key(words text) returns bytea
  language plpgsql immutable strict parallel safe as $$
  declare
    plain text collate "C" := words;
    letter text;
  begin
    if plain ~ '[^\x01-\x7F]' then
      -- The C locale's own encoding, SQL_ASCII, takes each byte of a letter for a character.
      for letter in
        select (regexp_matches(plain,
          case length('é') when 1 then '[^\x01-\x7F]' else '[\xC0-\xFF][\x80-\xBF]*' end, 'g'))[1]
      loop
        plain := replace(plain, letter,
          coalesce('${JSON.stringify(plainLetters())}'::jsonb ->> letter, letter));
      end loop;
    end if;

    plain := lower(replace(replace(replace(plain, ' ', ''), '-', ''), '''', ''));
    if strpos(plain, '.') > 0 then
      plain := regexp_replace(plain, '\.(?![0-9])', '', 'g');
    end if;

    -- More than any payment holds, and less than would make the index refuse one.
    return substring(convert_to(plain, 'UTF8') for 2000);
  end $$;

  drop index
    transactions_account_id_type_position_idx, transactions_pot_id_type_position_idx,
    card_declines_account_id_position_idx, card_declines_pot_id_position_idx;

  -- Words come before the tab, and codes after it.
  alter table transactions add search_key bytea generated always as (
    case when type <> 'internal' then to_search_key(
      coalesce(counterparty_name, '') || E'\n' || description || E'\t' ||
      coalesce(counterparty_iban, '') || E'\n' || coalesce(reference, ''))
    end) stored;
  alter table card_declines add search_key bytea generated always as (
    to_search_key(coalesce(merchant_name, '') || E'\t')) stored;

  create index transactions_of_account on transactions (account_id, type, created_at, position)
    include (amount_cents);
  create index transactions_of_pot on transactions (pot_id, type, created_at, position)
    include (amount_cents);
  create index transactions_to_search on transactions (account_id, created_at, position)
    include (amount_cents, pot_id, type, search_key) where search_key is not null;

  create index card_declines_of_account on card_declines (account_id, created_at, position)
    include (amount_cents, search_key);
  create index card_declines_of_pot on card_declines (pot_id, created_at, position)
    include (amount_cents, search_key);

  -- An index answers by itself only for rows that have been vacuumed.
  alter table transactions set (autovacuum_vacuum_insert_scale_factor = 0.01);
  analyze transactions, card_declines;
`;
