import { attempt, type Action, type Attempt } from '../attempt.ts';
import { pickDay, pickPot, pickPots, pickPotToPutAway, pickUsualAmount } from '../choices.ts';
import type { Customer } from '../customer.ts';
import { attemptWithKey } from '../mishaps.ts';
import type { Account } from '../model/account.ts';
import { emptyPot, type Pot } from '../model/pot.ts';
import { maybeFreeOfBills } from './bills.ts';
import { moveOf } from './move.ts';
import { requestWithVisitor } from './requests.ts';

const NAMES = ['Holiday', 'HOLIDAY', 'Rent', 'Groceries', 'Café', 'CAFÉ', 'Bike', 'Gifts', 'main'];

export const createPot: Action = {
  name: 'create a pot',
  weight: ({ pots }) => (pots.length < 3 ? 12 : 1),
  run: (customer) => attempt(customer, creationOf(customer, customer.random.pick(NAMES))),
};

export const editPot: Action = {
  name: 'edit a pot',
  weight: () => 3,
  run(customer) {
    const { account, random } = customer;
    const pot = pickPot(customer);
    const name = random.chance(0.4) ? random.pick(NAMES) : pot.name;
    const targetCents = random.chance(0.7) ? pickUsualAmount(customer) : null;
    const askedDate = random.chance(0.6) ? pickDay(customer) : random.pick([null, undefined]);

    // A date that is left out stays, for as long as there is a target.
    const keptDate = targetCents ? pot.targetDate : null;
    const targetDate = askedDate === undefined ? keptDate : askedDate;
    const isNewDate = targetDate !== pot.targetDate;
    const { today } = account.calendar;

    return attempt(customer, {
      name: 'updatePot',
      input: { potId: pot.id, name, targetCents, targetDate: askedDate },
      refusals: () => ({
        not_found: !account.has(pot),
        main_pot_fixed: pot === account.main && name !== pot.name,
        pot_name_taken: isTaken(account, name, pot),
        target_missing: targetDate !== null && targetCents === null,
        date_too_early: targetDate !== null && isNewDate && targetDate <= today,
      }),
      apply() {
        if (isNewDate || targetCents !== pot.targetCents) {
          pot.planStart = targetDate ? { day: today, balanceCents: pot.balanceCents } : null;
        }
        Object.assign(pot, { name, targetCents, targetDate });
        if (targetDate && isNewDate) account.note('target date set');
      },
    });
  },
};

export const reorderPots: Action = {
  name: 'reorder the pots',
  weight: ({ pots }) => (pots.length > 1 ? 1 : 0),
  run(customer) {
    const { account } = customer;
    const named = pickPots(customer);

    return attempt(customer, {
      name: 'reorderPots',
      input: { potIds: named.map(({ id }) => id) },
      refusals: () => ({ not_found: named.some((pot) => !account.has(pot)) }),
      apply() {
        account.pots = [...named, ...account.pots.filter((pot) => !named.includes(pot))];
        if (account.pots[0] !== account.main) account.note('pot put before Main');
      },
    });
  },
};

export const deletePot: Action = {
  name: 'delete a pot',
  weight: ({ pots }) => pots.length * 1.4,
  async run(customer) {
    const { account, random } = customer;
    const pot = pickPotToPutAway(customer);

    if (pot.balanceCents > 0 && random.chance(0.8)) {
      await attemptWithKey(customer, moveOf(customer, pot, account.main, pot.balanceCents));
    }
    await maybeFreeOfBills(customer, pot);
    if (random.chance(0.2)) await requestWithVisitor(customer, pot);
    await attempt(customer, deletionOf(customer, pot));
  },
};

export function creationOf({ account }: Customer, name: string): Attempt<'createPot'> {
  return {
    name: 'createPot',
    input: { name },
    refusals: () => ({ pot_name_taken: isTaken(account, name) }),
    apply({ id }) {
      account.pots.push(emptyPot(account.calendar, id, name));
    },
  };
}

export function deletionOf(customer: Customer, pot: Pot): Attempt<'deletePot'> {
  const { account } = customer;

  return {
    name: 'deletePot',
    input: { potId: pot.id },
    refusals: () => ({
      not_found: !account.has(pot) && pot !== customer.deletedPot,
      main_pot_fixed: pot === account.main,
      pot_linked_to_card: account.isLinked(pot),
      pot_pays_bills: account.bills.arePaidBy(pot),
      pot_not_empty: pot.balanceCents > 0,
      pot_has_pending_payment: account.pending.values().some((payment) => payment.pot === pot),
    }),
    apply() {
      account.pots = account.pots.filter((other) => other !== pot);
      account.saving.forget(pot);
      account.bills.forget(pot);
      account.cardRules.endFor(pot, 'deletion');
      account.card?.link.reviewNextPot();
      customer.deletedPot = pot;
    },
  };
}

function isTaken({ pots }: Account, name: string, except?: Pot): boolean {
  return pots.some((pot) => pot !== except && pot.name.toLowerCase() === name.toLowerCase());
}
