import { canChangePot, type CheckedInput } from '@pots/contract';
import { potOf, potOrMain } from '../../../ledger/account.ts';
import { keyOfRequest } from '../../../ledger/idempotency.ts';
import { defineRead } from '../../../ledger/operation.ts';
import { belongingTo, moveBetweenPots } from '../../../payments/moves.ts';
import type { Payment, PaymentOperation } from '../../../payments/payment.ts';
import { whoBears } from '../../../payments/refunds.ts';
import { readRelated } from '../../../payments/related.ts';
import { saveChangedPayment, paymentsWhere } from '../../../payments/store.ts';
import { oneRow } from '../../../platform/database/bulk-read.ts';

export const readByTransaction = defineRead<{ id: string }, Payment | null>(
  { id: 'uuid' },
  oneRow(
    paymentsWhere(
      'payments.id = coalesce((select id from payments where arrival_id = wanted.id), wanted.id)',
    ),
  ),
);

/** The new pot pays back the one that has paid so far, less what came back from the shop or friends. */
export function changePayingPot(
  input: CheckedInput<'changePayingPot'>,
): PaymentOperation<{ payment: Payment | null; related: Payment[] }> {
  const { transactionId: id, potId, idempotencyKey } = input;

  return {
    key: keyOfRequest('changePayingPot', input),
    reads: { payment: readByTransaction({ id }), related: readRelated({ id }) },

    decide(account, { payment, related }, context) {
      if (!payment || !potOf(account, potId)) return { refusal: 'not_found' };

      const amountCents = whoBears(payment, related).ownCents;
      if (!canChangePot(payment) || amountCents === 0) return { refusal: 'not_a_booked_payment' };

      const paidSoFar = potOrMain(account, payment.payingPotId ?? payment.potId);
      const {
        refusal,
        payment: move,
        effects = [],
      } = moveBetweenPots(
        account,
        { fromPotId: potId, toPotId: paidSoFar.id, amountCents },
        belongingTo(payment, 'pot_change', idempotencyKey),
        context,
      );
      if (!move) return { refusal };

      const paid = saveChangedPayment(
        payment,
        { payingPotId: potId, potChangeId: move.id },
        ...effects,
      );
      return { payment: move, effects: paid.effects };
    },
  };
}
