import { test } from '@pots/dev-server/harness';
import { expect } from 'vitest';

async function amountsByPage(anna, filter: object, limit: number) {
  const pages: number[][] = [];
  let cursor: string | undefined;

  do {
    const page = await anna.api.listTransactions({ ...filter, cursor, limit });
    pages.push(page.transactions.map(({ amountCents }) => amountCents));
    cursor = page.nextCursor ?? undefined;
  } while (cursor);

  return pages;
}

test('a move is one row, and each of its two transactions is found by its own id', async ({
  bank,
  anna,
}) => {
  const pots = await bank.fillPots(anna, { Rent: 30 });

  const rows = await bank.db
    .selectFrom('payments')
    .select(['potId', 'toPotId', 'amountCents'])
    .where('potId', 'in', [(await anna.mainPot()).id, pots.Rent])
    .where('kind', '=', 'move')
    .execute();
  expect(rows).toMatchObject([{ toPotId: pots.Rent, amountCents: -30 }]);

  const sides = await anna.transactions({ type: 'internal' });
  expect(sides).toMatchObject([{ potName: 'Rent' }, { potName: 'Main' }]);
  for (const side of sides) {
    expect(await anna.api.getTransaction({ transactionId: side.id })).toEqual(side);
  }
});

test('moves page as two transactions each, at every page size and with every filter', async ({
  bank,
  anna,
}) => {
  const { Main, Rent, Bike } = await bank.fillPots(anna, { Main: 100, Rent: 0, Bike: 0 });
  await anna.move({ fromPotId: Main, toPotId: Rent, amountCents: 30 });
  await anna.move({ fromPotId: Main, toPotId: Rent, amountCents: 20 });
  await bank.payIn(anna, { amountCents: 7 });
  await anna.move({ fromPotId: Rent, toPotId: Bike, amountCents: 5 });
  await anna.move({ fromPotId: Rent, toPotId: Main, amountCents: 4 });

  for (const [filter, amounts] of [
    [{}, [4, -4, 5, -5, 7, 20, -20, 30, -30, 100]],
    [{ type: 'internal' }, [4, -4, 5, -5, 20, -20, 30, -30]],
    [{ potId: Main }, [4, 7, -20, -30, 100]],
    [{ potId: Rent }, [-4, -5, 20, 30]],
    [{ potId: Bike }, [5]],
    [{ potId: Main, type: 'internal' }, [4, -20, -30]],
    [{ potId: Main, type: 'transfer_in' }, [7, 100]],
  ] as const) {
    for (let limit = 1; limit <= amounts.length + 1; limit += 1) {
      const fullPages = Object.values(Object.groupBy(amounts, (_, row) => Math.floor(row / limit)));

      expect(await amountsByPage(anna, filter, limit)).toEqual(fullPages);
    }
  }
});
