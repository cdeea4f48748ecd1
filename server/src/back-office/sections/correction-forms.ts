import { centsToDecimal, formatIban } from '@pots/contract';
import { html } from 'hono/html';
import { z } from 'zod';
import { makeCorrection, type Order } from '../../banking/corrections/order.ts';
import type { Holder } from '../../banking/corrections/situations.ts';
import type { OperatorContext } from '../../identity/audit/audit-log.ts';
import { ALONE_UP_TO_CENTS } from '../../identity/operators/approvals.ts';
import { euros } from '../../platform/euros.ts';
import { amountField, typedAmount } from '../pages/fields.ts';
import type { Form } from '../pages/forms.ts';
import type { Html } from '../pages/html.ts';
import type { Page } from '../pages/page.ts';
import { facts, field, withQuery, type Content } from '../pages/parts.ts';
import { requiredLine } from '../pages/section.ts';

export const CORRECTIONS = '/admin/corrections';

export const reasonOnly = z.object({ reason: requiredLine });
export const amountAndReason = reasonOnly.extend({ amount: typedAmount });

/** `id` is that of the payment or the customer. */
export const storedAmount = z.object({ id: z.uuid(), amountCents: z.int(), reason: z.string() });

/** Makes a correction, and leads to the list that shows what came of it. */
export async function correct(
  context: OperatorContext,
  { accountId, customerId }: Holder,
  order: Omit<Order, 'accountId'>,
): Promise<string> {
  await makeCorrection(context, { ...order, accountId });

  return withQuery(CORRECTIONS, { customer: customerId });
}

export function holderLink({ customerId, name, iban }: Holder): Html {
  return html`<a href="/admin/customers/${customerId}">${name}</a>
    <small>${formatIban(iban)}</small>`;
}

/** The facts that a correction rests on, beside its form. */
export function correctionPage(title: string, about: Record<string, Content>, form: Html): Page {
  return {
    title,
    body: html`<h1>${title}</h1>
      <div class="side-by-side">
        <section class="card">${facts(about)}</section>
        ${form}
      </div>`,
  };
}

export function reasonField(form: Form): Html {
  return field({ ...form.of('reason'), label: 'Reason' });
}

export const SECOND_OPERATOR = `Over ${euros(ALONE_UP_TO_CENTS)} in all, a second operator approves first.`;

interface AmountForm {
  action: string;
  button: string;
  /** What it does, for an operator who has not done this before. */
  effect: string;
  suggestedCents?: number;
}

export function amountForm(
  form: Form,
  { action, button, effect, suggestedCents }: AmountForm,
): Html {
  const suggested = suggestedCents ? centsToDecimal(suggestedCents) : undefined;

  return html`<form class="card stack" method="post" action="${action}">
    ${form.hidden} ${amountField({ ...form.of('amount', suggested), label: 'Amount' })}
    ${reasonField(form)}
    <p class="muted">${effect} The customer is told, without your reason. ${SECOND_OPERATOR}</p>
    <button>${button}</button>
  </form>`;
}
