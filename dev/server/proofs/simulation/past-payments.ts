import type { DisputeRoute } from '@pots/contract';
import type { Customer } from './customer.ts';
import type { Payment } from './model/account.ts';
import type { Dispute } from './model/dispute.ts';
import type { Pot } from './model/pot.ts';
import type { Shop } from './model/shops.ts';
import { PlainSpending, type Spending } from './model/spending.ts';
import type { Message } from './outside/network.ts';

const REMEMBERED_PAYMENTS = 10;

/** A payment that a customer, or whoever they paid, can come back to. */
export interface PastPayment {
  payment: Payment;
  whole: Spending;
  /** Set for a card payment. */
  shop?: Shop;
  findTransactionId(): Promise<string> | string;
  route: DisputeRoute;
  isToCustomer?: boolean;
  /** Prepares the other side for a dispute. */
  askBack?(dispute: Dispute): void;
  /** For a card payment, of which the shop may yet collect more. */
  isFinal?(): boolean;
  /** Tells the model's card payment that another pot has paid this part of it. */
  onPotChange?(pot: Pot): void;
  /** Its return or refund, unless that is already under way. */
  giveBack?(): Message[];
  /** For a card payment: a refund, and its reversal. */
  refundByMistake?(cents: number): [Message, Message];
}

export function rememberPayment(
  customer: Customer,
  past: Omit<PastPayment, 'whole'> & Partial<PastPayment>,
): void {
  const remembered = { whole: new PlainSpending(past.payment), ...past };

  customer.pastPayments = [...customer.pastPayments, remembered].slice(-REMEMBERED_PAYMENTS);
}
