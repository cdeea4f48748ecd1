import { isAbroad, type Day, type RuleScope } from '@pots/contract';
import { expect, test } from 'vitest';
import { choosePot } from './choose-pot.ts';

const SCOPES: Record<string, RuleScope> = {
  shop: { kind: 'shop', partyKey: 'jumbo', name: 'Jumbo' },
  abroad: { kind: 'abroad' },
  category: { kind: 'category', category: 'groceries' },
};
const link = { linkedPotId: 'linked', temporaryPotId: 'away', temporaryUntil: '2027-03-10' as Day };

test.for([
  [['category', 'abroad', 'shop'], '2027-03-10', 'shop'],
  [['category', 'abroad'], '2027-03-10', 'away'],
  [['category', 'shop', 'abroad'], '2027-03-11', 'shop'],
  [['category', 'abroad'], '2027-03-11', 'abroad'],
  [['category'], '2027-03-11', 'category'],
  [[], '2027-03-11', 'linked'],
] as const)('of %j on %s, %s pays', ([kinds, day, potId]) => {
  const rules = kinds.map((kind) => ({ scope: SCOPES[kind]!, potId: kind }));

  expect(choosePot(rules, link, day as Day)).toEqual({ potId, rule: SCOPES[potId] ?? null });
});

test.for([
  [{ country: 'JP' }, true],
  [{ country: 'JP', channel: 'cash_machine' }, true],
  [{ country: 'JP', channel: 'online' }, false],
  [{ country: 'SE', channel: 'recurring' }, false],
  [{ country: 'NL', channel: 'shop' }, false],
  [null, false],
] as const)('%j is abroad: %s', ([purchase, outcome]) => {
  expect(isAbroad(purchase)).toBe(outcome);
});
