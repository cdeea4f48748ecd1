import { parseAmount, ruled } from '@pots/contract';
import { htmlDocument, sendHtml, type Html } from '@pots/server/back-office/pages/html.ts';
import { field } from '@pots/server/back-office/pages/parts.ts';
import { euros } from '@pots/server/platform/euros.ts';
import { html } from 'hono/html';
import { toDataURL } from 'qrcode';
import { z } from 'zod';
import { paymentLink, type Order } from '../stand-ins/web-shop.ts';
import { action, card, live, modePicker, type Panel } from './panel.ts';

const orderSchema = z.object({ description: z.string(), price: ruled(parseAmount) });

const STATUSES = {
  open: 'Waiting for payment',
  paid: 'Paid',
  expired: 'Expired',
  cancelled: 'Cancelled',
};

export const shopPanel: Panel = (http, { shop, appUrl }) => {
  http.get<{ Params: { id: string } }>('/shop/orders/:id', async ({ params }, reply) => {
    const order = await shop.find(params.id);

    return order ? sendHtml(reply, orderPage(order)) : reply.callNotFound();
  });

  const orderForm = action(http, '/shop/orders', orderSchema, async ({ description, price }) => {
    await shop.placeOrder({ description, amountCents: price });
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
      'Kampeerwinkel asks to be paid by iDEAL.',
      html`${orderForm(
        html`<div class="pair">
            ${field({ label: 'Article', name: 'description', value: 'Head torch' })}
            ${field({ label: 'Price', name: 'price', value: '34.95' })}
          </div>
          <button>Order</button>`,
      )}
      ${await newestOrder()} ${picker()}`,
    );
};

function summary({ description, amountCents, status }: Order): Html {
  return html`<p class="row">
    <strong class="grow">${description} · ${euros(amountCents)}</strong>
    <span class="badge ${status === 'paid' ? 'good' : 'warning'}">${STATUSES[status]}</span>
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
