import { Refusal, type FailureReason } from '@pots/contract';
import type { Bank } from '../../bank/bank.ts';
import type { Worker } from '../../bank/feature.ts';
import { bankKeyOf } from '../../ledger/idempotency.ts';
import { bookConclusion } from '../../payments/booking.ts';
import { forEachDuePayment, type DuePayment } from '../../payments/due-payments.ts';
import { failPayment, settlePayment } from '../../payments/life-cycle.ts';
import { callProvider } from '../../providers/call-provider.ts';
import type { Clearing, OutgoingTransfer } from '../../providers/clearing.ts';
import { creditRequest } from '../payment-requests/operations/credit-request.ts';
import { findRequestOfTransfer } from '../payment-requests/request-transfers.ts';
import { creditPayee } from './credit-payee.ts';
import type { Source } from './operations/credit-transfer.ts';
import { isOurIban } from './our-ibans.ts';
import { failureReasonOf } from './reason-codes.ts';
import { toSepaTransfer } from './sepa-transfer.ts';

export const SEND_TRANSFERS = 'send-transfers';
export const DELIVER_TRANSFERS = 'deliver-transfers';

export function taskForTransferTo(bank: Bank, iban: string): string {
  return isOurIban(bank, iban) ? DELIVER_TRANSFERS : SEND_TRANSFERS;
}

export function refuseUnlessReachable(bank: Bank, iban: string): void {
  if (!isOurIban(bank, iban) && !bank.providers.clearing)
    throw new Refusal('transfers_unavailable');
}

/** Hands pending transfers to clearing, and again for as long as their outcome stays out. */
export async function sendDueTransfers(worker: Worker): Promise<void> {
  const { clearing } = worker.providers;
  if (!clearing) return;

  await forEachDuePayment(worker, (payment) => send(worker, clearing, payment), 'transfers');
}

async function send({ db }: Bank, clearing: Clearing, payment: DuePayment): Promise<void> {
  const transfer = await toSepaTransfer(db, fitFor(clearing, payment));

  await callProvider((options) => clearing.sendTransfer(transfer, options));
}

/**
 * Between two of our customers. The credit comes first: after a crash half-way the transfer is
 * still pending, and runs again.
 */
export function deliverDueTransfers(worker: Worker): Promise<void> {
  return forEachDuePayment(
    worker,
    async (payment) => {
      const { id: paymentId, accountId } = payment;

      const source = {
        key: bankKeyOf('transfer', paymentId),
        from: 'between_customers',
      } as const;
      const failure = await deliver(worker, payment, source);

      const conclusion = failure
        ? failPayment(paymentId, failure)
        : settlePayment(paymentId, source.from);
      await bookConclusion(worker, accountId, conclusion);
    },
    'transfers',
  );
}

/** Credits the payee, or returns why not. Whoever pays a request learns nothing of that account. */
async function deliver(
  bank: Bank,
  payment: DuePayment,
  source: Source,
): Promise<FailureReason | undefined> {
  const request = await findRequestOfTransfer(bank.db, payment.id);
  if (!request) {
    const returnCode = await creditPayee(bank, asTransfer(payment), source);
    return returnCode && failureReasonOf(returnCode);
  }

  const { amountCents, payerName, payerIban } = payment;
  const money = { requestId: request.requestId, amountCents, payerName, payerIban };
  const { refusal } = await bank.ledger.submit(request.accountId, creditRequest(money, source));

  return refusal && 'unspecified';
}

/** A payee needs the reference, so it goes as the description where clearing cannot carry it. */
function fitFor({ carriesReferences }: Clearing, payment: DuePayment): OutgoingTransfer {
  if (carriesReferences || !payment.reference) return asTransfer(payment);

  return asTransfer({ ...payment, description: payment.reference, reference: null });
}

function asTransfer(payment: DuePayment): OutgoingTransfer {
  const {
    id: txId,
    amountCents,
    payerName,
    payerIban,
    payeeName,
    payeeIban,
    description,
    reference,
  } = payment;
  if (!payeeName || !payeeIban) throw new Error(`Transfer ${txId} has no payee`);

  const transfer = { txId, amountCents, payerName, payerIban, payeeName, payeeIban, description };

  return reference ? { ...transfer, reference } : transfer;
}
