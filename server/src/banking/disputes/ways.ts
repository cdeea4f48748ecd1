import type { Bank } from '../../bank/bank.ts';
import type { Payment } from '../../payments/payment.ts';
import { isOurIban } from '../transfers/our-ibans.ts';
import type { Way } from './operations/open-dispute.ts';

const REVIEW: Way = { route: 'review', book: null };

/** How such a payment is asked back. iDEAL has no way, and 0.3.0 did not keep the processor's id. */
export function wayOf(bank: Bank, { kind, cardPaymentId, counterpartyIban }: Payment): Way {
  if (kind === 'card_payment' && cardPaymentId) return { route: 'chargeback', book: 'card' };
  if (kind === 'direct_debit') return { route: 'claim', book: 'clearing' };
  if (kind !== 'transfer_out' || !counterpartyIban) return REVIEW;

  const book = isOurIban(bank, counterpartyIban) ? 'between_customers' : 'clearing';
  return { route: 'recall', book };
}

/** That way if our providers offer it, and otherwise an operator's review. */
export function availableWayOf(bank: Bank, payment: Payment): Way {
  const { cardProcessor, clearing } = bank.providers;
  const way = wayOf(bank, payment);

  const isOffered = {
    chargeback: cardProcessor?.fileChargeback !== undefined,
    claim: clearing?.claimCollection !== undefined,
    recall: way.book === 'between_customers' || clearing?.recallTransfer !== undefined,
    review: true,
  };

  return isOffered[way.route] ? way : REVIEW;
}
