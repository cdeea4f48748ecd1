import { endings, test, times } from '@pots/dev-server/harness';
import { sql } from 'kysely';
import { expect } from 'vitest';
import { withAccountLock } from './account-lock.ts';

test('an account that a frozen server has locked comes free by itself', async ({ bank, anna }) => {
  const pots = await bank.fillPots(anna, { Main: 10_00, Holiday: 0 });
  const { accountId } = await anna.overview();

  // It goes on only once the move is done, which needs the lock that it holds.
  const frozen = withAccountLock(bank.server.bank.db, accountId, () =>
    anna.move({ fromPotId: pots.Main, toPotId: pots.Holiday, amountCents: 1_00 }),
  );

  await expect(frozen).rejects.toThrow(/connection/iu);
  expect(await anna.balances()).toEqual({ Main: 9_00, Holiday: 1_00 });
});

test('however many changes wait for a lock, other accounts are served', async ({ bank, anna }) => {
  const { db, servingPools } = bank.server.bank;
  const connections = Math.max(...servingPools.map(({ options }) => options.max));
  const { accountId } = await (await bank.approvedCustomer()).overview();

  const waiting = await withAccountLock(bank.db, accountId, async () => {
    const changes = times(2 * connections, () =>
      withAccountLock(db, accountId, (transaction) => sql`select`.execute(transaction)),
    );

    expect(await anna.createPot({ name: 'Holiday' })).toMatchObject({ name: 'Holiday' });
    return changes;
  });

  expect(await endings(waiting)).toEqual(times(2 * connections, () => 'ok'));
});
