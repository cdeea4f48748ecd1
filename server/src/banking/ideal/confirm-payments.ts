import type { Bank } from '../../bank/bank.ts';
import type { Worker } from '../../bank/feature.ts';
import { bookConclusion } from '../../payments/booking.ts';
import { openCase } from '../../payments/cases.ts';
import { forEachDuePayment, type DuePayment } from '../../payments/due-payments.ts';
import { failPayment, settlePayment } from '../../payments/life-cycle.ts';
import { callProvider } from '../../providers/call-provider.ts';
import type { IdealScheme } from '../../providers/ideal-scheme.ts';

/** Tells the scheme of each debit. While it does not answer, the payment stays pending. */
export async function confirmIdealPayments(worker: Worker): Promise<void> {
  const { idealScheme } = worker.providers;
  if (!idealScheme) return;

  await forEachDuePayment(
    worker,
    (payment) => confirm(worker, idealScheme, payment),
    'ideal_payments',
  );
}

async function confirm(bank: Bank, scheme: IdealScheme, payment: DuePayment): Promise<void> {
  const { id: paymentId, accountId, requestId, amountCents, payerName, payerIban } = payment;
  if (!requestId) throw new Error(`Payment ${paymentId} claims no request`);

  const { accepted } = await callProvider((options) =>
    scheme.confirmPayment(
      { requestId, txId: paymentId, amountCents, payerName, payerIban },
      options,
    ),
  );

  const { state } = await bookConclusion(
    bank,
    accountId,
    accepted ? settlePayment(paymentId, 'ideal') : failPayment(paymentId, 'unspecified'),
  );

  // An operator may have ended it meanwhile.
  if (accepted !== (state === 'booked')) {
    const detail = `The iDEAL scheme ${accepted ? 'accepted' : 'refused'} a payment that is ${state}.`;
    await openCase(bank, {
      kind: 'contradicting_outcome',
      reference: paymentId,
      accountId,
      detail,
    });
  }
}
