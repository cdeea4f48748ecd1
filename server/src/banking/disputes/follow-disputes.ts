import type { TransactionKind } from '@pots/contract';
import type { Listener, Worker } from '../../bank/feature.ts';
import { isPaymentEvent, type PaymentEvent } from '../../payments/books.ts';
import { forEachDueRow } from '../../platform/jobs/due-work.ts';
import { findDisputeAbout } from './find-disputes.ts';
import { followDispute } from './operations/turns.ts';

/** The steps that change what a payment has cost, other than by its dispute. */
const REFUND_STEPS: Partial<Record<PaymentEvent['step'], TransactionKind[]>> = {
  credit: ['card_refund', 'correction_credit'],
  capture: ['card_refund_reversal', 'correction_debit'],
  release: ['card_payment'],
  reverse: ['transfer_out', 'direct_debit', 'ideal_payment'],
};

/** Takes back what a refund has paid twice, and pays again what its reversal has taken. */
export const refundsOfDisputed: Listener = {
  name: 'refunds-of-disputed',
  wants: (event) => isPaymentEvent(event) && !!REFUND_STEPS[event.step]?.includes(event.kind),

  async handle({ ledger }, transaction, accountId, { paymentId }: PaymentEvent) {
    const disputed = await findDisputeAbout(transaction, paymentId);
    if (disputed) await ledger.submit(accountId, followDispute(disputed.dispute));
  },
};

/** For a deadline, the end of a notice, and a reservation that may have been collected. */
export function followDueDisputes(worker: Worker): Promise<void> {
  return forEachDueRow(worker, { table: 'disputes' }, (dispute) =>
    worker.ledger.submit(dispute.accountId, followDispute(dispute)),
  );
}
