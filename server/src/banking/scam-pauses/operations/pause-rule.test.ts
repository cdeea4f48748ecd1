import { expect, test } from 'vitest';
import { pauseFor, type TransferToNewAccount } from './pause-rule.ts';
import { posesAsBank } from './poses-as-bank.ts';

const NOW = '2027-01-04T13:20:00.000Z';
const usual = { payeeName: 'B. Bakker', earlierCents: 0, moneyCents: 10_000_00 };

test.for<[string, Partial<TransferToNewAccount>, object | null]>([
  ['€2,500 without a check', { amountCents: 2500_00, nameCheck: null }, null],
  ['all of €2,500', { amountCents: 2500_00, moneyCents: 2500_00, nameCheck: 'no_match' }, null],
  [
    'a cent more',
    { amountCents: 2500_01, nameCheck: null },
    { nameDoubt: 'unchecked', percentOfMoney: null },
  ],
  ['a check that failed', { nameCheck: 'not_possible' }, { nameDoubt: 'unchecked' }],
  ['a close match', { nameCheck: 'close_match' }, { nameDoubt: 'close_match' }],
  ['the wrong name', { nameCheck: 'no_match' }, { nameDoubt: 'no_match' }],
  ['exactly half, to the right name', { amountCents: 5000_00 }, null],
  ['a cent over half', { amountCents: 5000_01 }, { nameDoubt: null, percentOfMoney: 50 }],
  [
    'a firm that is really called this',
    { payeeName: 'Safe Account UAB' },
    { nameDoubt: 'unchecked' },
  ],
  ['a Mr Pots', { payeeName: 'J. Pots' }, null],
  [
    'a cent after €2,500',
    { amountCents: 1, earlierCents: 2500_00, nameCheck: null },
    { totalCents: 2500_01 },
  ],
  ['half in two steps', { amountCents: 2500_00, earlierCents: 2500_00, moneyCents: 7500_00 }, null],
  [
    'over half in three',
    { amountCents: 1000_00, earlierCents: 5000_00, moneyCents: 5000_00 },
    { percentOfMoney: 60 },
  ],
  ['a plan for more than there is', { moneyCents: 0 }, { percentOfMoney: 100 }],
  [
    '€16,000 of €22,000',
    { amountCents: 16_000_00, moneyCents: 22_000_00, nameCheck: 'not_possible' },
    { leavesAt: '2027-01-04T17:20:00.000Z', nameDoubt: 'unchecked', percentOfMoney: 73 },
  ],
])('%s', ([, transfer, pause]) => {
  const found = pauseFor({ ...usual, amountCents: 3000_00, nameCheck: 'match', ...transfer }, NOW);

  expect(found).toEqual(pause && expect.objectContaining(pause));
});

test.for([
  'Pots Kluisrekening',
  'P0ts veilige rekening',
  'safe account',
  'SAFE-ACCOUNT 4471',
  'Kluis rekening',
  'kluisrek. A. de Vries',
  'Veiligheidsrekening',
  'Beveiligde spaarrekening',
  'VeiIige rekening',
  'veillige rekenning',
  'Secure bank account',
  'S a f e  a c c 0 u n t',
  'PotsBank',
  'Pöts Fraudehelpdesk',
  'Роts Security',
  'P.O.T.S. kluis',
  'Pot$ Bank N.V.',
  'Afdeling Fraude Pots',
])('%s poses as the bank, even if the name matches', (name) => {
  expect(posesAsBank(name, 'match')).toBe(true);
});

test.for(['Pots', 'P0TS B.V.', 'J. Pots'])('%s does unless the name matches', (name) => {
  expect(posesAsBank(name, 'match')).toBe(false);
  expect(posesAsBank(name, 'not_possible')).toBe(true);
  expect(posesAsBank(name, null)).toBe(true);
});

test.for([
  'Potsdam GmbH',
  'Harry Potts',
  'Jackpots Bank',
  'Hotspots Support',
  'M. van der Kluis',
  'Veilig Verkeer Nederland',
  'SafeGuard Accountants',
  'Gezamenlijke rekening',
  'Spaarrekening Anna',
  'Stichting Derdengelden Notariskantoor',
])('%s does not', (name) => {
  expect(posesAsBank(name, null)).toBe(false);
});
