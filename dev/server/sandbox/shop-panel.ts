import { parseAmount, ruled } from '@pots/contract';
import { htmlDocument, sendHtml, type Html } from '@pots/server/back-office/pages/html.ts';
import { field } from '@pots/server/back-office/pages/parts.ts';
import { euros } from '@pots/server/platform/euros.ts';
import { html } from 'hono/html';
import { toDataURL } from 'qrcode';
import { z } from 'zod';
import type { CardCheckout } from '../stand-ins/card-checkouts.ts';
import { chargeAt } from '../stand-ins/shops.ts';
import { paymentLink, type Order } from '../stand-ins/web-shop.ts';
import { cardPicker, pickedCard } from './card-panels.ts';
import { action, card, live, modePicker, type Panel } from './panel.ts';

const article = z.object({ description: z.string(), price: ruled(parseAmount) });
const orderSchema = z.discriminatedUnion('method', [
  article.extend({ method: z.literal('ideal') }),
  article.extend({ method: z.literal('card'), card: pickedCard }),
]);

const STATUSES = {
  open: 'Waiting for payment',
  paid: 'Paid',
  expired: 'Expired',
  cancelled: 'Cancelled',
};

const CARD_STATES: Record<CardCheckout['state'], string> = {
  waiting: 'Approve it in the app',
  approved: 'Approved',
  paid: 'Paid by card',
  unpaid: 'Declined',
  declined: 'Declined',
  expired: 'Not approved in time',
};

export const shopPanel: Panel = (http, { shop, cardNetwork, appUrl }) => {
  http.get<{ Params: { id: string } }>('/shop/orders/:id', async ({ params }, reply) => {
    const order = await shop.find(params.id);

    return order ? sendHtml(reply, orderPage(order)) : reply.callNotFound();
  });

  const orderForm = action(http, '/shop/orders', orderSchema, async (order) => {
    const { description, price } = order;

    if (order.method === 'ideal') await shop.placeOrder({ description, amountCents: price });
    else await cardNetwork.checkouts.start(order.card, chargeAt('webShop', price));
  });

  const cards = cardPicker(http, '/shop/cards', cardNetwork);

  const newestCheckout = live(http, '/shop/newest-checkout', async () => {
    const [checkout] = await cardNetwork.checkouts.newest();

    return checkout ? checkoutSummary(checkout) : html``;
  });

  const newestOrder = live(http, '/shop/newest-order', async () => {
    const [order] = await shop.orders();
    if (!order) return html``;

    return html`<div class="stack">
      ${summary(order)} ${order.status === 'open' && (await waysToPay(order, appUrl))}
    </div>`;
  });

  const picker = modePicker(http, '/shop/mode', shop, {
    label: 'The iDEAL scheme',
    modes: {
      accept: 'Accepts payments',
      refuse: 'Refuses after the debit',
      silent: 'Falls silent after the debit',
      down: 'Is down',
    },
  });

  return async () =>
    card(
      'Web shop',
      'Kampeerwinkel takes iDEAL and the card.',
      html`${orderForm(
        html`<div class="pair">
            ${field({ label: 'Article', name: 'description', value: 'Head torch' })}
            ${field({ label: 'Price', name: 'price', value: '34.95' })}
          </div>
          <button name="method" value="ideal">Order with iDEAL</button>
          <div class="pair">
            ${await cards()}
            <button class="quiet" style="align-self: end" name="method" value="card">
              Pay by card
            </button>
          </div>`,
      )}
      ${await newestCheckout()} ${await newestOrder()} ${picker()}`,
    );
};

function summary({ description, amountCents, status }: Order): Html {
  return html`<p class="row">
    <strong class="grow">${description} · ${euros(amountCents)}</strong>
    <span class="badge ${status === 'paid' ? 'good' : 'warning'}">${STATUSES[status]}</span>
  </p>`;
}

function checkoutSummary({ charge, state, reason }: CardCheckout): Html {
  const outcome = [CARD_STATES[state], reason?.replaceAll('_', ' ')].filter(Boolean).join(': ');

  return html`<p class="row">
    <strong class="grow">By card · ${euros(charge.amountCents)}</strong>
    <span class="badge ${state === 'paid' ? 'good' : 'warning'}">${outcome}</span>
  </p>`;
}

/** A browser cannot follow a pots:// link, so the dev app takes one from its address's fragment. */
async function waysToPay(order: Order, appUrl: string | undefined): Promise<Html> {
  const link = paymentLink(order);

  return html`<div class="row">
    <img
      class="qr"
      src="${await toDataURL(link, { margin: 2, scale: 8 })}"
      alt="QR code of the payment link"
    />
    <div class="grow stack">
      <a class="button quiet" href="${appUrl}/#${link}" target="phone">Pay with iDEAL</a>
      <input readonly aria-label="Payment link" value="${link}" />
    </div>
  </div>`;
}

function orderPage(order: Order): Html {
  return htmlDocument({
    title: order.merchantName,
    assetsPath: '',
    content: html`<main>
      <section class="card narrow stack">
        <p class="muted">${order.merchantName} · sandbox</p>
        <h1>${order.status === 'paid' ? 'Thank you for your order' : 'Your order is not paid'}</h1>
        ${summary(order)}
      </section>
    </main>`,
  });
}
