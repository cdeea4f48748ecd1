import { addDays, daySchema, parseAmount, parseIban, ruled } from '@pots/contract';
import type { Html } from '@pots/server/back-office/pages/html.ts';
import { badge, date, field, hiddenField } from '@pots/server/back-office/pages/parts.ts';
import { today } from '@pots/server/platform/clock.ts';
import { euros } from '@pots/server/platform/euros.ts';
import type { ReturnCode } from '@pots/server/providers/collections.ts';
import { html } from 'hono/html';
import { z } from 'zod';
import { billers } from '../stand-ins/billers.ts';
import type { Bill, KnownCollection } from '../stand-ins/creditors.ts';
import { newestIbanField } from './newest-iban.ts';
import { action, card, list, live, type Panel } from './panel.ts';

const BILLERS = Object.keys(billers) as (keyof typeof billers)[];
const USUAL_NOTICE_DAYS = 3;

const REASONS: Record<string, string> = {
  AC01: 'no such account',
  AC04: 'the account is closed',
  AC06: 'the account is blocked',
  AG01: 'direct debits are not launched',
  AM04: 'not enough money',
  MS02: 'the payer refused it',
  SL01: 'against a rule of the payer',
  MS03: 'no reason given',
  MD06: 'the payer asked for it back',
} satisfies Record<ReturnCode | 'MD06', string>;

const TONES = {
  announced: 'neutral',
  paid: 'good',
  returned: 'warning',
  refunded: 'warning',
  cancelled: 'neutral',
  reversed: 'neutral',
} as const;

const billSchema = z.object({
  biller: z.literal(BILLERS),
  IBAN: ruled(parseIban),
  amount: ruled(parseAmount),
  day: daySchema,
  rhythm: z.enum(['once', 'monthly']),
});

const nextStepSchema = z.object({ id: z.string(), step: z.enum(['cancel', 'reverse', 'stop']) });

export const creditorPanel: Panel = (http, { otherBank, server, clock }) => {
  const { creditors, monthlyBills } = otherBank;

  const billForm = action(http, '/creditor/bills', billSchema, async (values) => {
    const { biller, IBAN: payerIban, amount: amountCents, day: dueDay, rhythm } = values;
    const bill = { ...billers[biller], payerIban, amountCents, dueDay };

    await (rhythm === 'once' ? creditors.announce(bill) : monthlyBills.start(bill));
  });

  const nextStepForm = action(http, '/creditor/next-steps', nextStepSchema, ({ id, step }) =>
    step === 'stop' ? monthlyBills.stop(id) : creditors[step](id),
  );
  const nextStep = (id: string, step: string, label: string): Html =>
    nextStepForm(
      html`${hiddenField('id', id)}
        <button class="quiet" name="step" value="${step}">${label}</button>`,
    );

  const ibanField = live(http, '/creditor/iban', () => newestIbanField(server));
  const dayField = live(http, '/creditor/day', () => {
    const value = addDays(today(clock), USUAL_NOTICE_DAYS);
    return field({ label: 'Day', name: 'day', type: 'date', value });
  });

  const bills = live(http, '/creditor/bills', async () => {
    const monthly = (await monthlyBills.all()).map(
      ({ id, bill }) => html`${monthlySummary(bill)} ${nextStep(id, 'stop', 'Stop')}`,
    );
    const collections = (await creditors.collections()).map(
      (one) =>
        html`${summary(one)} ${badge(TONES[one.state], one.state)}
        ${one.state === 'announced' && nextStep(one.id, 'cancel', 'Cancel')}
        ${one.state === 'paid' && nextStep(one.id, 'reverse', 'Reverse')}`,
    );
    return html`${monthly.length > 0 && list(monthly, '')} ${list(collections, '')}`;
  });

  return async () =>
    card(
      'Creditor',
      'Collects by direct debit. A monthly bill is announced two weeks ahead, as you move the clock.',
      html`${billForm(
        html`<div class="pair">
            ${billerPicker()} ${field({ label: 'Amount', name: 'amount', value: '96.00' })}
            ${await ibanField()} ${await dayField()}
          </div>
          <div class="row">
            <button class="grow" name="rhythm" value="once">Collect once</button>
            <button class="grow quiet" name="rhythm" value="monthly">Every month</button>
          </div>`,
      )}
      ${await bills()}`,
    );
};

function billerPicker(): Html {
  return html`<label
    >Business<select name="biller">
      ${BILLERS.map((key) => html`<option value="${key}">${billers[key].creditorName}</option>`)}
    </select></label
  >`;
}

function monthlySummary({ amountCents, creditorName, dueDay }: Bill): Html {
  return html`<p class="grow">
    <strong>${euros(amountCents)} for ${creditorName}</strong>
    <small>Every month from ${date(daySchema.parse(dueDay))}</small>
  </p>`;
}

function summary({ amountCents, creditorName, dueDay, reasonCode }: KnownCollection): Html {
  return html`<p class="grow">
    <strong>${euros(amountCents)} for ${creditorName}</strong>
    <small>${date(dueDay)}${reasonCode && ` · ${reasonCode}: ${REASONS[reasonCode]}`}</small>
  </p>`;
}
