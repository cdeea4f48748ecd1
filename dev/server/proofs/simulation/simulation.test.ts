import { expect, test, vi } from 'vitest';
import { Account } from './model/account.ts';
import { basicsMissed, eventsMissed } from './must-happen.ts';
import { simulate } from './simulate.ts';
import type { Tally } from './tally.ts';

const SEED = 2;

/** This seed meets these late, so they are left to the long run. */
const RARE = [
  'transfer late money out of the closed account',
  'transfer from a customer after closing',
  'no round-up: pot_locked',
  'no round-up: account_closed',
  'purchase approved on a new phone',
  'approval covers a second payment',
  'money for a split that is undone',
  'told: bill_paid_by_hand',
  'name check: not_possible',
  'card increment: pot_locked',
  'refuseCollection: collection_paid',
  'lockPot: pot_pays_bills',
];

vi.setConfig({ testTimeout: 600_000 });

test('through every action and every fault, the bank does as the model predicts', async () => {
  const missed = (tally: Tally) =>
    [...basicsMissed(tally), ...eventsMissed(tally)].filter((name) => !RARE.includes(name));

  const { tally } = await simulate(
    { seed: SEED, customers: 10, operations: 12_000 },
    { hasSeenEnough: (soFar) => missed(soFar).length === 0 },
  );

  expect(missed(tally)).toEqual([]);
});

test('the same seed ends with the same balances, and another seed with others', async () => {
  const digestOf = async (seed: number) =>
    (await simulate({ seed, customers: 3, operations: 150 })).digest;

  const first = await digestOf(SEED);

  expect(await digestOf(SEED)).toBe(first);
  expect(await digestOf(SEED + 1)).not.toBe(first);
});

test('a cent of difference fails the run, with the command that repeats it', async () => {
  vi.spyOn(Account.prototype, 'closeDay').mockImplementationOnce(function (this: Account, day) {
    this.closeDay(day);
    this.credit(1);
  });

  await expect(simulate({ seed: 7, customers: 2, operations: 1 })).rejects.toMatchObject({
    message: expect.stringContaining('npm run simulate -- --seed 7 --customers 2 --operations 1'),
    cause: {
      cause: expect.toSatisfy(
        ({ expected, actual }) => expected.totalCents === actual.totalCents + 1,
      ),
    },
  });
});
