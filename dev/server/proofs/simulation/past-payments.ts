import type { Customer } from './customer.ts';
import type { Payment } from './model/account.ts';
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
  /** For a card payment, which can come back in parts. */
  unrefundedCents?(paidBackCents: number): number;
  /** Tells the model's card payment that another pot has paid this part of it. */
  onPotChange?(pot: Pot): void;
  /** Its return or refund, unless that is already under way. */
  giveBack?(): Message[];
}

export function rememberPayment(
  customer: Customer,
  past: Omit<PastPayment, 'whole'> & Partial<PastPayment>,
): void {
  const remembered = { whole: new PlainSpending(past.payment), ...past };

  customer.pastPayments = [...customer.pastPayments, remembered].slice(-REMEMBERED_PAYMENTS);
}
