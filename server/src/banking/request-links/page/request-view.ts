import { randomUUID } from 'node:crypto';
import { centsToDecimal, type Language } from '@pots/contract';
import { html } from 'hono/html';
import { euros } from '../../../platform/euros.ts';
import type { Shown } from '../../payment-requests/link.ts';
import type { Html, View } from '../../public-pages/document.ts';
import { texts, type Fault } from './texts.ts';

export interface RequestForm {
  /** The page's own address. */
  url: string;
  appUrl: string;
  /** What was sent, and why it was refused. */
  typed?: string;
  fault?: Fault;
  /** A checkout of this browser's that has no outcome yet. */
  started?: { amountCents: number; url: string } | undefined;
}

/** A request that can be paid: one amount, a choice of shares, or an amount to type. */
export function requestView(shown: Shown, form: RequestForm, language: Language): View {
  const { askerName, description, amountsCents } = shown;
  const say = texts[language];

  const [onlyCents] = amountsCents.length === 1 ? amountsCents : [];
  const amount = onlyCents === undefined ? undefined : euros(onlyCents, language);
  const inWords = amountsCents.length > 0 ? say.yourShare : say.anyAmount;

  return {
    title: say.previewTitle(askerName, amount),
    summary: description || say.previewText,

    hero: html`<h1>
        <span class="asker"><bdi>${askerName}</bdi> ${say.asksFor}</span>
        <span class="${amount ? 'figure' : 'headline'}">${amount ?? inWords}</span>
      </h1>
      ${description && html`<p class="description" dir="auto">${description}</p>`}`,

    content: html`<form method="post" action="${form.url}">
      ${startedNotice(form, language)}
      <input type="hidden" name="key" value="${randomUUID()}" />
      ${amountField(amountsCents, form, language)}
      ${form.fault && html`<p id="fault" class="fault" role="alert">${say.faults[form.fault]}</p>`}
      <div class="actions">
        <button class="button">${say.pay(amount)}</button>
        <a class="button quiet" href="${form.appUrl}">${say.openApp}</a>
      </div>
      <p class="small">${say.smallPrint(askerName)}</p>
    </form>`,
  };
}

function startedNotice({ started }: RequestForm, language: Language): Html | undefined {
  const say = texts[language];

  return (
    started &&
    html`<p class="notice">
      ${say.startedBefore(euros(started.amountCents, language))}
      <a href="${started.url}">${say.seeOutcome}</a>
    </p>`
  );
}

function amountField(amountsCents: number[], form: RequestForm, language: Language): Html {
  const say = texts[language];
  const values = amountsCents.map(centsToDecimal);
  const describedByFault = form.fault && html`aria-describedby="fault"`;

  if (values.length === 1) return html`<input type="hidden" name="amount" value="${values[0]}" />`;

  if (values.length === 0) {
    return html`<label class="amount">
      <span>${say.amount}</span>
      <span class="field">
        <span aria-hidden="true">€</span>
        <input
          name="amount"
          value="${form.typed}"
          inputmode="decimal"
          autocomplete="off"
          placeholder="${say.amountExample}"
          required
          ${describedByFault}
        />
      </span>
    </label>`;
  }

  const choices = amountsCents.map(
    (cents, index) =>
      html`<label class="share">
        <input
          type="radio"
          name="amount"
          value="${values[index]}"
          required
          ${values[index] === form.typed && 'checked'}
        />
        ${euros(cents, language)}
      </label>`,
  );

  return html`<fieldset ${describedByFault}>
    <legend>${say.chooseShare}</legend>
    ${choices}
  </fieldset>`;
}
