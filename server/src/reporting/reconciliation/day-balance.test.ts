import { daySchema } from '@pots/contract';
import { test } from '@pots/dev-server/harness';
import { textOf } from '@pots/dev-server/harness/page-text.ts';
import { expect } from 'vitest';
import { readDayBalance } from './day-balance.ts';

test('a day’s trial balance has its accrued interest, and stays the same once it is final', async ({
  bank,
  anna,
}) => {
  const on = (day: string) => readDayBalance(bank.server.bank, daySchema.parse(day));
  const centsOn = async (day: string) =>
    Object.fromEntries(
      (await on(day)).lines.map((one) => [one.book, one.creditCents - one.debitCents]),
    );

  // At 0.25% a year, this earns 25 cents a day.
  await bank.payIn(anna, { amountCents: 36_500_00 });
  bank.setClock('2027-01-06T00:30:00+01:00');
  expect((await on('2027-01-05')).isFinal).toBe(false);

  await bank.finishDueWork();
  const first = await on('2027-01-05');
  expect(first).toMatchObject({ isFinal: true, debitCents: 36_500_50, creditCents: 36_500_50 });

  await bank.advanceTo('2027-02-01T09:00:00+01:00');
  await bank.advanceTo('2027-02-02T09:00:00+01:00');
  await bank.payIn(anna, { amountCents: 1_00 });
  await bank.advanceTo('2027-02-03T09:00:00+01:00');

  expect(await on('2027-01-05')).toEqual(first);
  // As after an upgrade, when no day's total has been stored yet.
  await bank.db
    .deleteFrom('interestTotals')
    .where('day', '<', daySchema.parse('2027-01-20'))
    .execute();
  expect(await on('2027-01-05')).toEqual(first);
  expect(await centsOn('2027-01-03')).toEqual({});
  expect(await centsOn('2027-01-31')).toEqual({
    pot: 36_500_00,
    clearing: -36_500_00,
    interest_payable: 7_00,
    interest_accrued: -7_00,
  });
  expect(await centsOn('2027-02-01')).toEqual({
    pot: 36_507_00,
    clearing: -36_500_00,
    interest: -7_00,
    interest_payable: 25,
    interest_accrued: -25,
  });
  expect((await on('2027-02-03')).isFinal).toBe(false);

  const operator = await bank.signedInOperator();
  expect(textOf(await operator.open('/admin/books?day=2027-01-31'))).toMatch(
    /how 31 January 2027 ended.*still to pay €7.00.*Total €36,507.00 €36,507.00/u,
  );
  const { html: csv } = await operator.open('/admin/books/trial-balance.csv?day=2027-01-31');
  expect(csv).toContain('"2027-01-31";"final";"clearing";"Clearing";"36500,00";"0,00"');
  expect(textOf(await operator.open('/admin/audit-log'))).toContain('exported a trial balance');
});
