import { attempt, type Action, type Attempt } from '../attempt.ts';
import { pickDay, pickPot, pickPotToPutAway } from '../choices.ts';
import type { Customer } from '../customer.ts';
import type { Refusals } from '../model/outcome.ts';
import type { Pot } from '../model/pot.ts';
import { CardSale } from '../outside/card-sale.ts';
import { deliver, post } from '../outside/network.ts';
import { attemptAndReplay } from '../replays.ts';
import { maybeFreeOfBills } from './bills.ts';
import { linkOf } from './card.ts';

export const lockPot: Action = {
  name: 'lock a pot',
  weight: ({ pots, card }) =>
    card?.link.end || pots.some(({ lock }) => lock.isOpeningEarly) ? 7 : 3,
  async run(customer) {
    const { account } = customer;
    const pot = account.pots.find(({ lock }) => lock.isOpeningEarly) ?? pickPotToPutAway(customer);

    await maybeFreeOfBills(customer, pot);
    await attempt(customer, lockOf(customer, pot, pickDay(customer)));
  },
};

/** The only way in which a live card's message can meet a locked pot. */
export const lockDuringCardPayment: Action = {
  name: 'lock a pot during a card payment',
  weight: ({ card, main }) =>
    card?.state === 'active' && card.link.pot !== main && card.link.pot.balanceCents > 0 ? 5 : 0,
  async run(customer) {
    const { account, random, usualCents } = customer;
    const card = account.newestCard();
    const { pot } = card.link;
    const sale = new CardSale(customer, card);

    const cents = random.between(1, Math.min(pot.balanceCents, usualCents));
    const moreCents = cents + random.between(1, cents);
    const [first, second] = random.chance(0.5)
      ? [sale.authorisation(cents), sale.settlement(moreCents)]
      : [sale.authorisation(cents), sale.increment(cents)];

    await deliver(customer, first);
    await attempt(customer, linkOf(customer, card, account.main));
    await maybeFreeOfBills(customer, pot);
    await attempt(customer, lockOf(customer, pot, pickDay(customer)));
    post(customer, random, [second]);
  },
};

export const openPotEarly: Action = {
  name: 'open a pot early',
  weight: ({ pots }) => (pots.some(({ lock }) => lock.holds) ? 6 : 0.2),
  run(customer) {
    const { account } = customer;
    const pot = pickPot(customer, ({ lock }) => (lock.holds ? 20 : 1));
    const refusals = (): Refusals => ({ not_found: !account.has(pot) });

    function apply(): void {
      pot.lock.openEarly();
      if (pot.lock.isOpeningEarly) account.note('early opening under way');
    }

    return attemptAndReplay(
      customer,
      { name: 'openPotEarly', input: { potId: pot.id }, refusals, apply },
      refusals,
    );
  },
};

function lockOf({ account }: Customer, pot: Pot, until: string): Attempt<'lockPot'> {
  return {
    name: 'lockPot',
    input: { potId: pot.id, until },
    refusals: () => ({
      not_found: !account.has(pot),
      main_pot_fixed: pot === account.main,
      date_too_early: until <= account.calendar.today,
      pot_locked: pot.lock.reachesInto(until),
      pot_linked_to_card: account.isLinked(pot),
      pot_pays_bills: account.bills.arePaidBy(pot, until),
    }),
    apply() {
      if (pot.lock.isOpeningEarly) account.note('early opening cancelled');

      pot.lock.closeUntil(until);
      account.cardRules.endFor(pot, 'lock');
      account.card?.link.reviewNextPot();
    },
  };
}
