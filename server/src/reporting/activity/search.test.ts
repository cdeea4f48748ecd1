import { salvageText, searchKey } from '@pots/contract';
import { ending, landlord, test, times } from '@pots/dev-server/harness';
import type { TestCustomer } from '@pots/dev-server/harness/test-customer.ts';
import { sql } from 'kysely';
import { expect } from 'vitest';

/** The amounts of all that is found, read one row at a time so that every test pages. */
async function found(customer: TestCustomer, filter: object) {
  const amounts: number[] = [];
  let cursor: string | undefined;

  do {
    const page = await customer.api.listTransactions({ ...filter, cursor, limit: 1 });
    amounts.push(...[...page.transactions, ...page.declines].map((row) => row.amountCents));
    cursor = page.nextCursor ?? undefined;
  } while (cursor);

  return amounts;
}

test('a search combines with pot and type, and finds declines but nothing of others', async ({
  bank,
  anna,
}) => {
  const { Main, Rent } = await bank.fillPots(anna, { Main: 100, Rent: 70 });
  await anna.activeCard({ potId: Rent });
  await anna.transfer({ ...landlord, potId: Main, amountCents: 1 });
  await bank.authoriseCard(anna, { amountCents: 9_99, merchantName: 'Wöninginrichting' });
  await anna.transfer({ ...landlord, potId: Rent, amountCents: 2 });
  await bank.authoriseCard(anna, { amountCents: 3, merchantName: 'Woninginrichting' });
  await bank.authoriseCard(anna, { amountCents: 8_88, merchantName: 'Bakker' });
  const search = 'woning';

  expect(await found(anna, { search })).toEqual([-3, -2, 9_99, -1]);
  expect(await found(anna, { search, potId: Main })).toEqual([-1]);
  expect(await found(anna, { search, type: 'card' })).toEqual([-3, 9_99]);
  expect(await found(anna, { search, potId: Rent, type: 'transfer_out' })).toEqual([-2]);
  expect(await found(anna, { search: '8,88' })).toEqual([8_88]);
  expect(await found(await bank.approvedCustomer(), { search })).toEqual([]);
});

test('a move between pots is found by its amount', async ({ bank, anna }) => {
  const { Rent } = await bank.fillPots(anna, { Rent: 70, Holiday: 80 });
  const search = '0.70';

  expect(await found(anna, { search })).toEqual([70, -70, 70]);
  expect(await found(anna, { search, potId: Rent })).toEqual([70]);
  expect(await found(anna, { search, type: 'transfer_in' })).toEqual([70]);
});

test('a date range holds whole days in Amsterdam, also when the clocks change', async ({
  bank,
  anna,
}) => {
  await anna.activeCard();
  const instants = [
    '2027-03-27T23:59:59.999+01:00',
    '2027-03-28T00:00:00+01:00',
    '2027-03-28T23:59:59.999+02:00',
    '2027-03-29T00:00:00+02:00',
  ];
  for (const [index, instant] of instants.entries()) {
    bank.setClock(instant);
    await bank.payIn(anna, { amountCents: index + 1, name: 'Oma' });
  }
  await bank.authoriseCard(anna, { amountCents: 99 });
  const day = '2027-03-28';
  const { nextCursor: cursor } = await anna.api.listTransactions({ limit: 1 });

  expect(await found(anna, { from: day, to: day })).toEqual([3, 2]);
  expect(await found(anna, { from: day })).toEqual([99, 4, 3, 2]);
  expect(await found(anna, { to: day, search: 'oma' })).toEqual([3, 2, 1]);
  expect(await found(anna, { from: '2027-03-29', to: day })).toEqual([]);
  expect(await found(anna, { from: '1000-01-01', to: '2999-12-31' })).toHaveLength(5);
  expect(await anna.api.listTransactions({ to: day, cursor: cursor!, limit: 1 })).toMatchObject({
    transactions: [{ amountCents: 3 }],
  });
});

test('the longest texts are searched to their end, and a longer search is refused', async ({
  bank,
  anna,
}) => {
  const description = times(140, (index) => String.fromCodePoint(0x1f400 + index)).join('');
  await bank.payIn(anna, { amountCents: 1, name: '😀'.repeat(70), description });

  expect(await found(anna, { search: description })).toEqual([1]);
  expect(await ending(found(anna, { search: 'a'.repeat(141) }))).toBe('invalid_request');
});

test('a payment whose text unfolds to many times its length is still booked', async ({
  bank,
  anna,
}) => {
  const description = times(140, (index) => String.fromCodePoint(0x3300 + (index % 88))).join('');
  await bank.payIn(anna, { amountCents: 1, name: 'ﷺ'.repeat(70), description });

  expect(await found(anna, { search: 'ﷺ' })).toEqual([1]);
});

test('a pot is found by the name that it has now, or had last', async ({ bank, anna }) => {
  const { Main, Bike: potId } = await bank.fillPots(anna, { Main: 0, Bike: 70 });
  await anna.api.updatePot({ potId, name: 'Scooter' });
  await anna.move({ fromPotId: potId, toPotId: Main, amountCents: 70 });
  await anna.api.deletePot({ potId });

  expect(await found(anna, { search: 'bike' })).toEqual([]);
  expect(await found(anna, { search: 'scooter' })).toEqual([70, -70, 70, -70]);
});

test('the database makes the same search key as the contract', async ({ bank }) => {
  // Without the blocks that Unicode still adds cased letters to, which an older ICU does not know.
  const isSettled = /[^\p{Cn}\p{Co}\u1C80-\u1C8F\uA720-\uA7FF]/u;
  const texts = [...times(0x10000, (code) => code), ...times(0x400, (code) => 0x1d400 + code)]
    .map((code) => String.fromCodePoint(code))
    .filter((sign) => isSettled.test(sign))
    .map((sign) => salvageText(`A${sign} 1${sign}2 3,${sign}4 ${sign}.5`, 140));

  const { rows } = await sql<{ text: string; key: string }>`
    select text, to_search_key(text) as key from unnest(${texts}::text[]) as text`.execute(bank.db);

  expect(rows).toHaveLength(texts.length);
  expect(rows.filter(({ text, key }) => key !== searchKey(text))).toEqual([]);
});
