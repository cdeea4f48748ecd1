import type { CheckedInput } from '@pots/contract';
import { keyOfRequest } from '../../../ledger/idempotency.ts';
import { asEffect } from '../../../ledger/operation.ts';
import type { PaymentOperation } from '../../../payments/payment.ts';
import { defineInsert } from '../../../platform/database/bulk-write.ts';
import { holdTransfer } from '../../transfers/operations/hold-transfer.ts';

interface Asked {
  requestId: string;
  payeeName: string;
  iban: string;
  description: string;
}

const saveRequestTransfer = asEffect(
  defineInsert<Record<'id' | 'accountId' | 'requestId', string>>('request_transfers', {
    id: 'uuid',
    accountId: 'uuid',
    requestId: 'uuid',
  }),
);

/** A transfer like any other, with a note by which it is delivered to the request. */
export function holdRequestTransfer(
  input: CheckedInput<'payReceivedRequest'>,
  { requestId, ...payee }: Asked,
  options: Parameters<typeof holdTransfer>[1],
): PaymentOperation {
  const { potId, amountCents, idempotencyKey } = input;
  const hold: PaymentOperation = holdTransfer(
    { ...payee, potId, amountCents, idempotencyKey },
    options,
  );

  return {
    key: keyOfRequest('payReceivedRequest', input),
    reads: hold.reads,

    decide(account, found, context) {
      const decision = hold.decide(account, found, context);
      const { payment, effects = [] } = decision;
      if (!payment) return decision;

      const note = saveRequestTransfer({ id: payment.id, accountId: account.id, requestId });
      return { payment, effects: [...effects, note] };
    },
  };
}
