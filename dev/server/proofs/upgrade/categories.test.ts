import { guessCategory, partyKeyOf } from '@pots/contract';
import { expect } from 'vitest';
import { test } from './vitest.ts';

test.override({
  extraRows: `
    update transactions set counterparty_name = 'ALBERT HEIJN 2291'
    where counterparty_name = 'Supermarkt';
    update transactions set counterparty_name = 'BCK*Albert Heijn 1432'
    where counterparty_name = 'Bloemist'`,
});

test('earlier payments get the shop and category that new ones would', async ({ bank }) => {
  const payments = await bank.db.selectFrom('payments').selectAll().execute();
  const of = (name: string) =>
    payments
      .filter(({ counterpartyName }) => counterpartyName?.toLowerCase().includes(name))
      .map(({ partyKey, category }) => `${partyKey} ${category}`);

  expect(of('heijn')).toEqual(['albertheijn groceries', 'albertheijn groceries']);
  expect(of('werkgever')).toEqual([expect.stringMatching(/^NL\w{16} null$/u)]);
  expect(payments).toMatchObject(
    payments.map((one) => ({ partyKey: partyKeyOf(one), category: guessCategory(one) })),
  );
});
