import type { FailureReason } from '@pots/contract';
import { adjustmentOf } from '../../../payments/adjustments.ts';
import { creditAccount } from '../../../payments/credit.ts';
import type { Payment, PaymentOperation } from '../../../payments/payment.ts';
import { readPayment, saveChangedPayment } from '../../../payments/store.ts';
import type { CorrectedEvent } from './correction.ts';

/** A transfer whose money we gave back, and that can still turn out to have been paid. */
export function mayHaveArrived({ kind, state, failureReason }: Payment): boolean {
  // One that the bank cancelled after a restore may have left in the lost period.
  const isSettled =
    failureReason === 'arrived_after_all' || failureReason === 'cancelled_by_customer';

  return kind === 'transfer_out' && state === 'failed' && !isSettled;
}

/** A transfer that arrived after all can still be sent back, like any other. */
export function returnLateTransfer(
  id: string,
  failureReason: FailureReason,
): PaymentOperation<{ transfer: Payment | null }> {
  const event: CorrectedEvent = { type: 'corrected', kind: 'late_return' };

  return {
    reads: { transfer: readPayment({ id }) },

    decide(account, { transfer }, context) {
      if (transfer?.failureReason !== 'arrived_after_all') return {};

      const changes = { state: 'reversed', failureReason, undoneAt: context.now } as const;
      const { payment, effects } = creditAccount(
        account,
        { from: 'clearing', amountCents: -transfer.amountCents, potId: transfer.returnedToPotId },
        adjustmentOf(transfer, 'correction_credit', transfer.idempotencyKey),
        context,
      );
      effects.push(...saveChangedPayment(transfer, changes).effects, { type: 'event', event });

      return { payment, effects };
    },
  };
}
