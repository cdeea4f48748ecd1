import {
  canDisputePart,
  type DisputeReason,
  type DisputeRoute,
  parseAmount,
  type Transaction,
} from '@pots/contract';
import type { Checked } from '../../ui/form.tsx';

type Payment = Pick<Transaction, 'kind'>;

/** What stops more money from going, to offer before any is asked back. */
export function safeguardsFor(
  { kind }: Payment,
  reason: DisputeReason | null,
): ('card' | 'creditor' | 'everything')[] {
  if (reason === 'scammed')
    return kind === 'card_payment' ? ['card', 'everything'] : ['everything'];
  if (reason !== 'not_me') return [];
  if (kind === 'card_payment') return ['card'];

  // Whoever made a transfer has got into the account. A direct debit takes only an IBAN.
  return [kind === 'direct_debit' ? 'creditor' : 'everything'];
}

/** Which text tells what we will do, and what may come of it. */
export function outlookOf(
  { kind }: Payment,
  reason: DisputeReason,
  route: DisputeRoute | null,
):
  'card' | 'cardScam' | 'transfer' | 'transferScam' | 'notMe' | 'directDebit' | 'ideal' | 'review' {
  if (kind === 'ideal_payment' && reason !== 'not_me' && reason !== 'scammed') return 'ideal';
  if (route === 'review') return 'review';
  if (kind === 'direct_debit') return 'directDebit';
  if (reason === 'not_me') return 'notMe';
  if (kind === 'card_payment') return reason === 'scammed' ? 'cardScam' : 'card';

  return reason === 'scammed' ? 'transferScam' : 'transfer';
}

/** Whether the customer names an amount. For any other reason, all of it is asked back. */
export function asksAmount(payment: Payment, reason: DisputeReason): boolean {
  return canDisputePart(payment) && (reason === 'wrong_amount' || reason === 'not_received');
}

/** What is claimed. For a wrong amount, the customer types the right one. */
export function parseClaim(
  text: string,
  reason: DisputeReason,
  disputableCents: number,
): Checked<number> {
  const amount = parseAmount(text);
  if (!amount.ok) return amount;

  const cents = reason === 'wrong_amount' ? disputableCents - amount.value : amount.value;
  if (cents <= 0) return { ok: false, reason: 'not_less_than_paid' };

  return cents > disputableCents
    ? { ok: false, reason: 'more_than_paid' }
    : { ok: true, value: cents };
}
