import type { Category } from '@pots/contract';
import { attempt, type Action } from '../attempt.ts';
import { pickPot, pickShop } from '../choices.ts';
import type { Customer } from '../customer.ts';
import type { Scope } from '../model/card-rules.ts';

const CATEGORIES: Category[] = ['groceries', 'eating_out', 'shopping', 'transport', 'cash', 'home'];

export const setCardRule: Action = {
  name: 'set a card rule',
  weight: ({ card, cardRules }) => (card ? (cardRules.byScope.size < 4 ? 12 : 3) : 1),
  run(customer) {
    const { account, random } = customer;
    const { byScope } = account.cardRules;
    const scope = pickScope(customer);
    const pot = pickPot(customer, ({ balanceCents }) => (balanceCents > 0 ? 3 : 1));

    const subject =
      typeof scope === 'object'
        ? { merchantName: random.pick(scope.spellings) }
        : scope === 'abroad'
          ? ({ isAbroad: true } as const)
          : { category: scope };

    return attempt(customer, {
      name: 'setCardRule',
      input: { potId: pot.id, ...subject },
      refusals: () => ({ not_found: !account.has(pot), pot_locked: pot.lock.holds }),
      apply({ id }) {
        if (byScope.has(scope)) account.note('rule replaced');
        byScope.set(scope, { id, pot });
        customer.own.ruleId = id;
      },
    });
  },
};

export const deleteCardRule: Action = {
  name: 'delete a card rule',
  weight: ({ cardRules }) => cardRules.byScope.size * 0.6,
  run(customer) {
    const { byScope } = customer.account.cardRules;
    const [scope, { id }] = customer.random.pick([...byScope]);

    return attempt(customer, {
      name: 'deleteCardRule',
      input: { ruleId: id },
      refusals: () => ({}),
      apply() {
        byScope.delete(scope);
      },
    });
  },
};

export const correctCategory: Action = {
  name: "correct a card payment's category",
  weight: (_account, { pastPayments }) => (pastPayments.some(({ shop }) => shop) ? 5 : 0),
  async run(customer) {
    const { account, random, pastPayments } = customer;
    const { byScope, categories } = account.cardRules;
    const past = random.pick(pastPayments, ({ shop }) => (shop ? 1 : 0));
    const category = random.pick(CATEGORIES, (one) => (byScope.has(one) ? 10 : 1));
    const isForAlways = random.chance(0.7);

    await attempt(customer, {
      name: 'setCategory',
      input: { transactionId: await past.findTransactionId(), category, isForAlways },
      refusals: () => ({}),
      apply() {
        if (isForAlways && past.shop) categories.set(past.shop, category);
      },
    });
  },
};

function pickScope(customer: Customer): Scope {
  const { random } = customer;
  const scopes = {
    shop: pickShop(customer),
    category: random.pick(CATEGORIES),
    abroad: 'abroad' as const,
  };

  return scopes[random.weighted({ shop: 3, category: 4, abroad: 2 })];
}
