import { htmlDocument, sendHtml, type Html } from '@pots/server/back-office/pages/html.ts';
import { html } from 'hono/html';
import { z } from 'zod';
import type { CheckoutRecord } from '../stand-ins/ideal-checkout.ts';
import { card, modePicker, type Panel } from './panel.ts';

const choiceSchema = z.object({
  status: z.enum(['paid', 'canceled', 'expired', 'failed']),
  payerName: z.string().optional(),
});

export const checkoutPanel: Panel = (http, { checkout }) => {
  http.get<{ Params: { id: string } }>('/checkout/:id', async ({ params }, reply) =>
    sendHtml(reply, checkoutPage(await checkout.find(params.id), checkout.nextPayerName)),
  );

  http.post<{ Params: { id: string } }>('/checkout/:id', async ({ params, body }, reply) => {
    const { id, status, redirectUrl } = await checkout.find(params.id);
    if (status === 'open') {
      const { status: ending, payerName } = choiceSchema.parse(body);
      await checkout.finish(id, ending, { payerName: payerName?.trim() || null });
    }

    return reply.redirect(redirectUrl, 303);
  });

  const picker = modePicker(http, '/checkout-mode', checkout, {
    label: 'The provider',
    modes: {
      normal: 'Confirms at once',
      slow: 'Is slow: confirms nothing until I change this',
      down: 'Is down',
    },
  });

  return () =>
    card(
      'iDEAL top-ups',
      'Its checkout opens in the app and from a request’s page. There you choose how a payment ends.',
      picker(),
    );
};

function checkoutPage({ amount }: CheckoutRecord, payerName: string): Html {
  const content = html`<main>
    <form class="card narrow stack" method="post">
      <p class="muted">iDEAL checkout · sandbox</p>
      <h1>Pay €${amount.value} to Pots</h1>
      <p class="muted">No real money moves. Choose how this payment ends.</p>
      <label>Paid by<input name="payerName" value="${payerName}" /></label>
      <button name="status" value="paid">Pay</button>
      <button class="quiet" name="status" value="canceled">Cancel</button>
      <button class="quiet" name="status" value="expired">Let it expire</button>
      <button class="quiet" name="status" value="failed">Let it fail</button>
    </form>
  </main>`;

  return htmlDocument({ title: 'iDEAL checkout', assetsPath: '', content });
}
