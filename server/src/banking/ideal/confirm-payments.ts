import type { Bank } from '../../bank/bank.ts';
import { listForOperators } from '../../payments/cases.ts';
import type { Worker } from '../../platform/jobs/worker.ts';
import { forEachDuePayment, type DuePayment } from '../../payments/due-payments.ts';
import { callProvider } from '../../providers/call-provider.ts';
import type { IdealScheme } from '../../providers/ideal-scheme.ts';

/** Tells the scheme of each debit. While it does not answer, the payment stays pending. */
export async function confirmIdealPayments(worker: Worker): Promise<void> {
  const { idealScheme } = worker.providers;
  if (!idealScheme) return;

  await forEachDuePayment(worker, (payment) => confirm(worker, idealScheme, payment));
}

async function confirm(bank: Bank, scheme: IdealScheme, payment: DuePayment): Promise<void> {
  const { id: transactionId, accountId, requestId, amountCents, payerName, payerIban } = payment;
  if (!requestId) throw new Error(`Payment ${transactionId} claims no request`);

  const { accepted } = await callProvider((options) =>
    scheme.confirmPayment(
      { requestId, txId: transactionId, amountCents, payerName, payerIban },
      options,
    ),
  );

  const { transaction } = await bank.ledger.book(
    accountId,
    accepted
      ? { kind: 'settle', transactionId, to: 'ideal' }
      : { kind: 'release', transactionId, reason: 'unspecified' },
  );

  // An operator may have ended it meanwhile.
  if (accepted !== (transaction.state === 'booked')) {
    const detail = `The iDEAL scheme ${accepted ? 'accepted' : 'refused'} a payment that is ${transaction.state}.`;
    await listForOperators(bank, {
      kind: 'contradicting_outcome',
      reference: transactionId,
      accountId,
      detail,
    });
  }
}
