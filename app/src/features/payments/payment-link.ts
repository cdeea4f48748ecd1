import { parseIdealLink, tokenOfRequestLink } from '@pots/contract';

/** The screen that pays a link. */
export type PaymentLink =
  | { name: 'IdealPayment'; params: { requestId: string } }
  | { name: 'PayRequest'; params: { token: string } };

/** A shop's iDEAL link or a customer's request, also where it stands in a pasted message. */
export function findPaymentLink(text: string): PaymentLink | undefined {
  // The last, since a shared message has the asker's own words before its link.
  const token = text
    .split(/[^\w:/.?#=&%-]+/u)
    .flatMap((word) => tokenOfRequestLink(word.replace(/[.?]+$/u, '')) ?? [])
    .at(-1);
  if (token) return { name: 'PayRequest', params: { token } };

  const ideal = parseIdealLink(text);
  return ideal.ok ? { name: 'IdealPayment', params: { requestId: ideal.value } } : undefined;
}
