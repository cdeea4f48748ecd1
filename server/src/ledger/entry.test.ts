import { accountIn } from '@pots/dev-server/harness/decisions.ts';
import { expect, test } from 'vitest';
import { applyEntry, posting, postingsBetween } from './entry.ts';

const account = accountIn({ pots: { Main: 70, Holiday: 30 } });

/** "bank" is a book, and any other name a pot. */
function balancesAfter(sides: object) {
  const postings = Object.entries(sides).map(([name, cents]) =>
    posting(name === 'bank' ? name : { id: name }, cents),
  );

  return applyEntry(account, { postings }).pots.map(({ balanceCents }) => balanceCents);
}

test.for([
  [{ Main: -1, Holiday: 1 }, [69, 31]],
  [{ Holiday: -30, bank: 30 }, [70, 0]],
  [{ bank: -5, Main: 2, Holiday: 3 }, [72, 33]],
])('the entry %j leaves %j, in a copy of the account', ([sides, balances]) => {
  expect(balancesAfter(sides)).toEqual(balances);
  expect(account.pots).toMatchObject([{ balanceCents: 70 }, { balanceCents: 30 }]);
});

test.for([
  [{}, 'sum to zero'],
  [{ Main: 1 }, 'sum to zero'],
  [{ Main: -2, bank: 1 }, 'sum to zero'],
  [{ Main: 0, bank: 0 }, 'whole cents'],
  [{ Main: 0.5, bank: -0.5 }, 'whole cents'],
  [{ Main: NaN, bank: NaN }, 'whole cents'],
  [{ Main: 2 ** 53, bank: -(2 ** 53) }, 'whole cents'],
  [{ Holiday: -31, Main: 31 }, 'below zero'],
  [{ Main: -1, Theirs: 1 }, 'live pots'],
] as const)('the entry %o breaks the rule "%s"', ([sides, rule]) => {
  expect(() => balancesAfter(sides)).toThrow(rule);
});

test('an amount leaves one ledger account and reaches the other', () => {
  expect(postingsBetween(1, { from: 'bank', to: { id: 'Main' } })).toEqual([
    { book: 'bank', potId: null, amountCents: -1 },
    { book: 'pot', potId: 'Main', amountCents: 1 },
  ]);
});

test.for([0, -1, NaN])('%d is no amount', (cents) => {
  expect(() => postingsBetween(cents, { from: 'bank', to: { id: 'Main' } })).toThrow('positive');
});
