import type { TransactionState } from '@pots/contract';
import type { Bank } from '../../bank/bank.ts';
import { bookConclusion } from '../../payments/booking.ts';
import { openCase } from '../../payments/cases.ts';
import { failPayment, reversePayment, settlePayment } from '../../payments/life-cycle.ts';
import type { PaymentOperation } from '../../payments/payment.ts';
import type { TransferOutcome } from '../../providers/clearing.ts';
import { returnLateTransfer } from '../corrections/operations/late-transfer.ts';
import { isOurIban } from './our-ibans.ts';
import { failureReasonOf } from './reason-codes.ts';

/** The states of our payment that agree with each thing that clearing can say. */
const AGREEING_STATES: Record<TransferOutcome['state'], TransactionState[]> = {
  booked: ['booked', 'reversed'],
  failed: ['failed'],
  returned: ['reversed'],
};

/** Books what clearing says became of a transfer. The first word stands if a later one differs. */
export async function recordOutcome(bank: Bank, outcome: TransferOutcome): Promise<void> {
  const reference = outcome.txId;

  const payer = await findPayer(bank, outcome.txId);
  if (!payer) {
    const detail = `Clearing reports "${outcome.state}" for a transfer that we never sent it.`;
    return openCase(bank, { kind: 'unknown_payment', reference, detail });
  }

  const { accountId } = payer;
  const payment = await bookConclusion(bank, accountId, conclusionOf(outcome));

  if (payment.failureReason === 'arrived_after_all') {
    if (outcome.state === 'returned') {
      const reason = failureReasonOf(outcome.reasonCode);
      await bank.ledger.submit(accountId, returnLateTransfer(payment.id, reason));
    }
    // An operator has put it right, so clearing's word that it was paid is no news.
    if (outcome.state !== 'failed') return;
  }

  if (outcome.state === 'returned' && payment.state === 'failed') {
    const detail =
      'Clearing has returned a transfer that we had marked as failed. The customer had its money back already, so nothing was booked.';
    return openCase(bank, { kind: 'failed_transfer_returned', reference, accountId, detail });
  }

  if (!AGREEING_STATES[outcome.state].includes(payment.state)) {
    const detail = `Clearing reports "${outcome.state}" for a transfer that is ${payment.state}.`;
    await openCase(bank, { kind: 'contradicting_outcome', reference, accountId, detail });
  }
}

async function findPayer(bank: Bank, id: string): Promise<{ accountId: string } | undefined> {
  const transfer = await bank.db
    .selectFrom('payments')
    .select(['accountId', 'counterpartyIban'])
    .where((where) => where.and({ id, kind: 'transfer_out' }))
    .executeTakeFirst();

  const wentToClearing = transfer?.counterpartyIban && !isOurIban(bank, transfer.counterpartyIban);

  return wentToClearing ? transfer : undefined;
}

function conclusionOf({ txId, state, reasonCode }: TransferOutcome): PaymentOperation {
  const reason = failureReasonOf(reasonCode);

  switch (state) {
    case 'booked':
      return settlePayment(txId, 'clearing');
    case 'failed':
      return failPayment(txId, reason);
    case 'returned':
      return reversePayment(txId, 'clearing', reason);
  }
}
