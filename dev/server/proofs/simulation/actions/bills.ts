import { landlord } from '../../../harness/samples.ts';
import { attempt, type Action, type Attempt } from '../attempt.ts';
import { pickPot } from '../choices.ts';
import type { Customer } from '../customer.ts';
import { attemptWithKey } from '../mishaps.ts';
import type { Pot } from '../model/pot.ts';
import { refill } from './incoming.ts';
import { payeeElsewhere, transferOf } from './transfers.ts';

export const fundWaitingBill: Action = {
  name: 'find the money for a bill that waits',
  weight: ({ bills }) => (bills.waiting.length > 0 ? 14 : 0),
  async run(customer) {
    const { account, random } = customer;
    const { pot, cents, to } = random.pick(account.bills.waiting);

    await refill(customer, pot, cents);
    if (to !== landlord.iban || random.chance(0.3)) return;

    await attemptWithKey(customer, transferOf(customer, pot, payeeElsewhere(customer), cents));
  },
};

export const moveBills: Action = {
  name: 'have another pot pay the bills',
  weight: ({ pots }) => (pots.length > 1 ? 1 : 0),
  run: (customer) => attempt(customer, moveOfBills(customer, pickPot(customer), pickPot(customer))),
};

export const stopBills: Action = {
  name: 'stop all bills',
  weight: () => 0.2,
  run: (customer) => attempt(customer, endOfAllBills(customer)),
};

function moveOfBills({ account }: Customer, from: Pot, to: Pot): Attempt<'moveBills'> {
  return {
    name: 'moveBills',
    input: { potId: from.id, toPotId: to.id },
    refusals: () => ({
      not_found: !account.has(from) || !account.has(to),
      same_pot: from === to,
      pot_locked: to.lock.holds,
    }),
    apply: () => account.bills.moveBetween(from, to),
  };
}

/** Mostly, as the app offers it before a pot is deleted or locked. */
export async function maybeFreeOfBills(customer: Customer, pot: Pot): Promise<void> {
  const { account, random } = customer;
  if (!account.bills.arePaidBy(pot) || random.chance(0.35)) return;

  await attempt(customer, moveOfBills(customer, pot, account.main));
}

export function endOfAllBills({ account }: Customer): Attempt<'stopBills'> {
  return {
    name: 'stopBills',
    input: {},
    refusals: () => ({}),
    apply: () => account.bills.stopAll(),
  };
}
