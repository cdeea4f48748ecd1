import { plainCard, messageOf, unreserved } from '@pots/dev-server/harness/card-decisions.ts';
import { decide } from '@pots/dev-server/harness/decisions.ts';
import { expect, test } from 'vitest';
import { refundCardPayment } from './refund.ts';

const pots = { Main: 0, Holiday: 0, Groceries: 0, Gifts: 0 };
const fromGroceries = unreserved({ potId: 'Groceries' });

const giveBack = ({ paymentId = 'p1', stored = fromGroceries, chosenPotId = null, ...situation }) =>
  decide(
    refundCardPayment({ ...messageOf(5_00), paymentId }),
    { pots, ...situation },
    { ...plainCard, stored, chosenPotId },
  );

test.for([
  ['Groceries', 'which paid', {}],
  ['Groceries', 'even locked and closed', { lockedPot: 'Groceries', state: 'closed' }],
  ['Gifts', 'which paid after all', { chosenPotId: 'Gifts' }],
  ['Main', 'once the pot that paid is deleted', { stored: unreserved({ potId: 'Deleted' }) }],
  ['Main', 'once the pot that paid after all is deleted', { chosenPotId: 'Deleted' }],
  ['Main', 'when it names no payment', { paymentId: null, stored: null }],
  ['Holiday', 'which is linked, when it overtakes its payment', { stored: null }],
] as const)('a refund goes to %s, %s', ([pot, , situation]) => {
  const result = giveBack(situation);

  expect(result).toMatchObject({
    payment: { kind: 'card_refund', state: 'booked' },
    pots: { ...pots, [pot]: 5_00 },
    books: { card: -5_00 },
  });
  expect(result.counters).toEqual({});
});

test('a refund that overtakes its payment ties that to the same pot', () => {
  expect(giveBack({ stored: null }).saved.card_payments).toEqual([unreserved()]);
});
