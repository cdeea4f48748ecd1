import type { Account, Card } from './account.ts';
import type { Choice } from './card-rules.ts';
import type { Outcome, Refusals } from './outcome.ts';
import { isCashMachine, type Shop } from './shops.ts';

/** As Activity must show it. */
export interface Decline extends Choice {
  reason: Outcome;
  cents: number;
}

/** What keeps a card from being used at this shop, whatever the pot and the amount. */
export function obstaclesToUsing(account: Account, card: Card, shop: Shop): Refusals {
  const { state, switchedOff } = card;

  return {
    card_not_activated: state === 'ordered',
    card_frozen: state === 'frozen',
    card_blocked: state === 'blocked',
    account_blocked: account.state === 'blocked',
    account_closed: account.state === 'closed',
    online_switched_off: switchedOff.has('online') && shop.details.channel === 'online',
    cash_switched_off: switchedOff.has('cash') && isCashMachine(shop),
    outside_europe_switched_off: switchedOff.has('outside_europe') && shop.isOutsideEurope,
  };
}

export function recordDecline(account: Account, decline: Decline): void {
  account.declines.push(decline);
  account.inbox.tell('card_declined');
  if (decline.scope) account.note('decline names a rule');
}
