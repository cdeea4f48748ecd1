import { centsToDecimal, parseAmount, ruled } from '@pots/contract';
import type { Html } from '@pots/server/back-office/pages/html.ts';
import { field } from '@pots/server/back-office/pages/parts.ts';
import { euros } from '@pots/server/platform/euros.ts';
import { html } from 'hono/html';
import { z } from 'zod';
import type { Authorisation, PostedCard, TerminalPayment } from '../stand-ins/card-network.ts';
import { action, card, list, live, type Panel } from './panel.ts';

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

const atMerchant = z.object({
  card: z.uuid('is missing: order one in the app first'),
  merchantName: z.string(),
});

const chargeSchema = z.discriminatedUnion('step', [
  atMerchant.extend({ step: z.enum(['pay', 'reserve']), amount: ruled(parseAmount) }),
  atMerchant.extend({ step: z.literal('check') }),
]);

const nextStepSchema = z.object({
  paymentId: z.string(),
  amount: ruled(parseAmount),
  step: z.enum(['settle', 'increment', 'reverse', 'refund']),
});

export const terminalPanel: Panel = (http, { cardNetwork }) => {
  const chargeForm = action(http, '/terminal/charges', chargeSchema, async (charge) => {
    const { merchantName, step } = charge;
    const amountCents = step === 'check' ? 0 : charge.amount;

    const answer = await cardNetwork.authorise(charge.card, { amountCents, merchantName });
    if (answer.approved && step === 'pay')
      await cardNetwork.settle(answer.authorisationId, { amountCents });

    return verdictOf(answer);
  });

  const nextStepForm = action(http, '/terminal/next-steps', nextStepSchema, async (next) => {
    const answer = await cardNetwork[next.step](next.paymentId, { amountCents: next.amount });

    return answer ? verdictOf(answer) : undefined;
  });

  const cardPicker = live(http, '/terminal/cards', async () => {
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
        html`${await cardPicker()}
          <div class="pair">
            ${field({ label: 'Merchant', name: 'merchantName', value: 'Bakkerij Jansen' })}
            ${field({ label: 'Amount', name: 'amount', value: '12.00' })}
          </div>
          <div class="row">
            <button class="grow" name="step" value="pay">Pay</button>
            <button class="grow quiet" name="step" value="reserve">Reserve</button>
            <button class="grow quiet" name="step" value="check">Check</button>
          </div>`,
      )}
      ${await payments()}`,
    );
};

function verdictOf({ approved, reason }: Authorisation): string {
  return approved ? 'Approved.' : `Declined: ${reason?.replaceAll('_', ' ')}.`;
}

function summary({ amountCents, merchantName, state }: TerminalPayment): Html {
  return html`<p>
    <strong>${euros(amountCents)} at ${merchantName}</strong> <small>${state}</small>
  </p>`;
}

function hasNextStep({ state }: TerminalPayment): boolean {
  return state === 'reserved' || state === 'settled';
}

function nextSteps({ paymentId, amountCents, state }: TerminalPayment): Html {
  return html`<div class="row">
    <input type="hidden" name="paymentId" value="${paymentId}" />
    <input
      class="grow"
      name="amount"
      aria-label="Euros to ${state === 'reserved' ? 'settle, add or reverse' : 'refund'}"
      value="${centsToDecimal(amountCents)}"
    />
    ${
      state === 'reserved'
        ? html`<button class="quiet" name="step" value="settle">Settle</button>
            <button class="quiet" name="step" value="increment">Add</button>
            <button class="quiet" name="step" value="reverse">Reverse</button>`
        : html`<button class="quiet" name="step" value="refund">Refund</button>`
    }
  </div>`;
}
