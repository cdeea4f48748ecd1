import assert from 'node:assert/strict';
import type { Handler } from '../../../bank/handler.ts';
import { readSituations } from '../../../banking/forecast/read-situations.ts';
import { today } from '../../../platform/clock.ts';
import type { Database } from '../../../platform/database/database.ts';
import { readHistory } from './history.ts';
import { recurringOf } from './recurring.ts';

export const listRecurring: Handler<'listRecurring'> = async (bank, _input, { accountId }) => {
  const day = today(bank.clock);

  // With one snapshot, a collection that is paid meanwhile is not both announced and paid.
  const outgoings = await bank.db
    .transaction()
    .setIsolationLevel('repeatable read')
    .execute(async (snapshot) => {
      const [situation] = await readSituations(snapshot, [accountId], day);
      assert.ok(situation, 'An account holder has an account');

      return {
        ...situation,
        paid: await readHistory(snapshot, accountId, day),
        descriptions: await readDescriptions(snapshot, accountId),
      };
    });

  return { recurring: recurringOf(outgoings, day) };
};

async function readDescriptions(db: Database, accountId: string): Promise<Map<string, string>> {
  const announced = db
    .selectFrom('collections')
    .select(['id', 'description'])
    .where((where) => where.and({ accountId, state: 'announced' }));
  const rows = await db
    .selectFrom('schedules')
    .select(['id', 'description'])
    .where((where) => where.and({ accountId, state: 'active' }))
    .unionAll(announced)
    .execute();

  return new Map(rows.map(({ id, description }) => [id, description]));
}
