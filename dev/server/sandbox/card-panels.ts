import { centsToDecimal, parseAmount, ruled } from '@pots/contract';
import { sendHtml, type Html } from '@pots/server/back-office/pages/html.ts';
import { field } from '@pots/server/back-office/pages/parts.ts';
import { euros } from '@pots/server/platform/euros.ts';
import { checked } from '@pots/server/platform/http/problems.ts';
import type { FastifyInstance } from 'fastify';
import { html } from 'hono/html';
import { z } from 'zod';
import type { Authorisation, CardNetwork, PostedCard } from '../stand-ins/card-network.ts';
import { chargeAt, SHOPS, type ShopId } from '../stand-ins/shops.ts';
import type { TerminalPayment } from '../stand-ins/terminal-payment.ts';
import { action, card, list, live, optionsOf, type Panel } from './panel.ts';

export const letterboxPanel: Panel = (http, { cardNetwork }) => {
  const letters = live(http, '/letterbox', async () =>
    list((await cardNetwork.cards()).map(letter), 'Order a card in the app, and it arrives here.'),
  );

  return async () =>
    card('Letterbox', 'Posted cards, with their last four digits.', await letters());
};

function letter({ delivery: { name, street, postcode, city }, last4, state }: PostedCard): Html {
  return html`<p class="grow">
      <strong>${name}</strong>
      <small>${street}, ${postcode} ${city} · ${state}</small>
    </p>
    <code class="good">${last4}</code>`;
}

/** The cards that have been posted, for a form's field `card`. */
export function cardPicker(
  http: FastifyInstance,
  path: string,
  cardNetwork: CardNetwork,
): () => Html | Promise<Html> {
  return live(http, path, async () => {
    const options = (await cardNetwork.cards()).map(
      ({ cardId, delivery, last4 }) =>
        html`<option value="${cardId}">${delivery.name} · ${last4}</option>`,
    );
    return html`<label
      >Card<select name="card">
        ${options.length > 0 ? options : html`<option value="">No card yet</option>`}
      </select></label
    >`;
  });
}

export const pickedCard = z.uuid('is missing: order one in the app first');

const TERMINALS = {
  asks: 'Asks first',
  partial: 'Takes a part',
  offline: 'Is offline',
  twice: 'Charges twice',
};

const atShop = z.object({ shop: z.literal(Object.keys(SHOPS) as ShopId[]) });
const atMerchant = atShop.extend({
  card: pickedCard,
  merchantName: z.string(),
  terminal: z.literal(Object.keys(TERMINALS) as (keyof typeof TERMINALS)[]),
});

const chargeSchema = z.discriminatedUnion('step', [
  atMerchant.extend({ step: z.enum(['pay', 'reserve']), amount: ruled(parseAmount) }),
  atMerchant.extend({ step: z.literal('check') }),
]);

const nextStepSchema = z.object({
  paymentId: z.string(),
  amount: ruled(parseAmount),
  step: z.enum(['settle', 'increment', 'reverse', 'refund', 'reverseRefund']),
});

export const terminalPanel: Panel = (http, { cardNetwork }) => {
  async function present(form: z.output<typeof chargeSchema>): Promise<Authorisation> {
    const { shop, merchantName, terminal, step } = form;
    const amountCents = step === 'check' ? 0 : form.amount;
    const charge = { ...chargeAt(shop, amountCents), merchantName };

    const answer =
      terminal === 'offline' && step !== 'check'
        ? await cardNetwork.advise(form.card, charge)
        : await cardNetwork.authorise(form.card, {
            ...charge,
            allowsPartial: terminal === 'partial',
          });
    if (answer.approved && step === 'pay') {
      await cardNetwork.settle(answer.authorisationId, {
        amountCents: answer.approvedCents ?? amountCents,
      });
    }

    return answer;
  }

  const chargeForm = action(http, '/terminal/charges', chargeSchema, async (form) => {
    const verdict = verdictOf(await present(form));
    if (form.terminal !== 'twice') return verdict;

    return `${verdict} The second time: ${verdictOf(await present(form)).toLowerCase()}`;
  });

  http.get('/terminal/shop', ({ query }, reply) =>
    sendHtml(reply, shopFields(checked(atShop, query).shop)),
  );

  const nextStepForm = action(http, '/terminal/next-steps', nextStepSchema, async (next) => {
    const answer = await cardNetwork[next.step](next.paymentId, { amountCents: next.amount });

    return answer ? verdictOf(answer) : undefined;
  });

  const cards = cardPicker(http, '/terminal/cards', cardNetwork);

  const payments = live(http, '/terminal/payments', async () => {
    const items = (await cardNetwork.payments()).map(
      (payment) =>
        html`<div class="grow stack">
          ${summary(payment)} ${hasNextStep(payment) && nextStepForm(nextSteps(payment))}
        </div>`,
    );
    return list(items, '');
  });

  return async () =>
    card(
      'Card terminal',
      'Pay at once, as in a shop, reserve first, as a hotel does, or only check the card.',
      html`${chargeForm(
        html`<div class="pair">
            ${await cards()}
            <label
              >Terminal<select name="terminal">
                ${optionsOf(TERMINALS)}
              </select></label
            >
          </div>
          <label
            >Shop<select
              name="shop"
              hx-get="/terminal/shop"
              hx-target="next .pair"
              hx-swap="outerHTML"
            >
              ${Object.entries(SHOPS).map(([id, { label }]) => html`<option value="${id}">${label}</option>`)}
            </select></label
          >
          ${shopFields('bakery')}
          <div class="row">
            <button class="grow" name="step" value="pay">Pay</button>
            <button class="grow quiet" name="step" value="reserve">Reserve</button>
            <button class="grow quiet" name="step" value="check">Check</button>
          </div>`,
      )}
      ${await payments()}`,
    );
};

function shopFields(id: ShopId): Html {
  const { details, usualCents } = SHOPS[id];

  return html`<div class="pair">
    ${field({ label: 'Merchant', name: 'merchantName', value: details.merchantName })}
    ${field({ label: 'Amount', name: 'amount', value: centsToDecimal(usualCents) })}
  </div>`;
}

function verdictOf({ approved, approvedCents, reason }: Authorisation): string {
  if (approvedCents) return `Approved for ${euros(approvedCents)}.`;

  return approved ? 'Approved.' : `Declined: ${reason?.replaceAll('_', ' ')}.`;
}

function summary({ amountCents, merchantName, state }: TerminalPayment): Html {
  return html`<p>
    <strong>${euros(amountCents)} at ${merchantName}</strong> <small>${state}</small>
  </p>`;
}

function hasNextStep({ state }: TerminalPayment): boolean {
  return state === 'reserved' || state === 'settled' || state === 'refunded';
}

function nextSteps({ paymentId, amountCents, state }: TerminalPayment): Html {
  return html`<div class="row">
    <input type="hidden" name="paymentId" value="${paymentId}" />
    <input
      class="grow"
      name="amount"
      aria-label="Euros to ${state === 'reserved' ? 'settle, add or reverse' : 'refund or take back'}"
      value="${centsToDecimal(amountCents)}"
    />
    ${
      state === 'reserved'
        ? html`<button class="quiet" name="step" value="settle">Settle</button>
            <button class="quiet" name="step" value="increment">Add</button>
            <button class="quiet" name="step" value="reverse">Reverse</button>`
        : state === 'settled'
          ? html`<button class="quiet" name="step" value="refund">Refund</button>`
          : html`<button class="quiet" name="step" value="reverseRefund">Take back</button>`
    }
  </div>`;
}
