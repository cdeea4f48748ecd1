import {
  formatIban,
  formatPaymentReference,
  parseAmount,
  parseIban,
  parsePaymentReference,
  ruled,
  type NameCheck,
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

const questionSchema = z.object({ IBAN: ruled(parseIban), name: z.string() });

const NAME_ANSWERS: Record<NameCheck['result'], string> = {
  match: 'The name matches.',
  close_match: 'The name nearly matches',
  no_match: 'The name does not match.',
  not_possible: 'Pots cannot check that account.',
};

export const nameQuestionPanel: Panel = (http, { otherBank, server }) => {
  const questionForm = action(http, '/other-bank/names', questionSchema, async ({ IBAN, name }) => {
    const check = await otherBank.askName({ payeeIban: IBAN, payeeName: name });
    const answer = NAME_ANSWERS[check.result];

    return check.result === 'close_match' ? `${answer}: it is ${check.registeredName}.` : answer;
  });

  const ibanField = live(http, '/other-bank/names/iban', () => newestIbanField(server));

  return async () =>
    card(
      'Check a name',
      'Another bank asks whose account this is, before it pays.',
      questionForm(
        html`<div class="pair">${await ibanField()} ${field({ label: 'Name', name: 'name' })}</div>
          <button class="quiet">Ask Pots</button>`,
      ),
    );
};

function returnedItem({ amountCents, payeeIban, returnCode }: SentTransfer): Html {
  return html`<p class="grow">${euros(amountCents)} to ${formatIban(payeeIban)}</p>
    <span class="badge warning">came back: ${returnCode}</span>`;
}

const OUTCOMES = {
  book: { state: 'booked', reasonCode: null },
  fail: { state: 'failed', reasonCode: 'AC01' },
  timeOut: { state: 'failed', reasonCode: 'AB05' },
  return: { state: 'returned', reasonCode: 'AC04' },
} as const;

const outcomeSchema = z.object({
  txId: z.uuid(),
  outcome: z.literal(Object.keys(OUTCOMES) as (keyof typeof OUTCOMES)[]),
});

export const transfersPanel: Panel = (http, { otherBank }) => {
  const picker = modePicker(http, '/other-bank/mode', otherBank, {
    label: 'The other bank',
    modes: { book: 'Books each transfer by itself', wait: 'Waits for me', down: 'Is down' },
  });

  const outcomeForm = action(http, '/other-bank/outcomes', outcomeSchema, ({ txId, outcome }) =>
    otherBank.decide({ txId, ...OUTCOMES[outcome] }),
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
      html`<button class="quiet" name="outcome" value="book">Book</button>
        <button class="danger" name="outcome" value="fail">Fail</button>
        <button class="danger" name="outcome" value="timeOut">Time out</button>`
    }
    ${state === 'booked' && html`<button class="quiet" name="outcome" value="return">Return</button>`}
  </div>`;
}
