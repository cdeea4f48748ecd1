import { expect, test } from 'vitest';
import { offersFrom, type Correction, type RuleBook } from './offers.ts';
import { keyOfScope } from './rule.ts';

const NOW = '2027-03-10T12:00:00.000Z';
const CATEGORIES = { a: 'groceries', b: 'groceries', c: 'fuel', g: 'cash', x: 'other', y: 'other' };

/** Each word is a shop's letter. A star puts it abroad, and ">Car" names another pot than Food. */
function corrections(text: string): Correction[] {
  return text.split(' ').map((word) => ({
    partyKey: word[0]!,
    merchantName: word[0]!,
    category: CATEGORIES[word[0]!],
    purchase: { country: word.includes('*') ? 'JP' : 'NL' },
    potId: word.split('>')[1] ?? 'Food',
    opensAt: word.endsWith('Locked') ? '2027-04-01T00:00:00.000Z' : null,
  }));
}

const rule = (scope, potId: string) => ({ rules: [{ id: '', position: 1, scope, potId }] });
const declined = (scopeKey: string) => ({ declined: [{ scopeKey, potId: 'Food' }] });
const groceries = { kind: 'category', category: 'groceries' };

test.for<[string, string, Partial<RuleBook>, string?]>([
  ['twice is too few', 'a a', {}],
  ['one shop', 'a a a', {}, 'shop:a'],
  ['shops of one kind', 'a b a', {}, 'category:groceries'],
  ['what spares the most', 'a a a b', {}, 'category:groceries'],
  ['abroad, before the kind of shop', 'a* b* a*', {}, 'abroad'],
  ['different kinds', 'a b c', {}],
  ['"other" is no kind', 'x y x', {}],
  ['a cash machine is no shop', 'g g g', {}, 'category:cash'],
  ['different pots', 'a a a>Car', {}],
  ['a locked pot', 'a>Locked a>Locked a>Locked', {}],
  ['the pot that is linked by now', 'a a a', { linkedPotId: 'Food' }],
  ['no card', 'a a a', { linkedPotId: null }],
  ['what a rule already does', 'a a a', rule(groceries, 'Food')],
  ['an exception to a rule', 'a a a', rule(groceries, 'Car'), 'shop:a'],
  ['another pot for a rule', 'a b a', rule(groceries, 'Car'), 'category:groceries'],
  ['what another rule would overrule', 'a* b* a', rule({ kind: 'abroad' }, 'Car')],
  ['a no to the shop holds for its kind', 'a a a b', declined('shop:a')],
  ['a no holds for nothing else', 'a a a c c c', declined('shop:a'), 'shop:c'],
])('%s', ([, text, rest, offered]) => {
  const book = { rules: [], declined: [], corrections: corrections(text), linkedPotId: 'Main' };

  const [offer] = offersFrom({ ...book, ...rest }, NOW);

  expect(offer && keyOfScope(offer.scope)).toBe(offered);
});
