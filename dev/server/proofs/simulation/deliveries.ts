import { DELIVER_TRANSFERS } from '@pots/server/banking/transfers/send-transfers.ts';
import { runTask } from '@pots/server/features.ts';
import { splitOf } from './actions/saving.ts';
import { attempt } from './attempt.ts';
import type { Customer } from './customer.ts';
import type { Payment } from './model/account.ts';
import type { PaymentRequest } from './model/payment-request.ts';
import type { Share } from './model/saving.ts';
import type { Stage } from './stage.ts';

/** A transfer to one of our own IBANs, which waits for the bank's background work. */
export interface Delivery {
  payer: Customer;
  payee: Customer | undefined;
  payment: Payment;
  /** The payee's, where it pays one. */
  request?: PaymentRequest;
}

/** Apart from the other background work, because a split depends on what its pots hold by then. */
export async function deliverTransfers({ bank, deliveries, tally }: Stage): Promise<void> {
  await runTask(bank.server.bank, DELIVER_TRANSFERS);

  for (const delivery of deliveries.splice(0)) {
    const { payer, payee, payment, request } = delivery;
    const { account } = receiverOf(delivery);

    if (payment.pausedUntilMs) deliveries.push(delivery);
    if (payment.pausedUntilMs || payment.state === 'failed') continue;

    if (account === payer.account) {
      if (payee) tally.events.add('transfer from a customer after closing');
      account.endPayment(payment, 'failed');
      continue;
    }

    if (request) request.receive(payment.cents);
    else account.receiveTransfer(payment.cents, payer.iban);

    if (!request && account.saving.isIncome(payment.cents, payer.iban)) {
      tally.events.add('income from a customer');
    }
    account.endStep();
    payer.account.endPayment(payment, 'booked');
  }
}

/**
 * The bank delivers side by side, and what "fill up to" takes depends on the order. So that timing
 * decides nothing, a customer who awaits several amounts first makes those shares fixed ones.
 */
export async function prepareForDeliveries(customer: Customer): Promise<void> {
  const { split } = customer.account.saving;
  const awaited = customer.stage.deliveries.filter((one) => receiverOf(one) === customer);
  if (awaited.length < 2 || !split?.shares.some(({ kind }) => kind === 'fill')) return;

  await attempt(customer, splitOf(customer, { ...split, shares: split.shares.map(withoutFill) }));
}

function withoutFill(share: Share): Share {
  return share.kind === 'fill' ? { ...share, kind: 'fixed' } : share;
}

/** Money for nobody, or for a closed account, goes back. */
function receiverOf({ payer, payee }: Delivery): Customer {
  return payee && payee.account.state !== 'closed' ? payee : payer;
}
