import { randomUUID } from 'node:crypto';
import { attempt, type Action, type Attempt } from '../attempt.ts';
import { pickCard, pickDay, pickPot } from '../choices.ts';
import type { Customer } from '../customer.ts';
import type { Account, Card } from '../model/account.ts';
import { CardLink } from '../model/card-link.ts';
import type { Refusals } from '../model/outcome.ts';
import type { Pot } from '../model/pot.ts';
import { attemptAndReplay } from '../replays.ts';

const ACTIVATION_TRIES = 5;
// The processor makes no card that ends like this.
const WRONG_LAST4 = '0000';

export const orderCard: Action = {
  name: 'order a card',
  weight: (account) => (hasLiveCard(account) ? 0.3 : 25),
  run(customer) {
    const { account, random, stage } = customer;

    return attempt(customer, {
      name: 'orderCard',
      input: { idempotencyKey: randomUUID() },
      refusals: () => ({
        account_blocked: account.state === 'blocked',
        account_closed: account.state === 'closed',
        card_exists: hasLiveCard(account),
      }),
      apply({ id }) {
        const link = new CardLink(account);
        if (account.card) link.inherit(account.card.link);

        const switchedOff = new Set(account.card?.switchedOff);
        account.card = { id, state: 'ordered', link, switchedOff, wrongTries: 0 };
        stage.providers.cardProcessor.expectOrder(account.card, random.fork());
      },
    });
  },
};

export const activateCard: Action = {
  name: 'activate the card',
  weight: ({ card }) => (card?.last4 ? (card.state === 'ordered' ? 60 : 0.3) : 0),
  run(customer) {
    const { account, stage } = customer;
    const card = pickCard(customer);

    return attemptAndReplay(customer, {
      name: 'activateCard',
      input: { cardId: card.id, last4: card.last4 ?? WRONG_LAST4, pin: '7391' },
      refusals: () => ({
        not_found: card !== account.card,
        card_blocked: card.state === 'blocked',
        card_already_active: card.state !== 'ordered',
        cards_unavailable: stage.providers.cardProcessor.isDown,
      }),
      apply() {
        card.state = 'active';
      },
    });
  },
};

export const guessDigits: Action = {
  name: "guess the card's digits",
  weight: ({ card, emergencyLock }) => (card?.state === 'ordered' && !emergencyLock.holds ? 3 : 0),
  async run(customer) {
    const card = customer.account.newestCard();

    for (let left = customer.random.between(1, ACTIVATION_TRIES); left > 0; left -= 1) {
      await guessWrong(customer, card);
    }
  },
};

export const freezeCard: Action = {
  name: 'freeze the card',
  weight: ({ card }) => (card ? 1.5 : 0),
  run(customer) {
    const card = pickCard(customer);

    return attempt(customer, {
      name: 'freezeCard',
      input: { cardId: card.id, isFrozen: true },
      refusals: () => obstaclesToFreezing(customer.account, card),
      apply() {
        card.state = 'frozen';
      },
    });
  },
};

export const unfreezeCard: Action = {
  name: 'unfreeze the card',
  weight: ({ card }) => (card ? (card.state === 'frozen' ? 18 : 0.2) : 0),
  run(customer) {
    const card = pickCard(customer);

    return attemptAndReplay(customer, {
      name: 'unfreezeCard',
      input: { cardId: card.id },
      refusals: () => obstaclesToFreezing(customer.account, card),
      apply() {
        card.state = 'active';
      },
    });
  },
};

export const linkCard: Action = {
  name: 'link the card',
  weight: ({ card }) => (card ? 6 : 0),
  run(customer) {
    const card = pickCard(customer);
    const pot = pickPot(customer);
    const until = customer.random.chance(0.6) ? pickDay(customer) : undefined;

    return attempt(customer, linkOf(customer, card, pot, until));
  },
};

export const blockCard: Action = {
  name: 'block the card',
  weight: ({ card }) => (card ? (card.link.end ? 2.5 : 0.4) : 0),
  run(customer) {
    const card = pickCard(customer);

    return attempt(customer, {
      name: 'blockCard',
      input: { cardId: card.id },
      refusals: () => ({ not_found: card !== customer.account.card }),
      apply() {
        card.state = 'blocked';
      },
    });
  },
};

export function linkOf(
  { account }: Customer,
  card: Card,
  pot: Pot,
  until?: string,
): Attempt<'linkCard'> {
  return {
    name: 'linkCard',
    input: { cardId: card.id, potId: pot.id, until },
    refusals: () => ({
      card_blocked: card === account.card && card.state === 'blocked',
      not_found: card !== account.card || !account.has(pot),
      pot_locked: pot.lock.holds,
      date_too_early: until !== undefined && until < account.calendar.today,
    }),
    apply: () => card.link.choose(pot, until),
  };
}

function guessWrong(customer: Customer, card: Card): Promise<void> {
  card.wrongTries += 1;
  if (card.wrongTries >= ACTIVATION_TRIES) card.state = 'blocked';

  return attempt(customer, {
    name: 'activateCard',
    input: { cardId: card.id, last4: WRONG_LAST4, pin: '7391' },
    refusals: () => ({ card_blocked: card.state === 'blocked', wrong_last4: true }),
  });
}

/** The same stand in the way of unfreezing. */
function obstaclesToFreezing(account: Account, card: Card): Refusals {
  return {
    not_found: card !== account.card,
    card_not_activated: card.state === 'ordered',
    card_blocked: card.state === 'blocked',
  };
}

function hasLiveCard({ card }: Account): boolean {
  return card !== undefined && card.state !== 'blocked';
}
