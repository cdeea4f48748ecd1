import { randomUUID } from 'node:crypto';
import { limits, parseAmount, Refusal, type Language } from '@pots/contract';
import { z } from 'zod';
import type { Bank } from '../../../bank/bank.ts';
import type { Visitor } from '../../../platform/http/visitor.ts';
import { linkOf, type Link } from '../../payment-requests/link.ts';
import { tryCheckTopup, type TopupRow } from '../../topups/check-topup.ts';
import { findCheckout, outcomeOf, startCheckout } from './visitor-checkouts.ts';
import type { View } from '../../public-pages/document.ts';
import { endedView, outcomeView } from './outcome-views.ts';
import { requestView, type RequestForm } from './request-view.ts';
import { isFault, type Fault } from './texts.ts';

/** Someone who has opened a link. */
export interface Visit {
  bank: Bank;
  link: Link;
  language: Language;
}

export type FormAnswer =
  | { view: View; status: number }
  /** Where to send the visitor, and the checkout for their browser to remember. */
  | { location: string; checkoutId: string };

const formSchema = z.object({
  key: z.uuid().catch(() => randomUUID()),
  amount: z.string().max(limits.descriptionLength).catch(''),
});

/** Whoever comes back after paying is told so, and not asked to pay the next share. */
export async function showRequest(visit: Visit, lastCheckoutId: string | undefined): Promise<View> {
  const last = await checkoutWithId(visit, lastCheckoutId);
  const isOpen = visit.link.shown.state === 'open';

  if (last?.status === 'open' && isOpen) {
    const started = { amountCents: last.amountCents, url: outcomeUrl(visit, last) };
    return formView(visit, { started });
  }

  const mayHavePaid = last && ['open', 'paid', 'under_review'].includes(last.status);
  return mayHavePaid ? checkoutView(visit, last) : formView(visit);
}

/** The visitor can be back before the webhook has come, so an open checkout is asked after. */
export async function showOutcome(visit: Visit, checkoutId: string): Promise<View> {
  const checkout = await checkoutWithId(visit, checkoutId);
  if (!checkout) throw new Refusal('not_found');

  const isOpen = checkout.status === 'open';
  return checkoutView(visit, isOpen ? await tryCheckTopup(visit.bank, checkout) : checkout);
}

export async function answerForm(
  visit: Visit,
  body: unknown,
  visitor: Visitor,
): Promise<FormAnswer> {
  const { bank, link } = visit;
  const { key: formKey, amount: typed } = formSchema.parse(Object(body));

  const amount = parseAmount(typed);
  if (!amount.ok) {
    return { view: formView(visit, { typed, fault: faultOf(link, amount.reason) }), status: 422 };
  }

  try {
    const checkout = await startCheckout(
      bank,
      link,
      { amountCents: amount.value, formKey },
      visitor,
    );
    const canGoOn = checkout.status === 'open' && link.shown.state === 'open';

    return {
      location: canGoOn ? checkout.checkoutUrl : outcomeUrl(visit, checkout),
      checkoutId: checkout.id,
    };
  } catch (error) {
    if (!(error instanceof Refusal)) throw error;

    const fault = isFault(error.code) ? error.code : undefined;
    return { view: formView(visit, { typed, fault }), status: error.toProblem().status };
  }
}

function faultOf({ shown }: Link, reason: string): Fault {
  if (shown.amountsCents.length > 0) return 'share_required';
  if (reason === 'amount_too_large') return 'request_too_high';

  return isFault(reason) ? reason : 'required';
}

function formView(visit: Visit, form: Partial<RequestForm> = {}): View {
  const { link, language } = visit;
  if (link.shown.state === 'ended') return endedView(link.shown, language);

  const urls = { url: pageUrl(visit), appUrl: `pots://pay/${link.request.token}` };
  return requestView(link.shown, { ...urls, ...form }, language);
}

async function checkoutView(visit: Visit, checkout: TopupRow): Promise<View> {
  const { bank, link, language } = visit;
  const urls = {
    outcome: outcomeUrl(visit, checkout),
    checkout: checkout.checkoutUrl,
    form: `${pageUrl(visit)}?again`,
  };
  const outcome = await outcomeOf(bank, checkout);

  return outcomeView(link.shown, { outcome, amountCents: checkout.amountCents, urls }, language);
}

async function checkoutWithId({ bank, link }: Visit, text: unknown): Promise<TopupRow | undefined> {
  const id = z.uuid().safeParse(text).data;

  return id === undefined ? undefined : findCheckout(bank, link, { id });
}

function pageUrl({ bank, link }: Visit): string {
  return linkOf(bank.settings, link.request.token);
}

function outcomeUrl(visit: Visit, { id }: TopupRow): string {
  return `${pageUrl(visit)}/${id}`;
}
