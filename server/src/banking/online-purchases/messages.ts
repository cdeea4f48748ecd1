import type { ForeignAmount } from '@pots/contract';
import { sql } from 'kysely';
import type { MessageType } from '../../bank/messages/message-type.ts';
import { foreignMoney } from '../../platform/foreign-money.ts';
import type { PurchaseAskedEvent } from './operations/ask.ts';
import { shopNameOf } from './operations/purchase.ts';

interface Waiting {
  purchaseId: string;
  name: string;
  amountCents: number;
  foreign: ForeignAmount | null;
  waitsMs: number;
}

export const purchaseWaiting: MessageType<Waiting> = {
  kind: 'purchase_waiting',
  topic: 'security',
  discreetTitle: { en: 'Approve an online purchase', nl: 'Keur een online aankoop goed' },

  en({ name, amountCents, foreign }, say) {
    const price = amountCents > 0 ? say.money(amountCents) : foreign && foreignMoney(foreign, 'en');

    return [
      price ? `Approve ${price} online?` : 'Approve your card online?',
      `${name || 'A web shop'} asked whether this is you.`,
    ];
  },
  nl({ name, amountCents, foreign }, say) {
    const price = amountCents > 0 ? say.money(amountCents) : foreign && foreignMoney(foreign, 'nl');

    return [
      price ? `${price} online goedkeuren?` : 'Je pas online goedkeuren?',
      `${name || 'Een webwinkel'} vroeg of jij dit bent.`,
    ];
  },
  opens: ({ purchaseId }) => ({ screen: 'online_purchase', purchaseId }),

  need: {
    lastsMs: ({ waitsMs }) => waitsMs,
    find: sql`(
      select true from online_purchases
      where online_purchases.id = (facts ->> 'purchaseId')::uuid and state = 'waiting')`,
    action: ({ purchaseId }) => ({
      label: { en: 'Approve or decline', nl: 'Goedkeuren of weigeren' },
      opens: { screen: 'online_purchase', purchaseId },
    }),
  },

  from: ({ events }) =>
    events
      .filter((event): event is PurchaseAskedEvent => event.type === 'purchase_asked')
      .map(({ purchase, waitsMs }) => ({
        purchaseId: purchase.id,
        name: shopNameOf(purchase),
        amountCents: purchase.amountCents,
        foreign: purchase.foreignAmount,
        waitsMs,
      })),
};
