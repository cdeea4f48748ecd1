import type { Customer } from './customer.ts';
import type { Card } from './model/account.ts';
import { daysAfter } from './model/calendar.ts';
import type { Pot } from './model/pot.ts';
import type { Schedule } from './model/schedule.ts';
import { SHOPS, type Shop } from './model/shops.ts';

// The last is the first again, under another business code.
const CREDITOR_IDS = [
  'NL69ZZZ123456780000',
  'NL39ZZZ302317620000',
  'DE98ZZZ09999999999',
  'NL69001123456780000',
];

/** Mostly a pot of their own. So every action that picks one also meets ids that it must refuse. */
export function pickPot(customer: Customer, weightOf?: (pot: Pot) => number): Pot {
  const { account, random, neighbour, deletedPot, stage } = customer;

  if (neighbour?.pot && random.chance(0.04)) {
    stage.tally.faults.add("another customer's id");
    return neighbour.pot;
  }
  if (deletedPot && random.chance(0.03)) {
    stage.tally.faults.add("deleted pot's id");
    return deletedPot;
  }

  return random.pick(account.pots, weightOf);
}

export function pickPotToPayFrom(customer: Customer): Pot {
  return pickPot(customer, ({ balanceCents }) => (balanceCents > 0 ? 20 : 1));
}

/** To delete or lock. Often one that the card or the round-ups count on. */
export function pickPotToPutAway(customer: Customer): Pot {
  const { main, card, cardRules, saving } = customer.account;

  return pickPot(customer, (pot) => {
    if (pot === main) return 1;
    if (pot === card?.link.end?.nextPot) return 60;

    const isRuled = cardRules.byScope.values().some((rule) => rule.pot === pot);

    return isRuled || pot === saving.roundUpPot ? 15 : 5;
  });
}

/** One or more, each once. */
export function pickPots(customer: Customer, weightOf?: (pot: Pot) => number): Pot[] {
  const length = customer.random.between(1, 4);

  return [...new Set(Array.from({ length }, () => pickPot(customer, weightOf)))];
}

/** Close together, so that the last days of links and locks meet. Some are too early. */
export function pickDay({ account, random }: Customer): string {
  return daysAfter(account.calendar.today, random.pick([-1, 0, 1, 1, 2, 2, 3, 6, 12, 30]));
}

export function pickBillDay({ account, random }: Customer): string {
  return daysAfter(account.calendar.today, random.pick([-1, 0, 0, 0, 0, 1, 1, 1, 2, 3, 6]));
}

/** More often than a payment, it is a little more than its pot holds. */
export function pickBillAmount(customer: Customer, pot: Pot, mostCents: number): number {
  const tooMuchCents = pot.balanceCents + Math.ceil(pickUsualAmount(customer) / 2);

  return tooMuchCents <= mostCents && customer.random.chance(0.35)
    ? tooMuchCents
    : pickAmount(customer, pot, [mostCents]);
}

/** For a customer who has had one. Mostly one that has not ended. */
export function pickSchedule(
  { account, random }: Customer,
  usualState: Schedule['state'] = 'active',
): Schedule {
  return random.pick(account.bills.schedules, ({ state, isLive }) => {
    if (state === usualState) return 60;

    return isLive ? 15 : 1;
  });
}

export function pickCreditorId({ random }: Customer): string {
  return random.pick(CREDITOR_IDS);
}

/** For a customer who has a card. */
export function pickCard({ account, random, neighbour, stage }: Customer): Card {
  if (neighbour?.card && random.chance(0.1)) {
    stage.tally.faults.add("another customer's id");
    return neighbour.card;
  }

  return account.newestCard();
}

/** More often one that the customer has said something about. */
export function pickShop({ account: { cardRules }, random }: Customer): Shop {
  return random.pick(SHOPS, (shop) => {
    const rules = cardRules.scopesOf(shop).filter((scope) => cardRules.byScope.has(scope));

    return 1 + rules.length * (cardRules.categories.has(shop) ? 4 : 2);
  });
}

export function pickUsualAmount({ random, usualCents }: Customer): number {
  return random.between(1, usualCents);
}

/** Mostly what the pot can pay, and often exactly on a limit or one cent beyond it. */
export function pickAmount(customer: Customer, pot: Pot, ownLimits: number[] = []): number {
  const { account, random, usualCents } = customer;
  const affordableCents = Math.min(pot.balanceCents, usualCents, ...ownLimits);

  if (affordableCents > 0 && random.chance(0.75)) return random.between(1, affordableCents);

  const limitCents = random.pick([
    pot.balanceCents,
    account.totalCents - account.owedCents,
    account.limit.leftCents,
    ...ownLimits,
  ]);
  return Math.max(1, limitCents + random.between(0, 1));
}
