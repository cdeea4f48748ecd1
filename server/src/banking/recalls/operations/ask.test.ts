import { daySchema } from '@pots/contract';
import { accountIn, newContext } from '@pots/dev-server/harness/decisions.ts';
import { expect, test } from 'vitest';
import { newRecall } from './ask.ts';

test.for([
  [null, '2027-01-18'],
  ['2027-02-01', '2027-01-18'],
  ['2027-01-18', '2027-01-17'],
  ['2027-01-04', '2027-01-04'],
  ['2026-12-01', '2027-01-04'],
])(
  'asked on 4 January by a bank that needs its answer by %s, the customer has until %s',
  ([theirs, ours]) => {
    const sender = { book: 'clearing', id: 'recall', transferId: 'transfer' } as const;
    const request = {
      sender,
      reason: 'duplicate',
      answerBy: daySchema.nullable().parse(theirs),
    } as const;

    expect(
      newRecall(accountIn({}), { id: 'id', paymentId: 'in' }, request, newContext()).answerBy,
    ).toBe(ours);
  },
);
