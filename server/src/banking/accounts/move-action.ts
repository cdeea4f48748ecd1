import type { Action } from '../../bank/messages/message-type.ts';
import { phrases } from '../../bank/messages/phrases.ts';

/** What mends a pot that is short. */
export function moveAction(toPotId: string, amountCents: number): Action {
  return {
    label: {
      en: `Move ${phrases.en.money(amountCents)}`,
      nl: `Verplaats ${phrases.nl.money(amountCents)}`,
    },
    opens: { screen: 'move', toPotId, amountCents },
  };
}
