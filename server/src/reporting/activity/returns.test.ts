import { ending, landlord, test } from '@pots/dev-server/harness';
import { expect } from 'vitest';

test('money that comes back on a later day has a row of its own, in every filter and page', async ({
  bank,
  anna,
}) => {
  const { Main, Rent } = await bank.fillPots(anna, { Main: 10_00, Rent: 90_00 });
  const pay = (potId, amountCents, description) =>
    anna.transfer({ ...landlord, potId, amountCents, description });
  const comeBack = ({ id }) => bank.otherBank.decide({ txId: id, state: 'returned' });

  const [rent, garage] = [await pay(Rent, 80_00, 'Flat'), await pay(Rent, 10_00, 'Garage')];
  await comeBack(await pay(Main, 1_00, 'Same day'));
  await bank.advanceBy(2 * 24 * 60 * 60_000);
  await comeBack(rent);
  await anna.move({ fromPotId: Rent, toPotId: Main, amountCents: 80_00 });
  await anna.api.deletePot({ potId: Rent });
  await comeBack(garage);
  await bank.payIn(anna, { amountCents: 5 });

  const returned = async (filter = {}) =>
    (await anna.api.listTransactions(filter)).returns.map(({ transaction }) => transaction.id);
  const today = bank.now().slice(0, 10);
  const dayPaid = rent.createdAt.slice(0, 10);

  expect((await anna.api.listTransactions({})).returns).toMatchObject([
    { createdAt: bank.now(), transaction: { id: garage.id, state: 'reversed', otherPotId: Main } },
    { createdAt: bank.now(), transaction: { id: rent.id, createdAt: rent.createdAt } },
  ]);
  expect(await returned({ potId: Main })).toEqual([garage.id]);
  expect(await returned({ potId: Rent })).toEqual([rent.id]);
  expect(await returned({ type: 'transfer_out', from: today })).toEqual([garage.id, rent.id]);
  expect(await returned({ type: 'ideal_payment' })).toEqual([]);
  expect(await returned({ to: dayPaid })).toEqual([]);
  expect(await returned({ search: 'returned flat 80,00' })).toEqual([rent.id]);
  expect(await returned({ search: 'garage', potId: Rent })).toEqual([]);

  const idsOf = ({ transactions, returns }): string[] =>
    [...transactions, ...returns].map(({ id }) => id);
  const whole = await anna.api.listTransactions({});
  const oneByOne: string[] = [];
  let cursor: string | undefined;
  do {
    const page = await anna.api.listTransactions({ limit: 1, cursor });
    oneByOne.push(...idsOf(page));
    cursor = page.nextCursor ?? undefined;
  } while (cursor);

  expect(oneByOne.toSorted()).toEqual(idsOf(whole).toSorted());
  expect(oneByOne.slice(0, 2)).toEqual([whole.transactions[0].id, whole.returns[0].id]);

  const stranger = await bank.approvedCustomer();
  expect(await ending(stranger.api.listTransactions({ cursor: whole.returns[0].id }))).toBe(
    'not_found',
  );
});
