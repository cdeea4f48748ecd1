import { fromKysely } from 'pg-boss';
import type { Bank } from '../../bank/bank.ts';
import { writeAll } from '../../platform/database/bulk-write.ts';
import { connectionOf, type Database } from '../../platform/database/database.ts';
import { CHECK_FORECASTS, planCheck } from './ask-for-check.ts';

/** For a change outside the ledger that alters what is coming. It needs the account's lock. */
export async function checkSoon(
  { clock, jobs }: Bank,
  transaction: Database,
  accountId: string,
): Promise<void> {
  const check = planCheck({ id: accountId, dueAt: clock.now().toISOString() });

  await writeAll(connectionOf(transaction), [check]);
  await jobs.wake(CHECK_FORECASTS, fromKysely(transaction));
}
