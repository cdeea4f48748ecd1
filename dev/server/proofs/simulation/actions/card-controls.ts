import { cardUses } from '@pots/contract';
import { attempt, type Action } from '../attempt.ts';
import { pickCard } from '../choices.ts';
import type { Account, Card } from '../model/account.ts';
import type { Refusals } from '../model/outcome.ts';
import { attemptAndReplay } from '../replays.ts';

export const switchOffUse: Action = {
  name: 'switch a use of the card off',
  weight: ({ card }) => (card ? 4 : 0),
  run(customer) {
    const card = pickCard(customer);
    const use = customer.random.pick(cardUses);

    return attempt(customer, {
      name: 'switchOffCardUse',
      input: { cardId: card.id, use },
      refusals: () => obstaclesToSwitching(customer.account, card),
      apply() {
        card.switchedOff.add(use);
      },
    });
  },
};

export const switchOnUse: Action = {
  name: 'switch a use of the card on',
  weight: ({ card }) => (card ? 0.2 + 6 * card.switchedOff.size : 0),
  run(customer) {
    const { account, random } = customer;
    const { switchedOff } = account.newestCard();
    const card = pickCard(customer);
    const use = random.pick(cardUses, (one) => (switchedOff.has(one) ? 10 : 1));

    return attemptAndReplay(customer, {
      name: 'switchOnCardUse',
      input: { cardId: card.id, use },
      refusals: () => obstaclesToSwitching(account, card),
      apply() {
        if (card.switchedOff.delete(use)) account.inbox.tell('card_use_allowed');
      },
    });
  },
};

export const changePin: Action = {
  name: 'change the PIN',
  weight: ({ card }) => (card ? 0.8 : 0),
  run(customer) {
    const { account, stage } = customer;
    const card = pickCard(customer);

    return attemptAndReplay(customer, {
      name: 'changePin',
      input: { cardId: card.id, pin: '5083' },
      refusals: () => ({
        ...obstaclesToSwitching(account, card),
        card_not_activated: card.state === 'ordered',
        cards_unavailable: stage.providers.cardProcessor.isDown,
      }),
      apply: () => account.inbox.tell('pin_changed'),
    });
  },
};

function obstaclesToSwitching(account: Account, card: Card): Refusals {
  return { not_found: card !== account.card, card_blocked: card.state === 'blocked' };
}
