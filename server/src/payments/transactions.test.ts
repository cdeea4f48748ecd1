import { storedPayment } from '@pots/dev-server/harness/decisions.ts';
import { expect, test } from 'vitest';
import { transactionsOf } from './transactions.ts';

const pots = ['Main', 'Holiday', 'Rent'].map((id) => ({ id, name: `${id} pot` }));
const shown = (facts) => transactionsOf(storedPayment(facts), pots);

test.for([
  ['transfer_out', 'transfer_out'],
  ['transfer_in', 'transfer_in'],
  ['ideal_payment', 'ideal_payment'],
  ['ideal_topup', 'ideal_topup'],
  ['card_payment', 'card'],
  ['card_refund', 'card'],
  ['repayment', 'card'],
  ['interest', 'interest'],
])('a %s is one transaction of type %s', ([kind, type]) => {
  expect(shown({ kind })).toMatchObject([{ kind, type, cause: null, potName: 'Holiday pot' }]);
});

test.for([
  ['move', null, null],
  ['round_up', 'round_up', 'parent'],
  ['income_split', 'income_split', 'parent'],
  ['pot_change', 'pot_change', 'parent'],
])('a %s is a departure and an arrival that mirror each other', ([kind, cause, parentId]) => {
  const side = (id: string, amountCents: number, potId: string, otherPotId: string) => ({
    id,
    kind,
    type: 'internal',
    cause,
    linkedId: parentId,
    amountCents,
    potId,
    potName: `${potId} pot`,
    otherPotId,
    otherPotName: `${otherPotId} pot`,
  });

  expect(shown({ kind, parentId, toPotId: 'Rent', arrivalId: 'arrival' })).toMatchObject([
    side('stored', -20_00, 'Holiday', 'Rent'),
    side('arrival', 20_00, 'Rent', 'Holiday'),
  ]);
});

test.for([
  [{}, null],
  [{ payingPotId: 'Rent' }, 'Rent'],
  [{ payingPotId: 'Holiday' }, null],
  [{ returnedToPotId: 'Holiday' }, null],
  [{ returnedToPotId: 'Main' }, 'Main'],
  [{ payingPotId: 'Rent', returnedToPotId: 'Main' }, 'Main'],
] as const)('the other pot of a payment from Holiday with %j is %s', ([facts, otherPotId]) => {
  const otherPotName = otherPotId && `${otherPotId} pot`;

  expect(shown(facts)).toMatchObject([{ otherPotId, otherPotName }]);
});

test('a payment links to the move by which another pot paid it', () => {
  expect(shown({ potChangeId: 'move' })).toMatchObject([{ linkedId: 'move', cause: null }]);
});

test('a pot whose name was not read is an error, and no blank', () => {
  expect(() => shown({ payingPotId: 'Unread' })).toThrow('was not read');
});
