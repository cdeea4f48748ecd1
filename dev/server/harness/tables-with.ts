import { sql } from 'kysely';
import type { TestBank } from './test-bank.ts';

const OF_STAND_INS = [
  'journal',
  'monitored_payments',
  'posted_cards',
  'terminal_payments',
  'transfers_from_pots',
];

/** The bank's tables that hold any of these texts, in any case. */
export async function tablesWith(bank: TestBank, ...texts: string[]): Promise<string[]> {
  const { rows } = await sql<{ tableName: string }>`
    select table_name from information_schema.tables
    where table_schema = 'public' and table_name <> all(${OF_STAND_INS})
      and query_to_xml(format('select * from %I', table_name), true, false, '')::text
        ilike any(${texts.map((text) => `%${text}%`)})
    order by 1`.execute(bank.db);

  return rows.map(({ tableName }) => tableName);
}
