import { sql, type RawBuilder } from 'kysely';
import type { Bank } from '../../bank/bank.ts';

/** Makes the bills that wait for money due, where their pot now has it. `potId` is SQL on the row `bill`. */
export async function retryFundedBills(
  { db, clock }: Bank,
  table: 'schedules' | 'collections',
  potId: RawBuilder<unknown>,
): Promise<void> {
  const now = clock.now();

  // One that has been taken is left to whoever took it.
  await sql`
    update ${sql.table(table)} set due_at = ${now} where id = any(array(
      select id from ${sql.table(table)} as bill
      where obstacle = 'insufficient_funds' and due_at > ${now} and attempts = 0
        and amount_cents <= (select balance_cents from pots where pots.id = ${potId})
      for update skip locked))`.execute(db);
}
