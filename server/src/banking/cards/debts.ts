import { sql } from 'kysely';
import type { Bank } from '../../bank/bank.ts';
import { openCase } from '../../payments/cases.ts';
import { today } from '../../platform/clock.ts';
import { euros } from '../../platform/euros.ts';

const DAYS_TO_REPAY = 14;
const DEBTS_PER_SWEEP = 1000;

export async function listOldDebts(bank: Bank): Promise<void> {
  const reference = sql<string>`accounts.iban || ' since ' || owed_since`;

  const listing = bank.db
    .selectFrom('cases')
    .select('kind')
    .where('kind', '=', 'old_debt')
    .where('reference', '=', reference);

  const debts = await bank.db
    .selectFrom('accounts')
    .select(['id as accountId', reference.as('reference'), 'owedCents'])
    .where(sql<boolean>`owed_since <= ${today(bank.clock)}::date - ${DAYS_TO_REPAY}::integer`)
    .where((where) => where.not(where.exists(listing)))
    .limit(DEBTS_PER_SWEEP)
    .execute();

  for (const { owedCents, ...debt } of debts) {
    const detail = `${euros(owedCents)} has been owed for ${DAYS_TO_REPAY} days.`;
    await openCase(bank, { kind: 'old_debt', ...debt, detail });
  }
}
