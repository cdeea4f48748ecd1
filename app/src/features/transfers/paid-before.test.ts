import { expect, test } from '@jest/globals';
import type { Day, Timing, Transaction } from '@pots/contract';
import { dayPaidBefore } from './paid-before.ts';

const today = '2027-02-10' as Day;
const rent = {
  potId: 'main',
  payeeName: 'Woning Verhuur',
  iban: 'NL91ABNA0417164300',
  amountCents: 850_00,
  description: 'Rent',
};
const paid = {
  kind: 'transfer_out',
  counterpartyName: rent.payeeName,
  counterpartyIban: rent.iban,
  amountCents: -850_00,
  description: 'rent',
  reference: null,
  createdAt: '2027-01-25T12:00:00Z',
};

test.each([
  ['the same bill', {}, '2027-01-25'],
  ['just within the month', { createdAt: '2027-01-09T23:00:00Z' }, '2027-01-10'],
  ['longer ago', { createdAt: '2027-01-09T22:59:00Z' }, undefined],
  ['another amount', { amountCents: -850_01 }, undefined],
  ['another description', { description: 'Deposit' }, undefined],
  ['a reference instead', { description: '', reference: 'RF18539007547034' }, undefined],
  ['a direct debit', { kind: 'direct_debit' }, undefined],
])('a payment for now after %s', (_name, change, day) => {
  expect(dayPaidBefore(rent, [{ ...paid, ...change } as Transaction], today)).toBe(day);
});

test.each([
  ['month', '2027-02-25', undefined],
  ['month', '2027-02-23', undefined],
  ['month', '2027-02-22', '2027-01-25'],
  ['week', '2027-02-11', undefined],
  ['year', '2027-02-25', '2027-01-25'],
  [null, '2027-02-25', '2027-01-25'],
])('a plan for every %s from %s', (every, firstDay, day) => {
  const timing = { firstDay, every, lastDay: null } as Timing;

  expect(dayPaidBefore({ ...rent, timing }, [paid as Transaction], today)).toBe(day);
});
