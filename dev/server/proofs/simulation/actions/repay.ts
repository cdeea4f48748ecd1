import type { Action } from '../attempt.ts';
import { pickAmount, pickPotToPayFrom } from '../choices.ts';
import { attemptWithKey } from '../mishaps.ts';

export const repay: Action = {
  name: 'repay a debt',
  weight: ({ owedCents }) => (owedCents > 0 ? 20 : 0.3),
  run(customer) {
    const { account, random } = customer;
    const pot = pickPotToPayFrom(customer);
    const mostCents = Math.min(account.owedCents, pot.balanceCents);
    const cents =
      mostCents > 0 && random.chance(0.6)
        ? mostCents
        : pickAmount(customer, pot, [account.owedCents]);

    return attemptWithKey(customer, {
      name: 'repay',
      input: { potId: pot.id, amountCents: cents },
      refusals: () => ({
        not_found: !account.has(pot),
        account_blocked: account.state === 'blocked',
        more_than_owed: cents > account.owedCents,
        pot_locked: pot.lock.holds,
        insufficient_funds: cents > pot.balanceCents,
      }),
      apply() {
        pot.balanceCents -= cents;
        account.owedCents -= cents;
      },
    });
  },
};
