import type { CheckedInput } from '@pots/contract';
import { potOf } from '../../../ledger/account.ts';
import { keyOfRequest } from '../../../ledger/idempotency.ts';
import { obstacleInPot } from '../../../payments/checks.ts';
import { debtReads, repayDebts, type Debts } from '../../../payments/debts.ts';
import type { PaymentOperation } from '../../../payments/payment.ts';

export function repay(input: CheckedInput<'repay'>): PaymentOperation<Debts> {
  const { potId, amountCents, idempotencyKey } = input;

  return {
    key: keyOfRequest('repay', input),
    reads: debtReads,

    decide(account, debts, context) {
      const pot = potOf(account, potId);

      if (!pot) return { refusal: 'not_found' };
      if (account.state === 'blocked') return { refusal: 'account_blocked' };
      if (amountCents > debts.counters.owedCents) return { refusal: 'more_than_owed' };

      const refusal = obstacleInPot(pot, amountCents, context);
      if (refusal) return { refusal };

      return repayDebts(account, debts, { pot, amountCents, idempotencyKey }, context);
    },
  };
}
