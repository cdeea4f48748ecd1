import type { IdealPayment } from '@pots/server/providers/ideal-provider.ts';
import type { IdealCheckout, Payer } from '../stand-ins/ideal-checkout.ts';
import { textOf } from './page-text.ts';

export interface VisitorOptions extends Payer {
  /** Needed where the payer chooses the amount. Otherwise it is the first share on the page. */
  amountCents?: number;
  /** How the checkout ends. With `open` the visitor stays there. */
  status?: IdealPayment['status'];
}

export interface VisitorPayment {
  /** The id that the provider knows it by. */
  paymentId: string;
  /** Where the checkout sends the visitor afterwards. */
  returnUrl: string;
}

/** Opens a request's page, and returns its form as a browser would send it untouched. */
export async function formOnPage(url: string): Promise<URLSearchParams> {
  const markup = await (await fetch(url)).text();
  const form = new URLSearchParams();

  for (const [, name = '', value = ''] of markup.matchAll(
    /name="(key|amount)"\s+value="(.*?)"/gu,
  )) {
    if (!form.has(name)) form.set(name, value);
  }
  if (!form.has('key')) throw new Error(`The page has no form: ${textOf({ html: markup })}`);

  return form;
}

export function sendForm(
  url: string,
  form: URLSearchParams,
  headers: Record<string, string> = {},
): Promise<Response> {
  return fetch(url, { method: 'POST', body: form, headers, redirect: 'manual' });
}

/** Someone without Pots pays a request on its page, by iDEAL. It throws where the page refuses. */
export async function payRequest(
  checkout: IdealCheckout,
  url: string,
  { amountCents, status = 'paid', ...payer }: VisitorOptions = {},
): Promise<VisitorPayment> {
  const form = await formOnPage(url);
  if (amountCents !== undefined) form.set('amount', (amountCents / 100).toFixed(2));

  const answer = await sendForm(url, form);
  const checkoutUrl = answer.headers.get('location');
  if (!checkoutUrl) throw new Error(`The page refused: ${textOf({ html: await answer.text() })}`);

  const { id: paymentId, redirectUrl: returnUrl } = await checkout.find(
    checkoutUrl.replace(/.*\//u, ''),
  );
  if (status !== 'open') await checkout.finish(paymentId, status, payer);

  return { paymentId, returnUrl };
}
