import type { Worker } from '../../bank/feature.ts';
import { bankKeyOf } from '../../ledger/idempotency.ts';
import type { Payment } from '../../payments/payment.ts';
import { RECALL_CODES, runErrands } from '../disputes/errands.ts';
import { askCustomer, cancelRecall } from './operations/ask.ts';
import { recallOf } from './operations/recall.ts';
import { findCredit, reasonOfCode, type Credit } from './received.ts';

/** A dispute of a transfer to another customer becomes a recall on that customer's account. */
export function recallBetweenCustomers(worker: Worker): Promise<void> {
  const { db, ledger } = worker;
  const creditOf = ({ id, counterpartyIban }: Payment): Promise<Credit | undefined> =>
    findCredit(db, counterpartyIban, bankKeyOf('transfer', id));

  return runErrands(worker, 'between_customers', {
    async file({ payment }, disputeReason) {
      const credit = await creditOf(payment);
      if (!credit) return { accepted: false };

      const { id: paymentId, accountId } = payment;
      const sender = { book: 'between_customers', accountId, paymentId } as const;
      const reason = reasonOfCode(RECALL_CODES[disputeReason]);
      await ledger.submit(credit.accountId, askCustomer(recallOf(credit), { sender, reason }));

      return { accepted: true };
    },

    async withdraw({ payment }) {
      const credit = await creditOf(payment);
      if (credit) await ledger.submit(credit.accountId, cancelRecall(recallOf(credit)));
    },
  });
}
