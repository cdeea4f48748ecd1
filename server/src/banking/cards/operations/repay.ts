import type { CheckedInput } from '@pots/contract';
import { potOf } from '../../../ledger/account.ts';
import { keyOfRequest } from '../../../ledger/idempotency.ts';
import { defineRead, type Effect } from '../../../ledger/operation.ts';
import { doubleEntry, bookStep } from '../../../payments/books.ts';
import { obstacleInPot } from '../../../payments/checks.ts';
import { readCounters, saveDebt, type AccountCounters } from '../../../payments/counters.ts';
import { newPayment, type Payment, type PaymentOperation } from '../../../payments/payment.ts';
import { saveChangedPayment, saveNewPayment, paymentsWhere } from '../../../payments/store.ts';
import { allRows } from '../../../platform/database/bulk-read.ts';

const readUnpaidSettlements = defineRead<object, Payment[]>(
  {},
  allRows(`
    ${paymentsWhere('account_id = wanted."accountId" and owed_cents > 0 and repaid_cents < owed_cents')}
    order by booked_at, payments.id`),
)({});

/** Pays off what settlements left owed, the oldest first. */
export function repay(
  input: CheckedInput<'repay'>,
): PaymentOperation<{ counters: AccountCounters; unpaid: Payment[] }> {
  const { potId, amountCents, idempotencyKey } = input;

  return {
    key: keyOfRequest('repay', input),
    reads: { counters: readCounters, unpaid: readUnpaidSettlements },

    decide(account, { counters, unpaid }, context) {
      const pot = potOf(account, potId);
      const owedCents = counters.owedCents - amountCents;

      if (!pot) return { refusal: 'not_found' };
      if (account.state === 'blocked') return { refusal: 'account_blocked' };
      if (owedCents < 0) return { refusal: 'more_than_owed' };

      const refusal = obstacleInPot(pot, amountCents, context);
      if (refusal) return { refusal };

      const payment = newPayment(
        account,
        { kind: 'repayment', idempotencyKey, potId, amountCents: -amountCents },
        context,
      );

      return saveNewPayment(
        payment,
        ...bookStep(account, 'repay', payment, doubleEntry(amountCents, { from: pot, to: 'owed' })),
        saveDebt({ owedCents, owedSince: owedCents > 0 ? counters.owedSince : null }),
        ...spreadOver(unpaid, amountCents),
      );
    },
  };
}

function spreadOver(unpaid: Payment[], amountCents: number): Effect[] {
  let restCents = amountCents;

  return unpaid.flatMap((settlement) => {
    const cents = Math.min(restCents, settlement.owedCents - settlement.repaidCents);
    restCents -= cents;

    return cents > 0
      ? saveChangedPayment(settlement, { repaidCents: settlement.repaidCents + cents }).effects
      : [];
  });
}
