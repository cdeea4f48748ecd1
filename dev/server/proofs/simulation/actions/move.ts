import type { Action, Attempt } from '../attempt.ts';
import { pickAmount, pickPot, pickPotToPayFrom } from '../choices.ts';
import type { Customer } from '../customer.ts';
import { attemptWithKey } from '../mishaps.ts';
import type { Pot } from '../model/pot.ts';

export const move: Action = {
  name: 'move money',
  weight: ({ pots }) => (pots.length > 1 ? 16 : 1),
  run(customer) {
    const from = pickPotToPayFrom(customer);
    const to = pickPot(customer, (pot) => (pot === from ? 1 : 10));

    return attemptWithKey(customer, moveOf(customer, from, to, pickAmount(customer, from)));
  },
};

export function moveOf({ account }: Customer, from: Pot, to: Pot, cents: number): Attempt<'move'> {
  return {
    name: 'move',
    input: { fromPotId: from.id, toPotId: to.id, amountCents: cents },
    refusals: () => ({
      not_found: !account.has(from) || !account.has(to),
      ...account.obstaclesToMoving(from, to, cents),
    }),
    apply: () => account.move(from, to, cents),
  };
}
