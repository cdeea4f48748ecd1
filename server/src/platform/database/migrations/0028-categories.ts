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

export const categories: Migration = {
  async up(db: Kysely<unknown>) {
    await sql.raw(script).execute(db);
  },
};
