import type { CheckedInput } from '@pots/contract';
import { keyOfRequest } from '../../../ledger/idempotency.ts';
import { moveBetweenPots } from '../../../payments/moves.ts';
import type { PaymentOperation } from '../../../payments/payment.ts';

export function move(input: CheckedInput<'move'>): PaymentOperation {
  const facts = { kind: 'move', idempotencyKey: input.idempotencyKey } as const;

  return {
    key: keyOfRequest('move', input),
    reads: {},
    decide: (account, _found, context) => moveBetweenPots(account, input, facts, context),
  };
}
