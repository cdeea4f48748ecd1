import { ending, landlord, test, times } from '@pots/dev-server/harness';
import { expect } from 'vitest';

test('45 transactions of one millisecond come in pages of 20, 20 and 5, each once', async ({
  bank,
  anna,
}) => {
  const amounts = times(45, (index) => index + 1);
  for (const amountCents of amounts) await bank.payIn(anna, { amountCents });

  const first = await anna.api.listTransactions({ limit: 20 });
  await bank.payIn(anna, { amountCents: 99 });
  const second = await anna.api.listTransactions({ limit: 20, cursor: first.nextCursor! });
  const third = await anna.api.listTransactions({ limit: 20, cursor: second.nextCursor! });

  const pages = [first, second, third].map((page) =>
    page.transactions.map(({ amountCents }) => amountCents),
  );
  expect(pages.map((page) => page.length)).toEqual([20, 20, 5]);
  expect(pages.flat()).toEqual(amounts.toReversed());
  expect(third.nextCursor).toBeNull();
});

test('transactions are filtered by pot, by type, or by both', async ({ bank, anna, main }) => {
  const { id: potId } = await anna.createPot({ name: 'Rent' });
  await bank.payIn(anna, { amountCents: 100 });
  await anna.move({ fromPotId: main.id, toPotId: potId, amountCents: 30 });
  await anna.transfer({ ...landlord, potId, amountCents: 20 });
  await anna.transfer({ ...landlord, potId: main.id, amountCents: 5 });
  const amounts = async (filter: object) =>
    (await anna.transactions(filter)).map(({ amountCents }) => amountCents);

  expect(await amounts({})).toEqual([-5, -20, 30, -30, 100]);
  expect(await amounts({ potId })).toEqual([-20, 30]);
  expect(await amounts({ type: 'transfer_out' })).toEqual([-5, -20]);
  expect(await amounts({ potId, type: 'transfer_out' })).toEqual([-20]);
});

test('a page has at most 100 rows', async ({ anna }) => {
  expect(await ending(anna.api.listTransactions({ limit: 101 }))).toBe('invalid_request');
});
