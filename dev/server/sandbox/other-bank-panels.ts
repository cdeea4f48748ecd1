import {
  formatIban,
  formatPaymentReference,
  parseAmount,
  parseIban,
  parsePaymentReference,
  ruled,
} from '@pots/contract';
import type { Html } from '@pots/server/back-office/pages/html.ts';
import { field } from '@pots/server/back-office/pages/parts.ts';
import { euros } from '@pots/server/platform/euros.ts';
import { html } from 'hono/html';
import { z } from 'zod';
import type { ReceivedTransfer, SentTransfer } from '../stand-ins/other-bank.ts';
import { newestIbanField } from './newest-iban.ts';
import { action, card, list, live, modePicker, type Panel } from './panel.ts';

const paymentSchema = z.object({
  IBAN: ruled(parseIban),
  amount: ruled(parseAmount),
  payerName: z.string(),
  description: z.string(),
});

export const sendMoneyPanel: Panel = (http, { otherBank, server }) => {
  const paymentForm = action(
    http,
    '/other-bank/payments',
    paymentSchema,
    async ({ IBAN, amount, payerName, description: text }) => {
      const remittance = parsePaymentReference(text).ok
        ? { reference: text }
        : { description: text };

      await otherBank.pay({ payeeIban: IBAN, amountCents: amount, payerName, ...remittance });
      return `Sent ${euros(amount)}.`;
    },
  );

  const ibanField = live(http, '/other-bank/iban', () => newestIbanField(server));

  const callbacksPicker = modePicker(http, '/other-bank/callbacks', otherBank.callbacks, {
    label: 'Clearing’s callbacks',
    modes: { arrive: 'Arrive', lost: 'Get lost, for the night’s comparison to find' },
  });

  const returns = live(http, '/other-bank/returns', async () => {
    const returned = (await otherBank.sent()).filter(({ returnCode }) => returnCode);
    return list(returned.map(returnedItem), '');
  });

  return async () =>
    card(
      'Send money to Pots',
      'A transfer from another bank. The newest account is filled in.',
      html`${paymentForm(
        html`<div class="pair">
            ${await ibanField()} ${field({ label: 'Amount', name: 'amount', value: '2650.00' })}
            ${field({ label: 'From', name: 'payerName', value: 'Voorbeeld B.V.' })}
            ${field({ label: 'Description or reference', name: 'description', value: 'Salary' })}
          </div>
          <button>Send money</button>`,
      )}
      ${callbacksPicker()} ${await returns()}`,
    );
};

function returnedItem({ amountCents, payeeIban, returnCode }: SentTransfer): Html {
  return html`<p class="grow">${euros(amountCents)} to ${formatIban(payeeIban)}</p>
    <span class="badge warning">came back: ${returnCode}</span>`;
}

const outcomeSchema = z.object({ txId: z.uuid(), state: z.enum(['booked', 'failed', 'returned']) });
const REASON_CODES = { booked: null, failed: 'AC01', returned: 'AC04' };

export const transfersPanel: Panel = (http, { otherBank }) => {
  const picker = modePicker(http, '/other-bank/mode', otherBank, {
    label: 'The other bank',
    modes: { book: 'Books each transfer by itself', wait: 'Waits for me', down: 'Is down' },
  });

  const outcomeForm = action(http, '/other-bank/outcomes', outcomeSchema, (outcome) =>
    otherBank.decide({ ...outcome, reasonCode: REASON_CODES[outcome.state] }),
  );

  const transfers = live(http, '/other-bank/transfers', async () => {
    const items = (await otherBank.received()).map(
      (transfer) => html`${summary(transfer)} ${outcomeForm(outcomeButtons(transfer))}`,
    );
    return list(items, 'No transfers yet.');
  });

  return async () =>
    card(
      'Transfers from Pots',
      'What customers pay to other banks.',
      html`${picker()} ${await transfers()}`,
    );
};

function summary({ amountCents, payeeName, payerName, reference, state }: ReceivedTransfer): Html {
  return html`<p class="grow">
    <strong>${euros(amountCents)} to ${payeeName}</strong>
    <small>From ${payerName} · ${state}</small>
    ${reference && html`<small>Reference ${formatPaymentReference(reference)}</small>`}
  </p>`;
}

function outcomeButtons({ txId, state }: ReceivedTransfer): Html {
  return html`<div class="row">
    <input type="hidden" name="txId" value="${txId}" />
    ${
      state === 'waiting' &&
      html`<button class="quiet" name="state" value="booked">Book</button>
        <button class="danger" name="state" value="failed">Fail</button>`
    }
    ${state === 'booked' && html`<button class="quiet" name="state" value="returned">Return</button>`}
  </div>`;
}
