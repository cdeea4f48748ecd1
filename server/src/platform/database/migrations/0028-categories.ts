import { guessCategory, partyKeyOf, type TransactionKind } from '@pots/contract';
import type { Migration } from 'kysely/migration';
import { sql, type Kysely } from 'kysely';

const script = `
  alter type payment_kind add value 'card_refund_reversal';
  alter type payment_kind add value 'request_payment';

  create type category as enum (
    'groceries', 'eating_out', 'transport', 'fuel', 'shopping', 'home', 'bills', 'health',
    'personal_care', 'leisure', 'travel', 'education', 'giving', 'cash', 'other');

  alter table payments
    add category category,
    add party_key text collate "C",
    add purchase jsonb,
    add note text;

  create table chosen_categories (
    account_id uuid not null references accounts,
    party_key text collate "C" not null,
    category category not null,
    primary key (account_id, party_key)
  );
`;

const CHUNK_ROWS = 5000;

// Each text is judged once, however many payments have it. Kinds go as text, because one that was
// added in this transaction cannot be used yet.
const openTexts = `
  create temporary table guesses (
    kind text, name text, iban text, description text, party_key text, category category
  ) on commit drop;

  declare texts no scroll cursor for
    select distinct kind::text, counterparty_name, counterparty_iban, description
    from payments where to_pot_id is null;
`;

const saveGuesses = `
  close texts;
  analyze guesses;

  update payments set party_key = guesses.party_key, category = guesses.category
  from guesses
  where payments.kind::text = guesses.kind and payments.description = guesses.description
    and coalesce(counterparty_name, '') = coalesce(name, '')
    and coalesce(counterparty_iban, '') = coalesce(iban, '');
`;

interface Texts {
  kind: TransactionKind;
  counterpartyName: string | null;
  counterpartyIban: string | null;
  description: string;
}

async function guessAll(db: Kysely<unknown>): Promise<void> {
  for (;;) {
    const { rows } = await sql<Texts>`fetch ${sql.lit(CHUNK_ROWS)} from texts`.execute(db);
    if (rows.length === 0) return;

    const guesses = rows.map((texts) => ({
      kind: texts.kind,
      name: texts.counterpartyName,
      iban: texts.counterpartyIban,
      description: texts.description,
      party_key: partyKeyOf(texts),
      category: guessCategory({ ...texts, purchase: null }),
    }));

    await sql`
      insert into guesses
      select * from json_populate_recordset(null::guesses, ${JSON.stringify(guesses)})
      where party_key is not null or category is not null`.execute(db);
  }
}

export const categories: Migration = {
  async up(db: Kysely<unknown>) {
    await sql.raw(script + openTexts).execute(db);
    await guessAll(db);
    await sql.raw(saveGuesses).execute(db);
  },
};
