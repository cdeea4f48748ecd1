import { expect, test } from '@jest/globals';
import { upgradeCached } from './upgrade-cache.ts';

const stored = {
  amountCents: -5_00,
  counterpartyName: null,
  counterpartyIban: null,
  cause: null,
  description: '',
};

test.each([
  [{ type: 'internal' }, { kind: 'move', interestMonth: null }],
  [{ type: 'internal', cause: 'round_up' }, { kind: 'round_up' }],
  [{ type: 'transfer_out', counterpartyName: 'Anna' }, { kind: 'transfer_out' }],
  [{ type: 'card', counterpartyName: 'Bakkerij' }, { kind: 'card_payment' }],
  [{ type: 'card', counterpartyName: 'Bakkerij', amountCents: 5_00 }, { kind: 'card_refund' }],
  [{ type: 'card' }, { kind: 'repayment' }],
  [
    { type: 'interest', description: '2027-01' },
    { kind: 'interest', interestMonth: '2027-01-01' },
  ],
  [{ type: 'card', kind: 'card_payment' }, { kind: 'card_payment' }],
  [{ type: 'card', kind: 'card_payment' }, { scheduleId: null }],
  [{ type: 'internal', kind: 'move', scheduleId: 'rent' }, { scheduleId: 'rent' }],
  [
    { type: 'card', kind: 'card_payment', counterpartyName: 'CCV*Cafe Olivier' },
    { partyName: 'Cafe Olivier', partyKey: expect.any(String), purchase: null, note: null },
  ],
  [{ type: 'card', counterpartyName: 'Albert Heijn 1432' }, { category: 'groceries' }],
  [
    { type: 'transfer_in', counterpartyName: 'Oma' },
    { partyName: 'Oma', category: null },
  ],
  [
    { kind: 'card_payment', counterpartyName: 'Albert Heijn', partyKey: 'ah', category: 'giving' },
    { partyKey: 'ah', category: 'giving' },
  ],
])('a cached %j is read as %j', (fields, expected) => {
  const json = JSON.stringify({ transactions: [{ ...stored, ...fields }] });

  expect(JSON.parse(json, upgradeCached).transactions).toMatchObject([expected]);
});

test.each([
  [
    { accountId: 'anna', revision: 3 },
    { version: '', inbox: { count: 0, newestId: null }, launched: [] },
  ],
  [
    { transactions: [], declines: [], nextCursor: null },
    { returns: [], sidelines: [], days: [] },
  ],
  [
    { name: 'Main', isMain: true, sortOrder: 0 },
    { icon: null, photoHash: null },
  ],
  [{ state: 'active', linkedPotId: 'main', orderedAt: '' }, { switchedOff: [] }],
  [{ switchedOff: ['cash'], linkedPotId: 'main', orderedAt: '' }, {}],
  [{ merchantName: 'Bakkerij', shortCents: 0 }, { rule: null }],
  [
    { potId: 'main', shortOn: null },
    { nextIncomeOn: null, perDayCents: null },
  ],
  [{ isExpected: true, isWaiting: false }, { category: null }],
])('a cached %j gains %j', (answer, added) => {
  expect(JSON.parse(JSON.stringify(answer), upgradeCached)).toEqual({ ...answer, ...added });
});
